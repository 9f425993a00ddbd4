/**
 * Release 1.0 made exercise minutes from Android's workouts, gentle ones and pauses included.
 * The days take their minutes from the workouts themselves, so such a row is never stored.
 */
export const isRetiredSample = (externalId: string, sourceDevice: string) =>
  externalId.startsWith(`${sourceDevice}:exercise:`);
