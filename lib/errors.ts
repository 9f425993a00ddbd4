/** A failure whose message is written for the user, and holds no health value. */
export class PlainError extends Error {}

export class StorageFull extends PlainError {
  override message =
    "This phone’s storage is full, so nothing new can be saved. Free up some space.";
}

/** What to tell the user. Other errors' messages stay hidden: a failed query quotes its values. */
export const explain = (error: unknown, otherwise: string) =>
  error instanceof PlainError ? error.message : otherwise;
