import { median } from "@/lib/statistics";

/** How many standard errors apart two groups of independent days must lie. */
const CLEAR_Z = 3;
/** A difference of exactly the least may be stored as a hair under it. */
const ROUNDING = 1e-9;

export interface Comparison {
  /** The values of the group's days, and of the other days, oldest first. */
  group: number[];
  others: number[];
  /** The group's median less the other days'. Null unless the difference is real. */
  difference: number | null;
}

/** Each value's rank less the mean rank. Equal values share theirs. */
function centredRanks(values: readonly number[]): number[] {
  const sorted = new Float64Array(values).sort();
  const rankOf = new Map<number, number>();
  for (let from = 0, to = 0, n = values.length; from < n; from = to) {
    while (++to < n && sorted[to] === sorted[from]);
    rankOf.set(sorted[from]!, (from + to - n) / 2);
  }
  return values.map((value) => rankOf.get(value)!);
}

/** How much each value resembles the next, from −1 to 1. */
function lag(values: readonly number[]): number {
  let [products, squares, before] = [0, 0, 0];
  values.forEach((value) => {
    products += value * before;
    squares += value * value;
    before = value;
  });
  return squares && products / squares;
}

/** A rank-sum test. Days that resemble their neighbours are fewer than they look, so its bar rises. */
function liesApart(values: readonly number[], inGroup: readonly boolean[], size: number): boolean {
  const n = values.length;
  const ranks = centredRanks(values);
  let [sum, squares] = [0, 0];
  ranks.forEach((rank, place) => {
    if (inGroup[place]) sum += rank;
    squares += rank * rank;
  });
  const z = sum / Math.sqrt((size * (n - size) * squares) / (n * (n - 1)));
  const membership = inGroup.map((is) => (is ? 1 : 0) - size / n);
  const residuals = ranks.map((rank, place) => rank - sum / (inGroup[place] ? size : size - n));
  const q = Math.max(0, lag(membership) * lag(residuals));
  return Math.abs(z) >= CLEAR_Z * Math.sqrt((1 + q) / (1 - q));
}

/** The one test of whether two groups of days really differ. The days come in order. */
export function compareDays(
  values: readonly number[],
  inGroup: readonly boolean[],
  least: { count: number; difference: number },
): Comparison {
  const [group, others]: [number[], number[]] = [[], []];
  values.forEach((value, place) => (inGroup[place] ? group : others).push(value));
  const difference = median(group) - median(others);
  const isReal =
    Math.min(group.length, others.length) >= least.count &&
    Math.abs(difference) >= least.difference - ROUNDING &&
    liesApart(values, inGroup, group.length);
  return { group, others, difference: isReal ? difference : null };
}
