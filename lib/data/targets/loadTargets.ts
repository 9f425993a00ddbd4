import { loadCurrentWeight } from "@/lib/data/body/loadBody";
import type { Tx } from "@/lib/db/database";
import { readProfile } from "@/lib/db/profile";
import { personAt } from "@/lib/domain/body/person";
import { FIXED_TARGETS, foodTargetsOf } from "@/lib/domain/targets/targets";
import type { Moment } from "@/lib/time/zones";

export async function loadTargets(tx: Tx, moment: Moment) {
  const profile = await readProfile(tx);
  const person = personAt(profile, moment.now, moment.timeZone);
  const current = await loadCurrentWeight(tx, moment);
  const weightKg = current.latest?.weight.weightKg ?? null;
  const food = weightKg === null ? null : foodTargetsOf(weightKg, person, profile.activityLevel);
  return { profile, person, current, weightKg, food, ...FIXED_TARGETS };
}

export type Targets = Awaited<ReturnType<typeof loadTargets>>;
