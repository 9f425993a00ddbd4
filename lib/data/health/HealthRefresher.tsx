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
import { useAccount } from "@/lib/data/useAccount";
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
    // After an update, the older days are made again once today is read. The progress waits its
    // turn behind them, and so also behind the screens that are loading what was just saved.
    let progress: number | null = null;
    const rebuild = oneAtATime(() => rebuildDays(db, signal).then(() => show({ progress }), fail));
    function onProgress(fraction: number) {
      progress = fraction < 1 ? fraction : null;
      void rebuild();
    }

    const run = oneAtATime(async () => {
      if (signal.aborted) return;
      show(STARTED);
      try {
        await db.transaction(rebuildStretch);
        await refreshHealth(db, health, currentMoment(), { signal, onProgress });
      } catch (failure) {
        fail(failure);
      }
      onProgress(1);
      show({ running: false, progress });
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
