import { z } from "zod";

export const HEIGHT_CM = { min: 90, max: 250 };

export const ADULT_AGE = 18;
/** The age from which the WHO's advice for older adults applies. */
export const OLDER_AGE = 65;

export const profileSchema = z.object({
  sex: z.enum(["male", "female"]),
  birthDate: z.iso.date(),
  heightCm: z.number().min(HEIGHT_CM.min).max(HEIGHT_CM.max),
  activityLevel: z.enum(["sedentary", "light", "moderate", "high"]),
  goal: z.enum(["maintain", "lose"]),
  unitSystem: z.enum(["metric", "imperial"]),
  /** The week's first day: 0 is Sunday. */
  weekStartsOn: z.int().min(0).max(6).default(2),
});

export type Profile = z.infer<typeof profileSchema>;
export type Sex = Profile["sex"];
export type UnitSystem = Profile["unitSystem"];
export const PROFILE_FIELDS = profileSchema.keyof().options;
