import type { When } from "../runs";
import { kindsOf, type Token } from "./tokens";
import type { Topic } from "./words";

/** A stretch of a sentence that says something, with what and when it says it of. */
export interface Clause {
  topics: Topic[];
  when: When | undefined;
  /** All its words, and those that the grammar reads. */
  words: Token[];
  claims: Token[];
}

function splitAt(tokens: Token[], kind: string): Token[][] {
  const parts: Token[][] = [[]];
  for (const token of tokens) {
    if (token.kind === kind) parts.push([]);
    else parts.at(-1)!.push(token);
  }
  return parts.filter((part) => part.length > 0);
}

const ORDERS = ["sleep", "exercise", "score"];
const MAKES_A_NOUN = /^(your|the|a|less|more|total|usual|readiness|.*'s)$/;

/** "Sleep less" is advice. Those words count only where they can be nothing but nouns. */
const couldBeAnOrder = (sentence: Token[]) =>
  sentence.some(({ text }, place) => {
    if (!ORDERS.includes(text) || MAKES_A_NOUN.test(sentence[place - 1]?.text ?? "")) return false;
    const next = sentence.slice(place + 1).find(({ kind }) => kind !== "" && kind !== ",");
    return !next || !"VSmT".includes(next.kind) || next.topics !== undefined;
  });

/** Whether a clause of listed words is something other than a report on a measure. */
function strays(words: Token[], joiner: Token | undefined): boolean {
  const said = words.map(({ text }) => text).join(" ");
  const topic = words.findIndex((word) => word.topics && !word.amount);
  // "You fell" speaks of the person.
  if (topic < 0) return said.startsWith("you") && !/[NUuR]/.test(kindsOf(words));
  const before = words.slice(0, topic);
  const refersBack = joiner?.text === "which" || /^(that|this(?! morning)|it)\b/.test(said);
  return (
    // "That shows your HRV is low" and "raised your HRV" give a cause. "More exercise" is an order.
    (refersBack && /[VSmh]/.test(kindsOf(before)) && !/[NDcp]/.test(kindsOf(before))) ||
    before.some(({ kind }, place) => /[chm]/.test(kind) && before[place + 1]?.text === "your") ||
    (/^[FL]?c/.test(kindsOf(before)) && !/^an? /.test(said))
  );
}

const named = <Value>(words: Token[], of: (word: Token) => Value | undefined) =>
  words.map(of).filter((one) => one !== undefined);

const topicsIn = (words: Token[]) => named(words, ({ topics }) => topics);

function clausesOfSentence(sentence: Token[], before: Clause | undefined): Clause[] | null {
  if (!sentence.some(({ kind }) => kind && "VSmMeu".includes(kind))) return null;
  if (couldBeAnOrder(sentence) || kindsOf(sentence.slice(-2)) === ",,") return null;
  // "Usual: 50", "For 3 nights, it…" and "It fell, to 44" are each one clause.
  function joins({ text }: Token, place: number): boolean {
    if (text !== ",") return text === ":" && sentence[place - 1]?.kind === "U";
    const next = sentence[place + 1]?.text;
    return next === "to" || next === "from" || /^rDK?$/.test(kindsOf(sentence.slice(0, place)));
  }
  const parts = splitAt(
    sentence.filter((token, place) => !joins(token, place)),
    ",",
  );
  const opening = parts[0]!.map(({ text }) => text).join(" ");
  const goesOn =
    /^(that|this(?! morning)|your usual|(yesterday )?you)\b|\bit\b/.test(opening) &&
    topicsIn(parts[0]!).length === 0;
  const carried = goesOn ? before : undefined;

  const clauses: Clause[] = [];
  // Only an opening such as "At 44 ms," may speak of a topic that is named later.
  let topics = carried?.topics ?? (/[VSm]/.test(kindsOf(parts[0]!)) ? [] : topicsIn(sentence)[0]);
  let when = carried?.when;
  /** Topics that have been named, and of which nothing has been said yet. */
  let waiting: Topic[] = [];
  for (const words of parts) {
    const [own, whens] = [topicsIn(words), named(words, (word) => word.when)];
    if (new Set(own.map(String)).size > 1 || new Set(whens).size > 1) return null;
    if (own[0]) {
      // A time that opens the sentence covers all of it. Any other goes with its own topic.
      if (waiting.length === 0 && String(own[0]) !== String(topics)) when = sentence[0]!.when;
      topics = waiting = [...waiting, ...own[0]];
    } else if (words.some(({ text }) => text === "both" || text === "all")) {
      topics = [...new Set(topicsIn(sentence.slice(0, sentence.indexOf(words[0]!))).flat())];
      if (topics.length < 2) return null;
    }
    if (strays(words, sentence[sentence.indexOf(words[0]!) - 1])) return null;
    when = whens[0] ?? when;
    const claims = words.filter(({ kind }) => kind !== "");
    if (claims.length === 0 && (own[0] || (whens[0] && words === parts[0]))) continue;
    if (!topics?.length || claims.every(({ kind }) => kind === "V")) return null;
    clauses.push({ topics, when, words, claims });
    waiting = [];
  }
  return waiting.length === 0 ? clauses : null;
}

/** A text's clauses. Null if one of them says nothing, or does not show what it speaks of. */
export function clausesOf(tokens: Token[]): Clause[] | null {
  const clauses: Clause[] = [];
  for (const sentence of splitAt(tokens, ".")) {
    const own = clausesOfSentence(sentence, clauses.at(-1));
    if (!own) return null;
    clauses.push(...own);
  }
  return clauses;
}
