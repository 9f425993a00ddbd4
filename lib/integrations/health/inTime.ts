import { PlainError } from "@/lib/errors";

const LONGEST_SILENCE_MS = 12_000;

/** For each call that is waiting, the way to start its time again. A phone has one health store. */
const waiting = new Set<() => void>();

/**
 * Gives up on a call once the store has been silent for too long. An answer to any call counts,
 * the pages of this one included, so a store that is only slow is never given up on.
 */
export function inTime<T>(call: Promise<T>): Promise<T> {
  return new Promise((resolve, reject) => {
    let timer: ReturnType<typeof setTimeout> | undefined;
    function wait() {
      clearTimeout(timer);
      timer = setTimeout(() => {
        waiting.delete(wait);
        reject(new PlainError("It did not answer in time."));
      }, LONGEST_SILENCE_MS);
    }
    waiting.add(wait);
    wait();
    void call.then(resolve, reject).then(() => {
      clearTimeout(timer);
      waiting.delete(wait);
      waiting.forEach((waitAgain) => waitAgain());
    });
  });
}
