import { useEffect, useEffectEvent } from "react";
import { useAccount } from "@/lib/data/useAccount";
import { useAction } from "@/lib/data/useAction";
import { useQuery } from "@/lib/data/useQuery";
import { onWakeUp } from "@/lib/data/wakeUps";
import { onNotificationTap } from "@/lib/integrations/reminder/notification";
import { loadReminder } from "./loadReminder";
import { declineReminder, endReminder, scheduleReminder, startReminder } from "./reminder";

export function useReminder() {
  const { uid } = useAccount();
  const query = useQuery(loadReminder, uid);
  // The choice is not in the database, so no commit loads it again.
  const change = useAction(
    (save: () => Promise<void>) => save().finally(query.retry),
    "This phone did not take the change.",
  );
  return {
    query,
    failure: { error: change.error, onRetry: () => change.run(scheduleReminder) },
    start: (minutes: number) => change.run(() => startReminder(uid, minutes)),
    end: () => change.run(endReminder),
    decline: () => change.run(() => declineReminder(uid)),
  };
}

/**
 * Follows taps on the reminder, and sets it again at each return to the app. Android holds the next
 * one as an instant, which is wrong after a change of zone and lost after a forced stop.
 */
export function useDailyReminder(onTap: () => void) {
  const tapped = useEffectEvent(onTap);
  useEffect(() => onNotificationTap(() => tapped()), []);
  useEffect(() => {
    const schedule = () => void scheduleReminder().catch(() => undefined);
    schedule();
    return onWakeUp(schedule);
  }, []);
}
