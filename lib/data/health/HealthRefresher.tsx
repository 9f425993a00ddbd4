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
import { explain } from "@/lib/errors";
import { oneAtATime } from "@/lib/oneAtATime";
import { currentMoment } from "@/lib/time/clock";
import { refreshHealth } from "./refreshHealth";

interface Status {
  running: boolean;
  /** The fraction of the history that has been read, while there is more to read. */
  progress: number | null;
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
    const run = oneAtATime(async () => {
      if (stopper.signal.aborted) return;
      setStatus(STARTED);
      const error = await refreshHealth(db, health, currentMoment(), {
        signal: stopper.signal,
        onProgress: (progress) =>
          setStatus({ ...STARTED, progress: progress < 1 ? progress : null }),
      }).then(
        () => null,
        (failure) => explain(failure, `New data from ${health.name} could not be read and saved.`),
      );
      if (!stopper.signal.aborted) setStatus({ running: false, progress: null, error });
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
