import type { Tx } from "./database";
import { shownScores } from "./schema/days";

/** Whether Today has been on screen on at least this many days. */
export const hasSeenMornings = async ({ orm }: Tx, count: number) =>
  (await orm.select({ day: shownScores.day }).from(shownScores).limit(count)).length === count;
