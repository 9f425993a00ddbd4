/** Settles as `work` does, unless that takes longer than the limit. The work is not stopped. */
export function within<T>(limitMs: number, work: Promise<T>, otherwise: () => T): Promise<T> {
  let timer: ReturnType<typeof setTimeout>;
  const late = new Promise((resolve) => (timer = setTimeout(resolve, limitMs))).then(otherwise);
  return Promise.race([work, late]).finally(() => clearTimeout(timer));
}

const LONGEST_MS = 60_000;
let limitMs = 15_000;

/** Gives up early on a server that hangs. The limit then doubles, as the network may only be slow. */
export const answeredInTime = <Reply>(call: Promise<Reply>) =>
  within(limitMs, call, () => {
    limitMs = Math.min(2 * limitMs, LONGEST_MS);
    throw new Error("The server did not answer in time.");
  });
