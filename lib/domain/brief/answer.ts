import { checkText } from "./check/check";
import { measuresOf } from "./facts";
import type { Morning } from "./morning";
import { paragraph, type Runs } from "./runs";

/** An answer of more characters than this is refused unread. */
const LONGEST_ANSWER = 800;

/** What changed in a model's words, with the template's for what it left out. Null if refused. */
export function acceptAnswer(answer: string, accounts: Runs[], morning: Morning): Runs | null {
  if (answer.length > LONGEST_ANSWER) return null;
  const known = { measures: measuresOf(morning), steadiness: morning.steadiness, accounts };
  const checked = checkText(answer.trim().replace(/\s+/g, " "), known);
  if (!checked) return null;
  const [lead, ...rest] = accounts.map((account) => !checked.tells(account) && account);
  // The weightiest finding stays in front, so a strained morning is never an afterthought.
  return paragraph(lead!, checked.runs, ...rest);
}
