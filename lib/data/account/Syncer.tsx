import AsyncStorage from "@react-native-async-storage/async-storage";
import { createContext, use, useCallback, useEffect, useState, type ReactNode } from "react";
import { onReconnect } from "@/lib/api/network";
import { server } from "@/lib/api/server";
import { within } from "@/lib/api/timeLimit";
import { useQuery } from "@/lib/data/useQuery";
import { onWakeUp } from "@/lib/data/wakeUps";
import type { Tx } from "@/lib/db/database";
import { readPullProgress } from "@/lib/db/pullState";
import { explain } from "@/lib/errors";
import { keepTrying } from "@/lib/sync/keepTrying";
import type { Queue } from "@/lib/sync/position";
import { hasNewChanges, readQueueStatus } from "@/lib/sync/queueStatus";
import { sync } from "@/lib/sync/sync";
import { MINUTE_MS } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";
import { followRefusal } from "./session";
import { STARTING, syncWords, UNREACHED, type Attempt } from "./syncWords";
import { useAccount } from "@/lib/data/useAccount";

/** How often an open app asks for what other phones have sent. */
const POLL_MS = 5 * MINUTE_MS;
const LAST_PUSH_MS = 10_000;

/** A new object after each batch, so that whoever shows the queue counts it again. */
interface Sync {
  queue: Queue;
  attempt: Attempt;
  syncNow: () => Promise<void>;
}

const SyncContext = createContext<Sync | null>(null);

/** Syncs at launch, after each change, on return to the app, on reconnect, and now and then. */
export function Syncer({ children }: { children: ReactNode }) {
  const { uid, db } = useAccount();
  const [state, setState] = useState<Sync | null>(null);

  useEffect(() => {
    const stopper = new AbortController();
    const { signal } = stopper;
    const queue = { uid, db, server, storage: AsyncStorage };
    const report = (attempt: Attempt = "running") =>
      setState({ queue, attempt, syncNow: syncer.now });

    const syncer = keepTrying(async () => {
      try {
        report();
        await sync(queue, { signal, onProgress: report });
        report("done");
      } catch (error) {
        if (signal.aborted || (await followRefusal(uid, error))) return;
        report({ failure: explain(error, UNREACHED) });
        throw error;
      }
    }, signal);
    const afterChange = () =>
      void hasNewChanges(queue).then((has) => has && syncer.soon(), syncer.soon);

    void syncer.now();
    const timer = setInterval(syncer.soon, POLL_MS);
    const stops = [db.onChange(afterChange), onWakeUp(syncer.now), onReconnect(syncer.now)];
    return () => {
      stopper.abort();
      clearInterval(timer);
      stops.forEach((stop) => stop());
    };
  }, [uid, db]);

  return <SyncContext value={state}>{children}</SyncContext>;
}

/** Undefined only during the first render after signing in. */
export const useSyncNow = () => use(SyncContext)?.syncNow;

/** The fraction of the account's history that has arrived, while more is to come. */
export const usePullProgress = () => useQuery(readPullProgress).data ?? null;

/** Syncs when it is mounted, so that "Up to date" is true when it is read. */
export function useSyncStatus() {
  const state = use(SyncContext);
  const syncNow = state?.syncNow;
  useEffect(() => void syncNow?.(), [syncNow]);
  const load = useCallback(
    async (tx: Tx, moment: Moment) =>
      state && syncWords(await readQueueStatus(tx, state.queue), state.attempt, moment),
    [state],
  );
  const words = useQuery(load).data ?? STARTING;
  return syncNow ? { ...words, onSync: syncNow } : null;
}

/** Gives the way to try a last push, which resolves to the number of changes that are still unsent. */
export function useLastPush(): () => Promise<number> {
  const state = use(SyncContext);
  return async () => {
    const { queue, syncNow } = state!;
    const unsent = async () =>
      (await queue.db.transaction((tx) => readQueueStatus(tx, queue))).waiting;
    if ((await unsent()) > 0) await within(LAST_PUSH_MS, syncNow(), () => undefined);
    return unsent();
  };
}
