import { memoryStore } from "@/dev/health/memoryStore";
import { madeUpDay } from "@/dev/people/madeUpDay";
import { PEOPLE, type Person } from "@/dev/people/people";
import { previewChoice } from "@/dev/preview/choices";
import { stage, stageMoment, stageScenario } from "@/dev/preview/stage";
import { CATEGORIES } from "@/lib/contracts/health";
import { PlainError } from "@/lib/errors";
import type { HealthSource, SourceSample } from "@/lib/integrations/health/HealthSource";
import { todayAt } from "@/lib/time/zones";

const behaviour = previewChoice("Health store", {
  open: "Works",
  hidden: "Works, and hides refusals as iOS does",
  refusesSleep: "Refuses sleep",
  locked: "Fails: the phone is locked",
});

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
      return behaviour.get() === "hidden";
    },
    openSettings: async () => alert("On a phone, this opens the system’s health settings."),
    // Every refresh starts here, so this is where the store catches up with the clock.
    async readable() {
      if (behaviour.get() === "locked")
        throw new PlainError("Health cannot be read while the phone is locked.");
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
