import { getCalendars } from "expo-localization";
import { useEffect, useReducer, useState } from "react";
import type { Tx } from "@/lib/db/database";
import { explain } from "@/lib/errors";
import { oneAtATime } from "@/lib/oneAtATime";
import { currentMoment } from "@/lib/time/clock";
import type { Moment } from "@/lib/time/zones";
import { useAccount } from "./useAccount";
import { onWakeUp } from "./wakeUps";

export interface Query<Data> {
  /** Undefined until the first load. It stays while the next one runs, and if that fails. */
  data: Data | undefined;
  error: string | null;
  retry: () => void;
}

/** Keeps a screen's data current as the database and the day change. `load` must be stable; it is given `key`. */
export function useQuery<Data, Key = undefined>(
  load: (tx: Tx, moment: Moment, key: Key) => Promise<Data>,
  key?: Key,
): Query<Data> {
  const { db } = useAccount();
  const [data, setData] = useState<Data>();
  const [error, setError] = useState<string | null>(null);
  const [attempt, retry] = useReducer((count: number) => count + 1, 0);

  useEffect(() => {
    let mounted = true;
    const reload = oneAtATime(async () => {
      try {
        const hour12 = getCalendars()[0].uses24hourClock === false;
        const loaded = await db.transaction((tx) =>
          load(tx, { ...currentMoment(), hour12 }, key as Key),
        );
        if (!mounted) return;
        setData(loaded);
        setError(null);
      } catch (failure) {
        if (mounted) setError(explain(failure, "The data on this phone could not be read."));
      }
    });
    void reload();
    const stops = [db.onChange(reload), onWakeUp(reload)];
    return () => {
      mounted = false;
      stops.forEach((stop) => stop());
    };
  }, [db, load, key, attempt]);

  return { data, error, retry };
}
