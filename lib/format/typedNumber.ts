import { withLatinDigits } from "./numbers";

/** What typed text means, or the message to show beside its field. */
export type Typed<Value> =
  { value: Value; error?: undefined } | { value?: undefined; error: string };

/** Reads a number of 0 or more. It takes a decimal comma or point, and the unit. */
export function parseTypedNumber(text: string, unit = ""): Typed<number> {
  // A phone's number pad has only the digits and the decimal sign of its region.
  const latin = withLatinDigits(text.normalize("NFKC")).replaceAll("٫", ".");
  // "13 7" may be stones and pounds.
  if (/\d\s+\d/.test(latin))
    return { error: "Enter one number, with no space between its digits." };
  const bare = latin.replace(/\s/g, "").toLowerCase();
  const digits = bare.endsWith(unit) ? bare.slice(0, bare.length - unit.length) : bare;
  if (!/\d/.test(digits)) return { error: "Enter a number." };
  if (/[^\d.,]/.test(digits)) return { error: "Use digits, and a comma or point for decimals." };
  if (/[.,].*[.,]/.test(digits)) return { error: "Use only one comma or point." };
  if (/^[1-9]\d{0,2},\d{3}$/.test(digits)) {
    return { error: "That comma could mean thousands or decimals. Use at most 2 decimals." };
  }
  return { value: Number(digits.replace(",", ".")) };
}
