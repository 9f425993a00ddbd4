import type { Size } from "./quad";

export interface Pixels extends Size {
  /** Red, green, blue and alpha, row by row. */
  data: Uint8Array;
}

/** One value a pixel. Whole numbers, which are several times quicker without a JIT. */
export type Plane = Int16Array;

/** Gives each value the largest of its 3×3 neighbourhood. */
export function spread(plane: Plane, { width }: Size): Plane {
  const across = plane.slice();
  for (let row = 0; row < plane.length; row += width) {
    for (let at = row + 1, end = row + width; at < end; at++) {
      const left = plane[at - 1]!;
      const here = plane[at]!;
      if (left > here) across[at] = left;
      else if (here > across[at - 1]!) across[at - 1] = here;
    }
  }
  const result = across.slice();
  for (let at = width, end = plane.length; at < end; at++) {
    const above = across[at - width]!;
    const here = across[at]!;
    if (above > here) result[at] = above;
    else if (here > result[at - width]!) result[at - width] = here;
  }
  return result;
}

/** Fills in dark marks up to twice `radius` wide and leaves wider shapes in place: a closing. */
export function withoutInk(plane: Plane, size: Size, radius: number): Plane {
  let result = plane;
  for (let half = 0; half < 2; half++) {
    for (let step = 0; step < radius; step++) result = spread(result, size);
    for (let at = 0, end = result.length; at < end; at++) result[at] = 0 - result[at]!;
  }
  return result;
}

export const quantile = (values: Plane, share: number) =>
  values.slice().sort()[Math.floor(share * (values.length - 1))]!;
