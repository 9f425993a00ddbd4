import { useState } from "react";
import { leaveAccount } from "@/lib/data/account/session";
import { useLastPush } from "@/lib/data/account/Syncer";
import { useAction } from "@/lib/data/useAction";
import { countOf } from "@/lib/format/numbers";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { ConfirmSheet } from "@/lib/ui/primitives/ConfirmSheet";
import { List, ListRow } from "@/lib/ui/primitives/ListRow";
import { useRoutes } from "./routes";

export function AccountSettings() {
  const routes = useRoutes();
  const lastPush = useLastPush();
  const [unsent, setUnsent] = useState(0);
  const leave = useAction(async (anyway: boolean) => {
    const count = anyway ? 0 : await lastPush();
    setUnsent(count);
    if (count === 0) await leaveAccount();
  }, "You are still signed in. Try again.");
  return (
    <>
      <List>
        <ListRow
          kind="action"
          label="Sign out"
          detail="Your data stays on this phone for when you return"
          busy={leave.busy}
          onPress={() => leave.run(false)}
        />
        <ListRow
          kind="danger"
          label="Delete everything"
          detail="From this phone and from your account"
          onPress={() => routes.navigate("DeleteEverything")}
        />
      </List>
      <ErrorBanner title="Not signed out" error={leave.error} />
      {unsent > 0 && (
        <ConfirmSheet
          title="Sign out with unsent changes?"
          message={`${countOf(unsent, "change")} could not be sent to your account. What is unsent stays on this phone until you sign in here again, and is lost if you remove Evenkeel first.`}
          confirm={{ label: "Sign out anyway", onPress: () => leave.run(true) }}
          cancel={{ label: "Stay signed in", onPress: () => setUnsent(0) }}
        />
      )}
    </>
  );
}
