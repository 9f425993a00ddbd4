/** Rounds half up, also where a half is stored as 0.4999…. */
export const round = (value: number, decimals = 0) =>
  Math.round(value * 10 ** decimals + 1e-9) / 10 ** decimals;

/** A band's ends, rounded so that no value outside it reads as inside it. */
export function roundInwards(low: number, high: number, decimals: number): [number, number] {
  const steps = 10 ** decimals;
  return [Math.ceil(round(low * steps, 6)) / steps, Math.floor(round(high * steps, 6)) / steps];
}

/** "8,410", "22.2". */
export const formatNumber = (value: number, decimals = 0) =>
  round(value, decimals)
    .toFixed(decimals)
    .replace(/\d+/, (whole) => whole.replace(/\B(?=(\d{3})+$)/g, ","));

/** "1 day", "3 days". */
export const countOf = (count: number, noun: string) =>
  `${formatNumber(count)} ${noun}${count === 1 ? "" : "s"}`;

/** "45 min", "8 h", "6 h 30 min". */
export function formatDuration(minutes: number): string {
  const whole = round(minutes);
  const [hours, rest] = [Math.floor(whole / 60), whole % 60];
  if (hours === 0) return `${rest} min`;
  return rest === 0 ? `${hours} h` : `${hours} h ${rest} min`;
}

/** Keeps a line from breaking inside an amount, or after the sign in a sum. */
export const unbroken = (text: string) =>
  text
    .replace(/(\d h) (?=\d+ min)/g, "$1\u00a0")
    .replace(/(\d) (?=(am|pm|h|min|ms|bpm|g|kg|lb|cm|ft|steps|nights|days|years)\b)/g, "$1\u00a0")
    .replace(/ × /g, "\u00a0×\u00a0")
    .replace(/([+−]) /g, "$1\u00a0");

/** "١٧٢" is "172". Unicode keeps each script's digits in a row, from 0 to 9. */
export const withLatinDigits = (text: string) =>
  text.replace(/\p{Nd}/gu, (digit) => {
    const code = digit.codePointAt(0)!;
    let zero = code;
    while (/\p{Nd}/u.test(String.fromCodePoint(zero - 1))) zero--;
    return String((code - zero) % 10);
  });
