import { cite } from "../reasons";
import { say } from "../runs";
import type { Found } from "./finding";

/** What stands in the brief when nothing at all is known. */
export const NOTHING: Found = {
  topics: [],
  sentences: [say`There are no new readings for this morning, so there is nothing to compare.`],
  reason: cite(
    "evenkeel",
  )`Evenkeel compares each morning with your own usual, and never guesses a missing value.`,
};
