// A clause is read as the string of its words' kinds, which words.ts lists.
// An amount is N until its place gives it a role: 0 the value, 1 the usual, 2 the target, 3 a distance.

const ROLES: [RegExp, string][] = [
  [/N(?=T)|(?<=Tf?)N/g, "2"],
  [/(?<=[Uu][fV]?E?)N|N(?=[Uu])|(?<=[Ap])N/g, "1"],
  [/N(?=[cp])|(?<=[bmc][EL]?)N/g, "3"],
  [/N/g, "0"],
];

const USUAL = "(?:U(?:f?E?1n?)?|1[Uu]|u)";
const OTHER = `(?:${USUAL}|2T|T(?:f?2)?)`;
const RANGE = "U?R(?!f)";

const PHRASES = [
  // was 44 ms; an HRV of 44 ms; at 44 ms
  "(?:(?<=^|V)|[af])[LEM]?0",
  "V",
  // stayed within your range
  "S(?=[IEe]|[FL]?[pchO])",
  // 6 ms below your usual; well below your range
  `m?(?:b?[LE]?3p(?:${OTHER}|1)|[FL]?p(?:${RANGE}|${OTHER}(?:b3)?|1))(?:o0)?`,
  // 6 ms lower than usual; fell by 6 ms to 44 ms from your usual 50
  `(?:[LE]?3|[FL])?[cm][FL]?(?:b?[EL]?3)?(?:o0)?(?:[tA]${OTHER}(?:b3|o0)?)?`,
  "[FL]?h",
  `A(?:${OTHER}|1)`,
  // close to your usual; was your usual 50
  `(?:[EM]|(?<=V)a?)${USUAL}`,
  "e",
  `m?k?I${RANGE}`,
  `m?[FL]?O${RANGE}`,
  // for 3 nights; 3 nights in a row
  "rDK?|DK",
  "L?B",
];

/** "Dropped less than usual" would compare two drops. */
const REPORT = new RegExp(`^(?!.*m[FL]?c)(?:${PHRASES.join("|")})*$`);

/** "Your usual is 50 ms", "it is usually 50". */
export const NAMES_USUAL = /^(?:UV|uV?|Vu)E?1n?$/;
/** "(usual 50 ms)", which says nothing unless a value came before it. */
export const ASIDE = /^(?:Uf?1|1u)$/;

/** A clause's kinds with each amount's role, or null if it is no plain report. */
export function shapeOf(kinds: string): string | null {
  const shape = ROLES.reduce((text, [place, role]) => text.replace(place, role), kinds);
  return [REPORT, NAMES_USUAL, ASIDE].some((form) => form.test(shape)) ? shape : null;
}
