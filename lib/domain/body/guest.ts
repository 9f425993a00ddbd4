import type { Sex, UnitSystem } from "@/lib/contracts/profile";
import { parseTypedNumber, type Typed } from "@/lib/format/typedNumber";
import { parseHeight, type HeightText } from "@/lib/format/units";
import type { Person } from "@/lib/contracts/weighIn";

const GUEST_AGE = { min: 6, max: 100 };

export interface GuestText {
  sex: Sex | null;
  age: string;
  height: HeightText;
}

function parseAge(text: string): Typed<number> {
  const { min, max } = GUEST_AGE;
  const { value = NaN } = parseTypedNumber(text, "years");
  return value >= min && value < max + 1
    ? { value: Math.floor(value) }
    : { error: `Enter an age from ${min} to ${max}, in digits.` };
}

/** The guest that a form describes, or null, with the error of each field. */
export function parseGuest({ sex, ...text }: GuestText, units: UnitSystem) {
  const age = parseAge(text.age);
  const height = parseHeight(text.height, units);
  const guest: Person | null =
    sex && age.value && height.value ? { sex, ageYears: age.value, heightCm: height.value } : null;
  const noSex = sex ? undefined : "Choose one. The formulas differ by sex.";
  return { guest, errors: { sex: noSex, age: age.error, height: height.error } };
}
