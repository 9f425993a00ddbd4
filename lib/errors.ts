/** A failure whose message is written for the user, and holds no health value. */
export class PlainError extends Error {}

/** What to tell the user. Other errors' messages stay hidden: a failed query quotes its values. */
export const explain = (error: unknown, otherwise: string) =>
  error instanceof PlainError ? error.message : otherwise;
