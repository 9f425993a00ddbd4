import { barePaper, hasDarkGround, MARGIN, UNDER_LIT, type Channels } from "./barePaper";
import { clamp, type Size } from "./quad";
import { quantile, withoutInk, type Pixels, type Plane } from "./raster";

/** The long side of the copy that `levelsOf` expects. */
export const PAPER_SIZE = 300;
/** From this share of the paper's lightness a pixel comes out white, grain and all. */
const WHITE = 0.93;
/** The same under a panel, which may be only a little darker than the paper. */
const PANEL_WHITE = 0.98;
/** As a share of the page. */
const LEAST_PAPER = 0.27;

/** Carries the paper's colour in under what covers it, from the nearest paper in four directions. */
function extend(plane: Plane, isPaper: Uint8Array, { width, height }: Size): Plane {
  const weights = new Float32Array(plane.length).fill(1e-6);
  const lit = quantile(plane, UNDER_LIT);
  const sums = weights.map((weight) => weight * lit);
  for (const { start, along, inward, length, depth } of rimsOf({ width, height })) {
    for (let step = 0; step < length; step++) {
      let [value, distance] = [0, Infinity];
      for (let at = start + step * along, left = depth; left > 0; left--, at += inward) {
        if (isPaper[at]) {
          value = plane[at]!;
          distance = 0;
        } else {
          weights[at]! += 1 / ++distance;
          sums[at]! += value / distance;
        }
      }
    }
  }
  return plane.map((value, at) => (isPaper[at] ? value : sums[at]! / weights[at]!));
}

const rimsOf = ({ width, height }: Size) => [
  { start: 0, along: 1, inward: width, length: width, depth: height },
  { start: (height - 1) * width, along: 1, inward: -width, length: width, depth: height },
  { start: 0, along: width, inward: 1, length: height, depth: width },
  { start: width - 1, along: width, inward: -1, length: height, depth: width },
];

/** Makes transparent the slivers of table that show beside a curled or torn edge. */
function clearSlivers(paper: Uint8Array, { data, ...size }: Pixels) {
  const deepest = Math.round(MARGIN * Math.max(size.width, size.height));
  const isDark = (at: number) =>
    [0, 1, 2].some((channel) => data[4 * at + channel]! < 0.93 * paper[4 * at + channel]!);
  for (const { start, along, inward, length } of rimsOf(size)) {
    const pixel = (step: number, depth: number) => start + step * along + depth * inward;
    const heights = Int16Array.from({ length }, (_, step) => {
      let depth = 0;
      while (depth < deepest && isDark(pixel(step, depth))) depth++;
      return -depth;
    });
    // Narrow marks at the edge are writing.
    const depths = withoutInk(heights, { width: length, height: 1 }, 5).map(Math.abs);
    for (const way of [1, -1]) {
      // A sliver grows slowly from nothing, where a band or a picture starts at once.
      let isSliver = false;
      for (let step = way > 0 ? 0 : length - 1; step in depths; step += way) {
        const depth = depths[step]!;
        isSliver =
          depth < deepest && (depth <= 2 || (isSliver && depth <= depths[step - way]! + 2));
        if (!isSliver) continue;
        // Two pixels more take the blurred fringe, unless print comes that near.
        const nearPrint = [-1, 0, 1].some((by) =>
          [2, 3].some((on) => isDark(pixel(step + by, depth + on))),
        );
        for (let on = 0; on < depth + (nearPrint ? 0 : 2); on++) paper[4 * pixel(step, on) + 3] = 0;
      }
    }
  }
}

/** The share of white that should come out black: more where all the ink is faint. */
function blackOf({ data }: Pixels, white: Uint8Array): number {
  const percents = new Int16Array(data.length / 4).map((_, at) =>
    white[4 * at + 3] ? (100 * data[4 * at + 1]!) / (1 + white[4 * at + 1]!) : 100,
  );
  // Thin strokes are darker at full size than they look in the small copy.
  return clamp(quantile(percents, 0.003) / 100 - 0.27, 0.05, 0.54);
}

/**
 * How to even out a flat page. `white` is what should come out white at each point, in the page's
 * light and shadows, and is transparent where the page is not. `firmness` darkens the ink.
 */
export function levelsOf(page: Pixels, keepsColour: boolean) {
  const { width, height } = page;
  const seen = [0, 1, 2].map((channel) =>
    new Int16Array(width * height).map((_, at) => page.data[4 * at + channel]!),
  ) as Channels;
  const data = new Uint8Array(page.data.length).fill(255);
  const white = { width, height, data };
  const channels = seen.map((plane) => withoutInk(plane, page, 2)) as Channels;
  const { paper, panels } = barePaper(channels, page);
  if (paper.length < LEAST_PAPER * width * height || hasDarkGround(seen, page)) {
    // Too little paper shows how the light fell, so the page is only brightened, at most twofold.
    const lightest = Math.max(128, ...seen.map((plane) => quantile(plane, 0.999)));
    for (let at = 0; at < data.length; at += 4) data.fill(lightest, at, at + 3);
    return { white, black: 0, firmness: 0 };
  }

  const isPaper = new Uint8Array(width * height);
  for (const at of paper) isPaper[at] = 1;
  // No lamp tints paper this much. The colour is the sheet's own, and one channel gives the light.
  const lit = channels.map((plane) => quantile(plane, UNDER_LIT));
  const isColoured = keepsColour && Math.min(...lit) < 0.4 * Math.max(...lit);
  channels.forEach((own, channel) => {
    const plane = isColoured ? channels[lit.indexOf(Math.max(...lit))]! : own;
    extend(plane, isPaper, page).forEach((value, at) => {
      data[4 * at + channel] = value * (panels[at] ? PANEL_WHITE : WHITE);
    });
  });
  clearSlivers(data, page);
  return { white, black: blackOf(page, data), firmness: 1 };
}
