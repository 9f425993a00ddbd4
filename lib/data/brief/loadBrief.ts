import { readBrief, type StoredBrief } from "@/lib/db/briefs";
import type { Tx } from "@/lib/db/database";
import { acceptAnswer } from "@/lib/domain/brief/answer";
import type { Morning } from "@/lib/domain/brief/morning";
import { planBrief } from "@/lib/domain/brief/plan";
import type { Reason } from "@/lib/domain/brief/reasons";
import { factsIn, paragraph, textOf, type Runs } from "@/lib/domain/brief/runs";
import { patternsOf } from "@/lib/domain/trends/patterns";

/** A brief as its card draws it. A past day on which the app was not opened has no advice. */
export interface ShownBrief {
  changed: Runs;
  why: Runs | null;
  source: Reason["source"] | null;
  action: Runs | null;
  /** The model worded what changed, and its words passed the check. */
  verified: boolean;
}

/** A morning's brief with what the model answered, as it is shown and as it is stored. */
export function writeBrief(morning: Morning, answerTo: (findings: string) => string | null) {
  const { accounts, why, action } = planBrief(morning);
  const template = paragraph(...accounts);
  const answer = answerTo(textOf(template));
  const accepted = answer ? acceptAnswer(answer, accounts, morning) : null;
  const runs = { changed: accepted ?? template, why: why.runs, action };
  const { source } = why;
  const row: StoredBrief = {
    day: morning.report.day,
    text: Object.values(runs).map(textOf).join("\n"),
    facts: { numbers: Object.values(runs).flatMap(factsIn), plan: textOf(template) },
    verified: accepted !== null,
    modelText: accepted || answer === null ? answer : "",
    card: {
      ...runs,
      source:
        typeof source === "string"
          ? source
          : { circumstance: source.circumstance, metric: source.metric },
    },
  };
  return { ...runs, source, verified: row.verified, morning, accounts, answer, row };
}

export type Brief = ReturnType<typeof writeBrief>;

/** Today's brief. The model's words are kept while the findings are the same and they stay true. */
export async function loadBrief(tx: Tx, morning: Morning): Promise<Brief> {
  const stored = await readBrief(tx, morning.report.day);
  return writeBrief(morning, (plan) => (stored?.facts.plan === plan ? stored.modelText : null));
}

/** The brief that a past day had, or else what changed on its morning. */
export async function loadPastBrief(tx: Tx, morning: Morning): Promise<ShownBrief> {
  const stored = await readBrief(tx, morning.report.day);
  const bare = { why: null, source: null, action: null, verified: stored?.verified ?? false };
  if (!stored) return { ...bare, changed: paragraph(...planBrief(morning).accounts) };
  if (!stored.card) {
    // Release 1.0 kept the words alone: a line for each part, unless the model wrote them.
    const [changed, why, action] = stored.text.split("\n");
    if (stored.verified) return { ...bare, changed: [stored.text] };
    return { ...bare, changed: [changed!], why: [why!], action: [action!] };
  }
  const { source } = stored.card;
  const pattern =
    typeof source === "string"
      ? source
      : patternsOf(morning.history, [source.circumstance]).find(
          ({ metric, difference }) => metric === source.metric && difference !== null,
        );
  return { ...bare, ...stored.card, source: pattern ?? null };
}
