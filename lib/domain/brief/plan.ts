import { sumOf } from "@/lib/lists";
import type { Day } from "@/lib/time/days";
import { actionFor } from "./actions";
import { circumstanceOf } from "./circumstances";
import { NOTHING } from "./findings/nothing";
import { findingsOf } from "./findings/ranked";
import type { Morning } from "./morning";
import type { Reason } from "./reasons";
import { paragraph, textOf, type Runs } from "./runs";
import { reasonFor } from "./why";

const MOST_FINDINGS = 2;
const WORD_LIMIT = { usual: 80, withWarning: 100 };

/** What code has chosen to say today, in the template's words. */
export interface Plan {
  /** What changed: an account of each finding, and of the circumstance. */
  accounts: Runs[];
  why: Reason;
  action: Runs;
}

/** One of several wordings: the same all day, another tomorrow. Nothing else follows the date. */
function wordingOn(day: Day, wordings: readonly (Runs | false)[]): Runs {
  const fitting = wordings.filter((one) => one !== false);
  return paragraph(fitting[day % fitting.length]!);
}

const wordsIn = (runs: Runs | false) => (runs ? textOf(runs).split(" ").length : 0);

export function planBrief(morning: Morning): Plan {
  const [named, action] = [circumstanceOf(morning), actionFor(morning)];
  const limit =
    WORD_LIMIT[morning.advice.strain.strained || morning.steadiness ? "withWarning" : "usual"];
  function planWith(most: number): Plan {
    const { concerns, others } = findingsOf(morning, named, most);
    const rest = concerns.length + others.length === 0 && !named ? [NOTHING] : others;
    const told = [...concerns, ...(named ? [named] : []), ...rest];
    const why = reasonFor([...concerns, ...rest], named, morning);
    // The longest wordings decide what fits, so that the date never does.
    const words = sumOf(told, ({ sentences }) => Math.max(...sentences.map(wordsIn)));
    const fits = words + wordsIn(why.runs) + wordsIn(action) < limit;
    if (!fits && most > 1) return planWith(most - 1);
    const accounts = told.map(({ sentences }) => wordingOn(morning.report.day, sentences));
    return { accounts, why, action };
  }
  return planWith(MOST_FINDINGS);
}
