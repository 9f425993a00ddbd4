import type { Metric } from "@/lib/contracts/health";
import { STEADINESS_NAME } from "@/lib/format/metrics";
import { TRAITS } from "@/lib/metricTraits";
import type { Measure } from "../facts";
import type { Morning } from "../morning";
import { factsIn, textOf, type Fact, type Runs } from "../runs";
import { factsStated } from "./claims";
import { clausesOf, type Clause } from "./clauses";
import { ASIDE, shapeOf } from "./grammar";
import { kindsOf, tokensOf, type Amount, type Token } from "./tokens";

/** What a text is held to. */
export interface Known {
  measures: Measure[];
  steadiness: Morning["steadiness"];
  /** The template's account of each finding. One that is quoted whole is true as it stands. */
  accounts: Runs[];
}

/** What a text has told: "hrv today value", "hrv today compared", "steadiness". */
type Told = Set<string>;

const keyOf = ({ subject, when }: Fact | Measure, what: string) => `${subject} ${when} ${what}`;

function isTheRating({ claims, when }: Clause, { steadiness }: Known): boolean {
  const rating = claims.filter(({ kind }) => kind !== "V").map(({ text }) => text);
  const name = steadiness && STEADINESS_NAME[steadiness].toLowerCase();
  return when !== "yesterday" && rating.join(" ").replace(/^as /, "") === name;
}

/** With no time given, a value is today's, except that a day's steps can only be yesterday's. */
const isMeant = ({ subject, when }: Measure, clause: Clause) =>
  when === (clause.when ?? (TRAITS[subject as Metric]?.grows ? "yesterday" : "today"));

/** The facts behind a clause's numbers, or null unless all of it is true. */
function checkClause(clause: Clause, known: Known, told: Told): Map<Token, Fact> | null {
  const shape = shapeOf(kindsOf(clause.claims));
  if (shape === null) return null;
  // "Against yesterday's 50" does not speak of the usual.
  const other = clause.claims[shape.search(/[Ap]1(?![Uu])/)];
  if (other && clause.words.some(({ when, start }) => when && start > other.start)) return null;

  let stated: Map<Token, Fact> | null = new Map();
  for (const topic of clause.topics) {
    if (topic === "steadiness") {
      if (!isTheRating(clause, known)) return null;
      told.add(topic);
      continue;
    }
    const measure = known.measures.find((one) => one.subject === topic && isMeant(one, clause));
    if (!measure || (ASIDE.test(shape) && !told.has(keyOf(measure, "value")))) return null;
    const isRecorded = clause.words.some(({ text }) => text === "recorded");
    if (measure.partial && !isRecorded && !told.has(keyOf(measure, "value"))) return null;
    stated = factsStated(clause.claims, shape, measure);
    if (!stated) return null;
    stated.forEach(({ role }) => told.add(keyOf(measure, role)));
    if (/[1cpmhEeMIO]/.test(shape)) told.add(keyOf(measure, "compared"));
  }
  return stated;
}

function checkFreeText(text: string, known: Known, told: Told): Runs | null {
  const tokens = tokensOf(text);
  const clauses = tokens && clausesOf(tokens);
  if (!clauses || (clauses.length === 0 && tokens.length > 0)) return null;
  const runs: Runs = [];
  const units = new Map<string, Amount["unit"]>();
  let place = 0;
  for (const clause of clauses) {
    for (const { kind, amount } of clause.claims) {
      const topic = String(clause.topics);
      if (kind === "N") units.set(topic, (amount!.unit ??= units.get(topic) ?? null));
    }
    const stated = checkClause(clause, known, told);
    if (!stated) return null;
    stated.forEach((fact, { start, end }) => {
      runs.push(text.slice(place, start), { ...fact, text: text.slice(start, end) });
      place = end;
    });
  }
  return [...runs, text.slice(place)];
}

/** Reads quoted accounts as they stand, and the text around them clause by clause. */
function read(text: string, known: Known, told: Told, accounts: Runs[]): Runs | null {
  const [account, ...others] = accounts;
  if (!account) return checkFreeText(text, known, told);
  const start = text.indexOf(textOf(account));
  const [head, tail] = [text.slice(0, start), text.slice(start + textOf(account).length)];
  if (start < 0 || !/(^ ?|\. )$/.test(head) || /^\S/.test(tail)) {
    return read(text, known, told, others);
  }
  told.add(textOf(account));
  const [before, after] = [head, tail].map((part) => read(part, known, told, others));
  return before && after ? [...before, ...account, ...after] : null;
}

/** A text as runs, if every clause reports a fact in listed words. `tells` says what it covers. */
export function checkText(text: string, known: Known) {
  const told: Told = new Set();
  const runs = read(text, known, told, known.accounts)?.filter(Boolean);
  if (!runs || told.size === 0) return null;

  const isTold = (fact: Fact) =>
    ["usual", "difference", "window"].includes(fact.role)
      ? told.has(keyOf(fact, "compared"))
      : fact.role === "target" || told.has(keyOf(fact, fact.role));
  function tells(account: Runs): boolean {
    const [words, facts] = [textOf(account), factsIn(account)];
    if (told.has(words)) return true;
    return facts.length > 0
      ? facts.every(isTold)
      : words.includes("steadiness") && told.has("steadiness");
  }
  return { runs, tells };
}
