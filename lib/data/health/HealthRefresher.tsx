import {
  createContext,
  use,
  useCallback,
  useEffect,
  useMemo,
  useRef,
  useState,
  type ReactNode,
} from "react";
import { useAccount } from "@/lib/data/account/useAccount";
import { onWakeUp } from "@/lib/data/wakeUps";
import { rebuildDays, rebuildStretch } from "@/lib/db/rebuildDays";
import { explain } from "@/lib/errors";
import { oneAtATime } from "@/lib/oneAtATime";
import { currentMoment } from "@/lib/time/clock";
import { refreshHealth } from "./refreshHealth";

interface Status {
  running: boolean;
  /** The fraction of the history that has been read, while there is more to read. */
  progress: number | null;
  /** It names the categories that could not be read. */
  error: string | null;
}

const STARTED: Status = { running: true, progress: null, error: null };

const RefreshContext = createContext<(Status & { refresh: () => Promise<void> }) | null>(null);

export const useHealthRefresh = () => use(RefreshContext)!;

/** Reads the health store at launch, on return to the app, when the day changes, and on request. */
export function HealthRefresher({ children }: { children: ReactNode }) {
  const { db, health } = useAccount();
  const [status, setStatus] = useState(STARTED);
  const current = useRef<() => Promise<void>>(null);

  useEffect(() => {
    const stopper = new AbortController();
    const { signal } = stopper;
    function show(change: Partial<Status>) {
      if (!signal.aborted) setStatus((shown) => ({ ...shown, ...change }));
    }
    const fail = (failure: unknown) =>
      show({ error: explain(failure, "The data on this phone could not be brought up to date.") });
    const onProgress = (fraction: number) => show({ progress: fraction < 1 ? fraction : null });
    const rebuild = oneAtATime(() => rebuildDays(db, signal).catch(fail));

    const run = oneAtATime(async () => {
      if (signal.aborted) return;
      show(STARTED);
      try {
        // After an update, Today's own days come back first, and the rest beside the read.
        if (await db.transaction(rebuildStretch)) void rebuild();
        await refreshHealth(db, health, currentMoment(), { signal, onProgress });
      } catch (failure) {
        fail(failure);
      }
      show({ running: false, progress: null });
    });
    current.current = run;
    void run();
    const stopWatching = onWakeUp(run);
    return () => {
      stopper.abort();
      stopWatching();
    };
  }, [db, health]);

  const refresh = useCallback(async () => current.current?.(), []);
  const value = useMemo(() => ({ ...status, refresh }), [status, refresh]);
  return <RefreshContext value={value}>{children}</RefreshContext>;
}
