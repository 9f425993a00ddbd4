import { useEffect, useState } from "react";
import { useAccount } from "@/lib/data/useAccount";
import { useHealthRefresh } from "@/lib/data/health/HealthRefresher";
import { useAction } from "@/lib/data/useAction";
import { useQuery } from "@/lib/data/useQuery";
import { readCategoriesOn } from "@/lib/db/permissions";
import { currentMoment } from "@/lib/time/clock";
import { grantAccess } from "./access";
import { findWithheld, type Withheld } from "./withheld";

/** What the health store keeps back, asked again after each refresh and each change of a switch. */
export function useWithheld() {
  const { db, health } = useAccount();
  const { running, refresh } = useHealthRefresh();
  const switches = useQuery(readCategoriesOn).data?.join();
  const [withheld, setWithheld] = useState<Withheld[]>([]);

  useEffect(() => {
    if (running || switches === undefined) return;
    let isCurrent = true;
    // A store that fails is the refresh's to report.
    void findWithheld(db, health, currentMoment())
      .catch(() => [])
      .then((found) => isCurrent && setWithheld(found));
    return () => void (isCurrent = false);
  }, [db, health, running, switches]);

  const mend = useAction(async ({ ask }: Withheld) => {
    if (!ask) return health.openSettings();
    await grantAccess(db, health, ask);
    void refresh();
  }, `Open ${health.name} yourself: it did not open from here.`);
  return { withheld, mend, storeName: health.name };
}
