import type { Tx } from "@/lib/db/database";
import { readChoices } from "@/lib/db/dayChoices";
import { readStoreWeights } from "@/lib/db/storeWeights";
import { readWeightsIn } from "@/lib/db/weighIns";
import { baselineInUse, LONGEST_WINDOW, type WindowDays } from "@/lib/domain/baseline/baseline";
import { openingWindow, trendOf } from "@/lib/domain/baseline/trend";
import { sayOf } from "@/lib/domain/daily/choices";
import { DAY_MS } from "@/lib/time/days";
import { dayAt, todayAt, type Moment } from "@/lib/time/zones";

/** Each day's last weight against the owner's baseline. Null picks the shortest window that has one. */
export async function loadWeightTrend(tx: Tx, moment: Moment, chosen: WindowDays | null) {
  const today = todayAt(moment);
  // One day more, since each weight is dated in its own zone.
  const span = { start: (today - LONGEST_WINDOW - 1) * DAY_MS, end: moment.now };
  const weights = [...(await readStoreWeights(tx, span)), ...(await readWeightsIn(tx, span))];
  weights.sort(([one], [other]) => one - other);
  const lastOfDay = new Map(weights.map((row) => [dayAt(row[0], row[1]), row]));
  const series = new Map([...lastOfDay].map(([day, [, , kg]]) => [day, kg]));
  const windowDays = chosen ?? openingWindow(baselineInUse("weight", series, today));
  const trend = trendOf("weight", series, today, windowDays);
  const days = trend.days.map((one) => ({ ...one, origin: lastOfDay.get(one.day)?.[3] }));
  return { ...trend, today, days, resting: sayOf(await readChoices(tx), today).resting };
}

export type WeightTrend = Awaited<ReturnType<typeof loadWeightTrend>>;
