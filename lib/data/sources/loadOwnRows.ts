import { METRICS } from "@/lib/contracts/health";
import { BODY_MEASURES } from "@/lib/contracts/weighIn";
import { loadLatestResults } from "@/lib/data/body/weights";
import { loadCurrentDay, loadHistory } from "@/lib/data/days/loadHistory";
import { againstStandard } from "@/lib/data/standards/againstStandard";
import type { Tx } from "@/lib/db/database";
import { readProfile } from "@/lib/db/profile";
import { standingOf } from "@/lib/domain/baseline/standing";
import { classifyBody } from "@/lib/domain/body/classifyBody";
import { ageOn } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";

/** Who the owner is, and where their usual values and latest readings lie in the sources' tables. */
export async function loadOwnRows(tx: Tx, moment: Moment) {
  const history = await loadHistory(tx, moment, await loadCurrentDay(tx, moment));
  const { sex, birthDate, unitSystem } = await readProfile(tx);
  const person = { sex, ageYears: ageOn(history.today, birthDate) };
  const results = await loadLatestResults(tx, moment);
  const usual = METRICS.flatMap(
    (metric) =>
      againstStandard(metric, history, standingOf(history, metric).baseline, person).placements,
  );
  const weighed = BODY_MEASURES.flatMap(
    (one) => results.map((result) => classifyBody(one, result)).find(Boolean) ?? [],
  );
  return { person, units: unitSystem, placements: [...usual, ...weighed] };
}

export type OwnRows = Awaited<ReturnType<typeof loadOwnRows>>;
