import { useState } from "react";
import { useAccount } from "@/lib/data/useAccount";
import { copyData, exportAll } from "@/lib/data/export/handOver";
import { loadUnfinished } from "@/lib/data/export/unfinished";
import { useAction } from "@/lib/data/useAction";
import { useQuery } from "@/lib/data/useQuery";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { ConfirmSheet } from "@/lib/ui/primitives/ConfirmSheet";
import { List, ListRow } from "@/lib/ui/primitives/ListRow";
import { useToast } from "@/lib/ui/primitives/Toast";

export function YourData() {
  const { db, health } = useAccount();
  const toast = useToast();
  const unfinished = useQuery(loadUnfinished).data;
  const [isAsking, setAsking] = useState(false);
  const copy = useAction(
    async () => toast({ message: await copyData(db) }),
    "The summary could not be put on the clipboard. Try again.",
  );
  const share = useAction(async (evenInPart: boolean) => {
    const mustAsk = !evenInPart && (await db.transaction(loadUnfinished)) !== null;
    setAsking(mustAsk);
    if (!mustAsk) await exportAll(db);
  }, "The file could not be made. Check that the phone has free space, then try again.");

  const missing = `Not all of your history has come from ${unfinished === "restore" ? "your account" : health.name} yet`;
  const contents = unfinished ? missing : "Everything, as one JSON file";
  return (
    <>
      <ErrorBanner title="Not copied" error={copy.error} />
      <ErrorBanner title="Not exported" error={share.error} />
      <List>
        <ListRow
          kind="action"
          label="Copy data"
          detail="The last 30 days as text, to paste into an assistant"
          busy={copy.busy}
          onPress={copy.run}
        />
        <ListRow
          kind="action"
          label="Export all"
          detail={share.busy ? "Writing the file. Keep Evenkeel open." : contents}
          busy={share.busy}
          onPress={() => share.run(false)}
        />
      </List>
      {isAsking && (
        <ConfirmSheet
          title={unfinished ? "Export only a part?" : "Your history is here"}
          message={
            unfinished
              ? `${missing}. A file made now lacks the rest, and says so.`
              : "The file will now hold everything."
          }
          confirm={{
            label: "Export what is here",
            look: "primary",
            onPress: () => share.run(true),
          }}
          cancel={{ label: "Not now", onPress: () => setAsking(false) }}
        />
      )}
    </>
  );
}
