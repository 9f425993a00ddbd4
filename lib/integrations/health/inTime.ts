import { PlainError } from "@/lib/errors";

const LONGEST_SILENCE_MS = 12_000;

/** A phone has one health store, so all calls that wait for it share one timer. */
const waiting = new Set<(failure: Error) => void>();
let timer: ReturnType<typeof setTimeout> | undefined;

function giveUp(): void {
  waiting.forEach((reject) => reject(new PlainError("It did not answer in time.")));
  waiting.clear();
}

function restartTimer(): void {
  clearTimeout(timer);
  if (waiting.size > 0) timer = setTimeout(giveUp, LONGEST_SILENCE_MS);
}

/**
 * Gives up on a call once the store has been silent for too long. An answer to any call counts,
 * the pages of this one included, so a store that is only slow is never given up on.
 */
export const inTime = <T>(call: Promise<T>) =>
  new Promise<T>((resolve, reject) => {
    waiting.add(reject);
    restartTimer();
    void call.then(resolve, reject).then(() => waiting.delete(reject) && restartTimer());
  });
