import type { Size } from "./quad";
import { quantile, spread, withoutInk, type Plane } from "./raster";

/** Light changes by less than this share across two pixels, except at the edge of a shadow. */
const GENTLE = 0.07;
/** In levels. A smaller step is the grain of the paper or the camera. */
const GRAIN = 4;
/** The share of the light that the palest print takes, and that a fold can take from a sheet. */
const PALEST = 0.02;
const DEEPEST_FOLD = 0.08;
/** Light print is lighter than its ground by at least this share. */
const LIGHT_PRINT = 0.12;
/** The deepest shadow, as a share of the lit paper, and the most that a shadow tints it. */
const DEEPEST_SHADOW = 0.25;
const MOST_TINT = 0.3;
/** The share of a page that is darker than its lit paper. */
export const UNDER_LIT = 0.85;
/** How far in from the edge a page's margin is sure to have begun, as a share of its side. */
export const MARGIN = 0.035;
/** As a share of the page. A smaller even patch is a detail of a picture. */
const SMALLEST_PATCH = 0.002;
const SMALLEST_SHADOW = 0.008;
/** In pixels: a letter or two. A glint or a hole can pass for light print in a tile or two. */
const TILE = 14;
const FEWEST_TILES = 3;

export type Channels = [red: Plane, green: Plane, blue: Plane];

const lightOf = ([red, green, blue]: Channels) =>
  red.map((value, at) => 1 + value + green[at]! + blue[at]!);

/** Whether what would pass for a page's paper has lighter print on it, as a dark card has. */
export function hasDarkGround(channels: Channels, size: Size): boolean {
  const light = lightOf(channels);
  const lit = quantile(light, UNDER_LIT);
  const inverse = withoutInk(
    light.map((value) => -value),
    size,
    3,
  );
  let printed = 0;
  for (let top = TILE / 2; top + 1.5 * TILE < size.height; top += TILE) {
    for (let left = TILE / 2; left + 1.5 * TILE < size.width; left += TILE) {
      const pixel = (at: number) => (top + Math.floor(at / TILE)) * size.width + left + (at % TILE);
      const tile = new Int16Array(TILE * TILE).map((_, at) => light[pixel(at)]!);
      const [ground, mark] = [quantile(tile, 0.5), Math.max(...tile)];
      const beside = -inverse[pixel(tile.indexOf(mark))]!;
      // A camera draws a light halo round dark print, so the mark must outdo any of that.
      const isLone =
        Math.max(5 * Math.abs(beside - ground), ground - Math.min(...tile)) < mark - ground;
      const isPrint = isLone && mark - ground > LIGHT_PRINT * ground;
      if (isPrint && (ground > 0.75 * lit || mark > 1.25 * lit)) printed++;
    }
  }
  return printed >= FEWEST_TILES;
}

/** Visits the pixels reached from `start`, stepping wherever `enter` agrees, and marks them. */
function flood(
  start: number[],
  width: number,
  isReached: Uint8Array,
  enter: (to: number, from: number) => boolean,
) {
  const reached = [...start];
  for (const at of start) isReached[at] = 1;
  function step(to: number, from: number) {
    if (isReached[to] !== 0 || !enter(to, from)) return;
    isReached[to] = 1;
    reached.push(to);
  }
  for (let head = 0; head < reached.length; head++) {
    const at = reached[head]!;
    if (at % width > 0) step(at - 1, at);
    if (at % width < width - 1) step(at + 1, at);
    step(at - width, at);
    step(at + width, at);
  }
  return reached;
}

const [STEEP, SHARP] = [1, 2];

/** How each pixel's colour changes. Print has sharp edges, however pale, and a shadow soft ones. */
function stepsOf(channels: Channels, { width, height }: Size): Uint8Array {
  const steps = new Uint8Array(width * height);
  function look(at: number, stride: number, room: number) {
    if (room === 0) return;
    const reach = Math.min(4, room);
    for (const plane of channels) {
      const near = Math.abs(plane[at + stride]! - plane[at - stride]!);
      if (near < GRAIN) continue;
      const far = Math.abs(plane[at + reach * stride]! - plane[at - reach * stride]!);
      steps[at]! |= (near > 0.55 * far ? SHARP : 0) | (near > GENTLE * plane[at]! ? STEEP : 0);
    }
  }
  for (let y = 0, at = 0; y < height; y++) {
    for (let x = 0; x < width; x++, at++) {
      look(at, 1, Math.min(x, width - 1 - x));
      look(at, width, Math.min(y, height - 1 - y));
    }
  }
  return steps;
}

/** The pixels that show bare paper, lit or shaded, and a mask of the panels printed on it. */
export function barePaper(channels: Channels, size: Size) {
  const { width, height } = size;
  const light = lightOf(channels);
  const lit = quantile(light, UNDER_LIT);
  const litShares = channels.map(
    (plane) =>
      quantile(
        plane.filter((_, at) => light[at] === lit),
        0.5,
      ) / lit,
  );

  function couldBePaper(at: number, mostTint = MOST_TINT): boolean {
    const sum = light[at]!;
    let tint = 0;
    for (let one = 0; one < 3; one++) tint += Math.abs(channels[one]![at]! / sum - litShares[one]!);
    return sum > DEEPEST_SHADOW * lit && tint < mostTint * (1.25 - Math.min(1, sum / lit));
  }

  const margin = Math.round(MARGIN * Math.min(width, height));
  function depthOf(at: number): number {
    const x = at % width;
    const y = (at - x) / width;
    return Math.min(x, y, width - 1 - x, height - 1 - y);
  }

  const riseTo = (at: number, step: number) =>
    (3 * Math.max(...channels.map((plane) => plane[at + step]! - plane[at]!))) / light[at]!;
  /** The share by which the page lightens in one direction, if it does so as print does. */
  function printedRise(at: number, way: number): number {
    const rise = riseTo(at, 3 * way);
    if (rise < 0.7 * riseTo(at, 6 * way)) return 0;
    // A faint step could be a crease or writing, unless it runs straight on.
    const aside = (5 * width) / way;
    return rise > LIGHT_PRINT
      ? rise
      : Math.min(rise, riseTo(at - aside, 3 * way), riseTo(at + aside, 3 * way));
  }

  const steps = stepsOf(channels, size);
  // The outermost pixels are mixed with the table.
  const mayBePaper = steps.map((_, at) => Number(depthOf(at) > 0 && couldBePaper(at)));
  const isOpen = (at: number) => steps[at] === 0 && mayBePaper[at] === 1;
  const isTaken = new Uint8Array(light.length);
  let [sure, printed]: [number[], number[]] = [[], []];
  for (let seed = 0; seed < light.length; seed++) {
    if (isTaken[seed] || !isOpen(seed)) continue;
    // An even patch is print if much of its rim steps sharply up to something lighter.
    const rises: number[] = [];
    const patch = flood([seed], width, isTaken, (to, from) => {
      if (isOpen(to)) return true;
      if (depthOf(to) > 5) rises.push(printedRise(from, to - from));
      return false;
    });
    const share = patch.length / light.length;
    if (share < SMALLEST_PATCH) continue;
    const isSheet = share > 1 / 4 && patch.some((at) => depthOf(at) === margin);
    const up = rises.filter((rise) => rise > (isSheet ? DEEPEST_FOLD : PALEST));
    // A shadow with a hard edge is cut off from the lit paper, but it crosses the margin.
    const isSurelyPaper = (at: number) =>
      (light[at]! >= lit || (depthOf(at) === margin && share > SMALLEST_SHADOW)) &&
      couldBePaper(at, MOST_TINT / 2);
    const isPrint = up.length > 0.2 * rises.length && up.length ** 2 > patch.length / 2;
    if (isPrint) printed = printed.concat(patch);
    else if (patch.some(isSurelyPaper)) sure = sure.concat(patch);
  }

  // A panel goes on between rows of writing for as long as its colour does, and takes in its rim.
  let panels: Plane = new Int16Array(light.length);
  const origins = new Int32Array(light.length).map((_, at) => at);
  isTaken.fill(0);
  for (const at of sure) isTaken[at] = 1;
  flood(printed, width, isTaken, (to, from) => {
    const origin = (origins[to] = origins[from]!);
    return channels.every((plane) => Math.abs(plane[to]! - plane[origin]!) < GRAIN);
  }).forEach((at) => (panels[at] = 1));
  for (let step = 0; step < 3; step++) panels = spread(panels, size);
  const grow = (start: number[], enter: (to: number, from: number) => boolean) =>
    flood(
      start,
      width,
      mayBePaper.map((may, at) => panels[at]! | (1 - may)),
      enter,
    );
  const even = grow(sure, (to) => !(steps[to]! & STEEP));
  // A shadow's edge is uphill from the paper in it. Print is never uphill from paper.
  return { paper: grow(even, (to, from) => light[to]! >= light[from]!), panels };
}
