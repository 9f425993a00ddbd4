import { weighInSchema, type Reading } from "@/lib/contracts/weighIn";
import { round } from "@/lib/format/numbers";

const readingSchema = weighInSchema.pick({ weightKg: true, impedanceOhm: true });

export const isInRange = (reading: Reading) => readingSchema.safeParse(reading).success;

export type Who = "owner" | "guest";

const LIKE_OWNER_PCT = 5;
const UNLIKE_OWNER_PCT = 10;

/** Whether to ask "Is this you?": a guest who weighs what the owner does, or an owner who does not. */
export function isInDoubt(who: Who, weightKg: number, ownersLastKg: number | null) {
  if (ownersLastKg === null) return false;
  const apartPct = round((100 * Math.abs(weightKg - ownersLastKg)) / ownersLastKg, 6);
  return who === "guest" ? apartPct < LIKE_OWNER_PCT : apartPct > UNLIKE_OWNER_PCT;
}
