import { round } from "@/lib/format/numbers";
import type { Fact } from "../runs";
import { WORDS, type Word } from "./words";

/** A number as it was written. Without a unit, it takes that of the one before. */
export interface Amount {
  value: number;
  unit: Fact["unit"] | "hours" | null;
}

export interface Token extends Word {
  text: string;
  start: number;
  end: number;
  amount?: Amount;
}

const DAY_MIN = 1440;
const NUMBER = String.raw`(0|[1-9]\d{0,2}(?:,\d{3})+|[1-9]\d*)(\.\d+)?`;
const HOURS = "[ -]?(?:hours?|hrs?|h)";
const MINUTES = "[ -]?(?:minutes?|mins?|m)";

const numberOf = ([, whole, part = ""]: string[]) => Number(whole!.replaceAll(",", "") + part);

type Reader = [pattern: string, read: (match: string[]) => Word & { amount: Amount }];

const withUnit = (words: string, unit: Amount["unit"], more?: Partial<Word>): Reader => [
  NUMBER + words,
  (match) => ({ kind: "N", amount: { value: numberOf(match), unit }, ...more }),
];

const minutes = (value: number, unit: "clock" | "min") => ({ kind: "N", amount: { value, unit } });

const AMOUNTS = (
  [
    [
      String.raw`(1[0-2]|0?[1-9])(?:[:.]([0-5]\d))? ?([ap])m`,
      ([, hour, minute = 0, half]) =>
        minutes(((Number(hour) % 12) + (half === "p" ? 12 : 0)) * 60 + Number(minute), "clock"),
    ],
    [
      String.raw`([01]?\d|2[0-3]):([0-5]\d)`,
      ([, hour, minute]) => minutes(Number(hour) * 60 + Number(minute), "clock"),
    ],
    [
      String.raw`(\d\d?)${HOURS}(?: and)? ?([0-5]?\d)${MINUTES}`,
      ([, hours, rest]) => minutes(Number(hours) * 60 + Number(rest), "min"),
    ],
    withUnit(HOURS, "hours"),
    withUnit(`(?:${MINUTES}|(?= (?:more|fewer|exercise) minutes))`, "min"),
    withUnit(" ?(?:ms|milliseconds?)", "ms"),
    withUnit(" ?(?:bpm|beats? (?:per|a) minute|beats?)", "bpm"),
    withUnit(" steps", "steps", { topics: ["steps"] }),
    withUnit("(?: points?)?(?: out of 100| ?/ ?100)", "points"),
    withUnit(" points?", "points"),
    withUnit("-day (?:usual|baseline|median|average|norm)", "days", { kind: "U" }),
    withUnit("(?:rd|th)?(?: consecutive| straight)? (?:day|night|morning)s?", "days", {
      kind: "D",
    }),
    withUnit("", null),
  ] satisfies Reader[]
).map(([pattern, read]) => [new RegExp(`^${pattern}(?![\\w'-]|[.,:–]\\d)`), read] as const);

const LONGEST_PHRASE = 4;
const NEXT_WORDS = new RegExp(`^[a-z']+(?:[ -][a-z']+){0,${LONGEST_PHRASE - 1}}`);

function firstToken(text: string): (Word & { text: string; amount?: Amount }) | null {
  // A dash before a digit would be a minus sign, and a point there a decimal one.
  const mark = /^(?:\.(?!\S)|,(?: with\b)?|[;:()]|—|[–-](?= ))/.exec(text)?.[0];
  if (mark) return { kind: mark === "." ? "." : ",", text: mark };
  for (const [pattern, read] of /^\d/.test(text) ? AMOUNTS : []) {
    const match = pattern.exec(text);
    if (match) return { ...read(match), text: match[0] };
  }
  for (
    let phrase = NEXT_WORDS.exec(text)?.[0];
    phrase;
    phrase = phrase.replace(/[ -]?[a-z']+$/, "")
  ) {
    const word = WORDS.get(phrase.replaceAll("-", " "));
    if (word) return { ...word, text: phrase };
  }
  return null;
}

/** A text as listed phrases, amounts and marks. Null if it holds anything else. */
export function tokensOf(text: string): Token[] | null {
  const plain = text.replace(/[A-Z]/g, (letter) => letter.toLowerCase()).replaceAll("’", "'");
  const tokens: Token[] = [];
  for (let start = 0; start < plain.length;) {
    if (plain[start] === " ") start++;
    else {
      const token = firstToken(plain.slice(start));
      // A small model can stutter.
      if (!token || token.text === tokens.at(-1)?.text.split(" ").at(-1)) return null;
      // In "above it", "it" is the usual or the range that was named last.
      if (token.text === "it" && /[pIO]/.test(tokens.at(-1)?.kind ?? "")) {
        token.kind = tokens.findLast(({ kind }) => /[UR]/.test(kind))?.kind ?? "";
      }
      tokens.push({ ...token, start, end: (start += token.text.length) });
    }
  }
  return tokens;
}

export const kindsOf = (tokens: Token[]) => tokens.map(({ kind }) => kind).join("");

/** Whether a written amount is the fact: in its unit, and equal to 1 decimal or as screens round it. */
export function states({ value, unit }: Amount, fact: Fact): boolean {
  const isTime = fact.unit === "duration" || fact.unit === "min";
  if (unit === "hours")
    return isTime && [round(fact.value / 60, 1), round(fact.value) / 60].includes(value);
  if (fact.unit === "clock")
    return unit === "clock" && value === (fact.value + 2 * DAY_MIN) % DAY_MIN;
  if (isTime ? unit !== "min" : unit !== null && unit !== fact.unit) return false;
  const isWhole = isTime || fact.unit === "steps";
  return value === round(fact.value, 1) || (isWhole && value === round(fact.value));
}
