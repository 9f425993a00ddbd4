/** Makes the MAD of normal data equal its standard deviation (Leys 2013). */
const MAD_SCALE = 1.4826;

/** The median of values that are in order. */
export function middleOf(sorted: ArrayLike<number>): number {
  const middle = sorted.length >> 1;
  return sorted.length % 2 ? sorted[middle]! : (sorted[middle - 1]! + sorted[middle]!) / 2;
}

export const median = (values: ArrayLike<number>) => middleOf(new Float64Array(values).sort());

export const scaledMad = (values: readonly number[], centre: number) =>
  MAD_SCALE * median(values.map((value) => Math.abs(value - centre)));

export const mean = (values: readonly number[]) =>
  values.reduce((sum, value) => sum + value) / values.length;
