import { usePullProgress } from "@/lib/data/account/Syncer";
import { ImportProgress } from "@/lib/ui/today/ImportProgress";

export const RestoreProgress = () => (
  <ImportProgress title="Fetching your account’s history" fraction={usePullProgress()} />
);
