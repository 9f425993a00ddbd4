// Prints a person's mornings in a row, as if they had opened the app on each one.
import { readFileSync } from "node:fs";
import { parseArgs } from "node:util";
import { memoryStore } from "@/dev/health/memoryStore";
import { parseScenario, type Scenario } from "@/dev/health/scenario";
import { openMemoryDatabase } from "@/dev/node/sqlite";
import { madeUpDay } from "@/dev/people/madeUpDay";
import { onboard } from "@/dev/people/onboard";
import { DEMO_PROFILE, PEOPLE, type Person, type PersonId } from "@/dev/people/people";
import { refreshHealth } from "@/lib/data/health/refreshHealth";
import type { Today } from "@/lib/data/today/loadToday";
import { setResting } from "@/lib/data/days/say";
import { DAY_MS, HOUR_MS, isoDate } from "@/lib/time/days";
import { instantAt, todayAt } from "@/lib/time/zones";
import { lookAtToday } from "./brief";
import { saveScenarioSay } from "./say";

const OPENS_AT_MS = 11.5 * HOUR_MS;

function lifeOf({ profile, historyDays, quirks }: Person): Scenario {
  const moment = { now: Date.now(), timeZone: "UTC" };
  const today = todayAt(moment);
  const samples = Array.from({ length: historyDays + 1 }, (_, ago) =>
    madeUpDay(today - ago, moment.timeZone, quirks(ago)),
  );
  return { ...moment, profile: profile ?? DEMO_PROFILE, samples: samples.flat() };
}

function describe({ report, card: { face }, brief }: Today): string {
  const head = face.kind === "score" ? [face.score, face.title, face.effort] : ["no score"];
  const source = typeof brief.source === "string" ? brief.source : "own nights";
  const [changed, why, action] = brief.row.text.split("\n");
  const title = [isoDate(report.day), ...head].filter((part) => part !== null).join(" · ");
  return `${title}\n  ${changed}\n  ${why} [${source}]\n  ${action}`;
}

async function main() {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: { days: { type: "string", default: "30" }, resting: { type: "string" } },
  });
  const [who] = positionals;
  if (!who) throw new Error("No person or scenario was given.");
  const scenario =
    who in PEOPLE ? lifeOf(PEOPLE[who as PersonId]) : parseScenario(readFileSync(who, "utf8"));
  const { timeZone, samples } = scenario;
  const [db, store, last] = [await openMemoryDatabase(), memoryStore(), todayAt(scenario)];
  await onboard(db, scenario.profile, scenario.categoriesOff);
  await saveScenarioSay(db, scenario);
  if (values.resting) await setResting(db, last - Number(values.resting) + 1, true);

  let before = -Infinity;
  for (let day = last - Number(values.days) + 1; day <= last; day++) {
    const moment = { now: instantAt(day * DAY_MS + OPENS_AT_MS, timeZone), timeZone };
    store.put(samples.filter(({ end }) => end > before && end <= moment.now));
    before = moment.now;
    await refreshHealth(db, store, moment);
    console.log(describe(await lookAtToday(db, moment)));
  }
}

main().catch((error: Error) => {
  const usage = "npm run -s mornings -- [--days N] [--resting N] PERSON|SCENARIO";
  console.error(`${error.message}\nUsage: ${usage}\nPeople: ${Object.keys(PEOPLE).join(", ")}`);
  process.exitCode = 2;
});
