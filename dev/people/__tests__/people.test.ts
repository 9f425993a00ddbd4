import { memoryStore } from "@/dev/health/memoryStore";
import { openMemoryDatabase } from "@/dev/node/sqlite";
import { METRICS } from "@/lib/contracts/health";
import { refreshHealth } from "@/lib/data/health/refreshHealth";
import { loadHistory } from "@/lib/data/days/loadHistory";
import { judgesOf } from "@/lib/domain/advice/circumstances";
import { seriesOf } from "@/lib/domain/daily/history";
import { driftOf } from "@/lib/domain/trends/drift";
import { patternsOf } from "@/lib/domain/trends/patterns";
import { DAY_MS, dayFromIso, MINUTE_MS } from "@/lib/time/days";
import { madeUpDay } from "../madeUpDay";
import { onboard } from "../onboard";
import { PEOPLE } from "../people";

/** The person's history at 07:42 on the date, as the preview opens it. */
async function historyOn(date, { profile, historyDays, quirks }) {
  const today = dayFromIso(date);
  const moment = { now: today * DAY_MS + 462 * MINUTE_MS, timeZone: "UTC" };
  const [db, store] = [await openMemoryDatabase(), memoryStore()];
  await onboard(db, profile);
  for (let ago = historyDays; ago >= 0; ago--) {
    store.put(madeUpDay(today - ago, "UTC", quirks(ago)).filter(({ end }) => end <= moment.now));
  }
  await refreshHealth(db, store, moment);
  return db.transaction((tx) => loadHistory(tx, moment, today));
}

const drifting = (history) => METRICS.filter((one) => driftOf(history, one).difference !== null);

test.each(["2026-01-15", "2026-07-19"])(
  "on %s the demo person has patterns, one drift and a late night behind them",
  async (date) => {
    const history = await historyOn(date, PEOPLE.demo);
    const found = patternsOf(history).filter(({ difference }) => difference !== null);
    expect(found.map(({ circumstance, metric }) => `${circumstance} ${metric}`)).toEqual(
      expect.arrayContaining(["lateBedtime rhr", "lateBedtime sleep", "bigDay hrv"]),
    );
    expect(drifting(history)).toEqual(["rhr"]);
    expect(judgesOf(history).lateBedtime(history.today)).toBe(true);
  },
  60_000,
);

test("the person without a watch has a drift in steps", async () => {
  expect(drifting(await historyOn("2026-01-15", PEOPLE.noWatch))).toEqual(["steps"]);
});

test.each([
  ["samsung", ["sleep", "steps", "exercise"]],
  ["garmin", ["sleep", "rhr", "steps", "exercise"]],
])("the %s watch gives only %j", async (id, metrics) => {
  const history = await historyOn("2026-01-15", { ...PEOPLE[id], historyDays: 14 });
  expect(METRICS.filter((metric) => seriesOf(history, metric).size > 0)).toEqual(metrics);
});
