import { useState } from "react";
import type { Category } from "@/lib/contracts/health";
import { useAccount } from "@/lib/data/useAccount";
import { deleteCategorySamples } from "@/lib/data/health/deleteCategorySamples";
import { useHealthRefresh } from "@/lib/data/health/HealthRefresher";
import { useSkippedCount } from "@/lib/data/health/useSkippedCount";
import { useAccess } from "@/lib/data/permissions/useAccess";
import { useAction } from "@/lib/data/useAction";
import { CATEGORY_NAME } from "@/lib/format/metrics";
import { countOf } from "@/lib/format/numbers";
import { CategoryToggles } from "@/lib/ui/permissions/CategoryToggles";
import { ConfirmSheet } from "@/lib/ui/primitives/ConfirmSheet";
import { Screen } from "@/lib/ui/primitives/Screen";
import { useToast } from "@/lib/ui/primitives/Toast";
import { Txt } from "@/lib/ui/primitives/Txt";
import type { ScreenProps } from "./routes";
import { WithheldNotice } from "./WithheldNotice";

function DeleteReadings({ category, onClose }: { category: Category; onClose: () => void }) {
  const { db, health } = useAccount();
  const toast = useToast();
  const name = CATEGORY_NAME[category];
  const { run, busy, error } = useAction(async () => {
    await deleteCategorySamples(db, category);
    onClose();
    toast({ message: `${name} readings deleted.` });
  }, "Nothing was deleted. Try again.");
  return (
    <ConfirmSheet
      title={`${name}: delete the kept readings?`}
      message={`They go from this phone now, and from your account at the next sync. What ${health.name} holds stays there.`}
      confirm={{ label: "Delete readings", busy, onPress: run }}
      cancel={{ label: "Keep them", onPress: onClose }}
      error={error}
    />
  );
}

export function PermissionsScreen({ route }: ScreenProps<"Permissions">) {
  const access = useAccess(useHealthRefresh().refresh);
  const skipped = useSkippedCount();
  const [deleting, setDeleting] = useState<Category | null>(null);
  return (
    <Screen title="Permissions" back={route.params.from}>
      <Txt color="secondary">
        What Evenkeel reads from {access.storeName}. A category that you switch off is no longer
        read or used. Its past readings are kept until you delete them here.
      </Txt>
      <CategoryToggles access={access} onDelete={setDeleting} />
      <WithheldNotice all />
      {skipped > 0 && (
        <Txt size="footnote" color="faint">
          Left out: {countOf(skipped, "reading")} from {access.storeName} with an impossible value
          or time.
        </Txt>
      )}
      {deleting && <DeleteReadings category={deleting} onClose={() => setDeleting(null)} />}
    </Screen>
  );
}
