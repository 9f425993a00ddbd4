import { loadHistory } from "@/lib/data/days/loadHistory";
import type { Tx } from "@/lib/db/database";
import { hasSeenMornings } from "@/lib/db/morningsSeen";
import { usualClock } from "@/lib/domain/advice/advice";
import { USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import { formatClock } from "@/lib/format/dates";
import { mayNotify } from "@/lib/integrations/reminder/notification";
import { todayAt, type Moment } from "@/lib/time/zones";
import { readReminder } from "./reminder";

const MORNINGS_TO_OFFER = 3;
const SUGGESTED = { afterWakingMin: 30, stepMin: 5, withoutSleep: 8 * 60 };

async function suggestTime(tx: Tx, moment: Moment): Promise<number> {
  const { wake, today } = await loadHistory(tx, moment, todayAt(moment), USUAL_WINDOW);
  const usual = usualClock(wake, today);
  if (usual === null) return SUGGESTED.withoutSleep;
  const steps = Math.round((usual + SUGGESTED.afterWakingMin) / SUGGESTED.stepMin);
  // Waking from 18:00 on counts back from the next day's midnight.
  return (steps * SUGGESTED.stepMin + 24 * 60) % (24 * 60);
}

export async function loadReminder(tx: Tx, moment: Moment, uid: string) {
  const { answered, picked, on } = await readReminder(uid);
  const minutes = picked ?? (await suggestTime(tx, moment));
  return {
    on,
    minutes,
    time: formatClock(minutes, moment.hour12),
    /** It is on, and the phone does not let it show. */
    blocked: on && !(await mayNotify()),
    onOffer: !answered && (await hasSeenMornings(tx, MORNINGS_TO_OFFER)),
  };
}
