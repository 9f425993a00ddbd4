import { useHealthRefresh } from "@/lib/data/health/HealthRefresher";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";

/** Says why the figures on a screen may be behind. */
export function RefreshNotice() {
  const { error, refresh } = useHealthRefresh();
  return <ErrorBanner title="Not refreshed" error={error} onRetry={refresh} />;
}
