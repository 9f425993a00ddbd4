/** What the user can say of a day: that they rest from it on, or that its night does not count. */
export const DAY_CHOICES = ["resting", "nightLeftOut"] as const;
export type DayChoice = (typeof DAY_CHOICES)[number];
