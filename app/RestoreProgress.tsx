import { usePullProgress } from "@/lib/data/account/Syncer";
import { Card } from "@/lib/ui/primitives/Card";
import { ProgressBar } from "@/lib/ui/primitives/ProgressBar";
import { Txt } from "@/lib/ui/primitives/Txt";

/** Draws nothing unless more of the account's history is still to come. */
export function RestoreProgress() {
  const fraction = usePullProgress();
  if (fraction === null) return null;
  return (
    <Card title="Fetching your history">
      <ProgressBar label="History fetched" fraction={fraction} />
      <Txt size="caption" color="faint">
        More days come from your account while you are online. You can use the app meanwhile.
      </Txt>
    </Card>
  );
}
