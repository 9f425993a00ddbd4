import type { Profile, Sex, UnitSystem } from "@/lib/contracts/profile";
import type { Typed } from "@/lib/format/typedNumber";
import { heightText, NO_HEIGHT, parseHeight, type HeightText } from "@/lib/format/units";
import { ageOn, type Day } from "@/lib/time/days";

const AGE = { min: 6, max: 120 };

/** The profile form as it stands, perhaps unfinished. */
interface ProfileDraft extends Pick<Profile, "activityLevel" | "unitSystem"> {
  sex: Sex | null;
  birthDate: string | null;
  height: HeightText;
  /** The height that the text was rounded from, until the user types. So it never drifts. */
  exactCm: number | null;
}

type DraftErrors = Partial<Record<"sex" | "birthDate" | "height", string | undefined>>;

export const draftOf = (profile: Profile | null): ProfileDraft => ({
  sex: profile?.sex ?? null,
  birthDate: profile?.birthDate ?? null,
  height: profile ? heightText(profile.heightCm) : NO_HEIGHT,
  exactCm: profile?.heightCm ?? null,
  activityLevel: profile?.activityLevel ?? "light",
  unitSystem: profile?.unitSystem ?? "metric",
});

const heightOf = ({ exactCm, height, unitSystem }: ProfileDraft): Typed<number> =>
  exactCm === null ? parseHeight(height, unitSystem) : { value: exactCm };

/** A sound height carries over into the other system's fields. */
export function withUnits(draft: ProfileDraft, unitSystem: UnitSystem): ProfileDraft {
  const exactCm = heightOf(draft).value;
  if (exactCm === undefined) return { ...draft, unitSystem };
  return { ...draft, unitSystem, exactCm, height: heightText(exactCm) };
}

/** A height that was not sound stays behind in the fields that it was typed in. */
export function heightLeftBehind({ exactCm, height, unitSystem }: ProfileDraft) {
  const outOfView = unitSystem === "metric" ? height.feet + height.inches : height.cm;
  if (exactCm !== null || outOfView.trim() === "") return undefined;
  return "The height that you typed was not valid, so it was not converted. Enter it again.";
}

function birthDateError(birthDate: string | null, today: Day): string | undefined {
  if (birthDate === null) return "Choose your birth date.";
  const age = ageOn(today, birthDate);
  if (age >= AGE.min && age <= AGE.max) return undefined;
  return `Check the year. Evenkeel is for ages ${AGE.min} to ${AGE.max}.`;
}

/** The values to save, or null with a message for each field that needs one. */
export function checkDraft(draft: ProfileDraft, today: Day) {
  const { sex, birthDate, activityLevel, unitSystem } = draft;
  const { value: heightCm, error } = heightOf(draft);
  const errors: DraftErrors = {
    sex: sex === null ? "Choose one. The formulas differ by sex." : undefined,
    birthDate: birthDateError(birthDate, today),
    height: heightLeftBehind(draft) ?? error,
  };
  const sound = sex && birthDate && !errors.birthDate && heightCm !== undefined;
  return { errors, values: sound ? { sex, birthDate, heightCm, activityLevel, unitSystem } : null };
}
