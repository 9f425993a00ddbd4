import { memoryStore } from "@/dev/health/memoryStore";
import { madeUpDay } from "@/dev/people/madeUpDay";
import { PEOPLE, type Person } from "@/dev/people/people";
import { previewChoice } from "@/dev/preview/choices";
import { stage, stageMoment, stageScenario } from "@/dev/preview/stage";
import { CATEGORIES, type Category } from "@/lib/contracts/health";
import { PlainError } from "@/lib/errors";
import type { HealthSource, SourceSample } from "@/lib/integrations/health/HealthSource";
import { DAY_MS } from "@/lib/time/days";
import { todayAt } from "@/lib/time/zones";

const behaviour = previewChoice("Health store", {
  open: "Works",
  hidden: "Works, and hides refusals as iOS does",
  hidesSleep: "Hides that sleep was refused",
  hidesAll: "Hides that everything was refused",
  refusesSleep: "Refuses sleep",
  recent: "Shares only the last 30 days",
  slow: "Slow",
  silent: "Never answers",
  failsSteps: "Fails: steps only",
  failsHrv: "Fails: HRV only",
  locked: "Fails: the phone is locked",
});

const SLOW_ANSWER_MS = 2000;
const HIDDEN: Partial<Record<string, readonly Category[]>> = {
  hidden: [],
  hidesSleep: ["sleep"],
  hidesAll: CATEGORIES,
};
const FAILING: Partial<Record<string, Category>> = { failsSteps: "steps", failsHrv: "hrv" };

const isHidden = (category: Category) => HIDDEN[behaviour.get()]?.includes(category);

const historyCut = () => (behaviour.get() === "recent" ? stageMoment().now - 30 * DAY_MS : null);

/** What happens before the store answers a call. */
async function delay(category?: Category): Promise<void> {
  const chosen = behaviour.get();
  if (chosen === "locked")
    throw new PlainError("It is closed while the phone is locked. Unlock the phone and try again.");
  if (chosen === "silent") await new Promise(() => undefined);
  if (chosen === "slow") await new Promise((resume) => setTimeout(resume, SLOW_ANSWER_MS));
  if (category && category === FAILING[chosen]) throw new Error("The query failed.");
}

/** What the staged person's devices have recorded by now, in the order in which they did. */
async function recordedSoFar(): Promise<SourceSample[]> {
  const moment = stageMoment();
  let samples: SourceSample[] = [];
  if (stage.person === "file") {
    // Of two samples with one id the file's later one wins, which the sort below would undo.
    const written = (await stageScenario)?.samples ?? [];
    samples = [...new Map(written.map((one) => [one.externalId, one])).values()];
  } else {
    const { historyDays, quirks }: Person = PEOPLE[stage.person];
    // Tomorrow's night begins this evening.
    for (let day = stage.pickedOn - historyDays; day <= todayAt(moment) + 1; day++) {
      samples.push(...madeUpDay(day, moment.timeZone, quirks(stage.pickedOn - day)));
    }
  }
  const wholeFile = stage.person === "file" && stage.daysAhead >= 0;
  return samples.filter(({ end }) => wholeFile || end <= moment.now).sort((a, b) => a.end - b.end);
}

export function openHealthSource(): HealthSource {
  const store = memoryStore();
  let filled = { at: NaN, count: 0 };
  return {
    ...store,
    get hidesRefusal() {
      return behaviour.get() in HIDDEN;
    },
    openSettings: async () => alert("On a phone, this opens the system’s health settings."),
    oldest: async (category) => (isHidden(category) ? null : store.oldest(category)),
    historyCut: async () => historyCut(),
    // While anything is kept back the anchor stays behind, so that it all arrives once allowed.
    anchor: async (category) => (isHidden(category) || historyCut() ? "0" : store.anchor(category)),
    async read(category, { start, end }) {
      await delay(category);
      const span = { start: Math.max(start, historyCut() ?? start), end };
      return isHidden(category) ? [] : store.read(category, span);
    },
    async changes(category, anchor) {
      await delay(category);
      const nothing = { added: [], deleted: [], anchor, more: false };
      return isHidden(category) || historyCut() ? nothing : store.changes(category, anchor);
    },
    // Every refresh starts here, so this is where the store catches up with the clock.
    async readable() {
      await delay();
      const { now } = stageMoment();
      if (filled.at !== now) {
        const samples = await recordedSoFar();
        store.put(samples.slice(filled.count));
        filled = { at: now, count: samples.length };
      }
      return CATEGORIES.filter(
        (category) => category !== "sleep" || behaviour.get() !== "refusesSleep",
      );
    },
  };
}
