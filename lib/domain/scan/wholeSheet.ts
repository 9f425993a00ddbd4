import { mean } from "@/lib/statistics";
import { offsetFrom, pointOn, turnBetween } from "./line";
import { cornersOf, type Outline, type Side } from "./outlines";
import { areaOf, type Point } from "./quad";
import { quantile } from "./raster";
import { contrastBetween, indexAt, LEVEL, type Scene } from "./scene";
import { contrastOn, edgeOn, overrunOn } from "./traits";

/** In pixels: between samples, and from a side to where the surfaces beside it are read. */
const PITCH = 2;
const BESIDE = 8;
/** About six levels. Even a white table differs from paper by more. */
const SAME_PAPER = 0.2;
/** About twenty levels. */
const PLAINLY_UNLIKE = 0.45;
const WRITTEN_ON = 0.01;
/** In pixels. A line that is nearer to a side is that side's own shadow or curl. */
const THINNEST_BAND = 2.5;
/** The sine of the angle that perspective can put between the two sides of a band. */
const PARALLEL = 0.05;

function isOnOnePaper(outline: Outline, scene: Scene): boolean {
  let majority = 0;
  for (const { border, from, to } of outline) {
    for (let along = from; along < to; along += PITCH) {
      const [x, y] = pointOn(border, along, -BESIDE);
      if (Math.min(x, y, scene.width - x, scene.height - y) < 0) continue;
      const inner = indexAt(scene, ...pointOn(border, along, BESIDE));
      majority += contrastBetween(scene, inner, indexAt(scene, x, y)) < SAME_PAPER ? 1 : -1;
    }
  }
  return majority > 0;
}

const holds = (outline: Outline, point: Point, by: number) =>
  outline.every(({ border }) => offsetFrom(border, point) > by);

/** An even sample of the pixels in a part of the photo. */
function pixelsWhere({ width, height }: Scene, isIn: (point: Point) => boolean): number[] {
  const pixels = [];
  for (let y = 0; y < height; y += PITCH) {
    for (let x = 0; x < width; x += PITCH) if (isIn([x + 0.5, y + 0.5])) pixels.push(y * width + x);
  }
  return pixels;
}

const shareOf = (pixels: number[], fits: (at: number) => boolean) =>
  pixels.filter(fits).length / pixels.length;

const leavesOutWriting = (outline: Outline, scene: Scene) =>
  shareOf(
    pixelsWhere(scene, (point) => !holds(outline, point, -BESIDE / 2)),
    (at) => scene.light[at]! < 0.85 * scene.blank[at]!,
  ) > WRITTEN_ON;

/** Whether pixels show an even ground with thin, light strokes that run both ways. */
function showLightPrint(pixels: number[], { light, width }: Scene): boolean {
  const over = (at: number, step: number) =>
    light[at]! - Math.max(light[at - step]!, light[at + step]!);
  const ground = quantile(
    Int16Array.from(pixels, (at) => light[at]!),
    0.5,
  );
  return (
    shareOf(pixels, (at) => Math.abs(light[at]! - ground) < 12 * LEVEL) > 0.7 &&
    [2, 2 * width].every(
      (step) => shareOf(pixels, (at) => over(at, step) > 25 * LEVEL) > WRITTEN_ON / 3,
    )
  );
}

/** Whether a side is plain to see. No edge can be followed for the last pixels before a corner. */
function isPlain(side: Side): boolean {
  const [contrast, edge] = [contrastOn(side), edgeOn(side)];
  return (
    contrast > 0.75 || (contrast + 0.3 * edge > 0.72 && edge > 0.8 - 9 / (side.to - side.from))
  );
}

/**
 * The likeliest outline is often only the white part of a page. This widens it over bands that
 * carry its own sides on, and over a dark ground with light print.
 */
export function wholeSheet(part: Outline, outlines: Outline[], scene: Scene): Outline {
  const corners = cornersOf(part);
  const liesBeyond = ({ border }: Side) =>
    part.some((side) => Math.abs(turnBetween(side.border, border)) < PARALLEL) &&
    corners.every((corner) => offsetFrom(border, corner) > THINNEST_BAND);

  function isSameSheet(wider: Outline): boolean {
    const [moved, added] = [[], []] as [Side[], Side[]];
    for (const side of wider) {
      const own = part.find(({ border }) => border === side.border);
      if (own) added.push({ ...side, to: own.from }, { ...side, from: own.to });
      else if (liesBeyond(side)) moved.push(side);
      else return false;
    }
    const flanks = added.filter(({ from, to }) => to - from > THINNEST_BAND);
    const isBand = moved.length < 3 && flanks.length === 2 * moved.length;
    // The photo's edge ends a band only on a page that fills the photo from side to side.
    const fillsPhoto = isBand && flanks.every(({ border }) => border.isFrame);
    const endsSheet = (side: Side) =>
      side.border.isFrame ? fillsPhoto : edgeOn(side) > 0.55 && contrastOn(side) > PLAINLY_UNLIKE;
    if (!moved.every(endsSheet) || mean(wider.map(overrunOn)) > 0.2) return false;
    if (isBand && [...moved, ...flanks].every(isPlain)) return true;
    if (!fillsPhoto && flanks.some((side) => contrastOn(side) < SAME_PAPER)) return false;
    const between = pixelsWhere(
      scene,
      (point) => holds(wider, point, 1) && !holds(part, point, -1),
    );
    return showLightPrint(between, scene);
  }
  const area = (outline: Outline) => areaOf(cornersOf(outline));
  return outlines.reduce(
    (best, next) => (area(next) > area(best) && isSameSheet(next) ? next : best),
    part,
  );
}

/** Whether the page fills the photo, so that the best outline is only a box or a rule on it. */
export const isCloseUp = (outline: Outline, scene: Scene) =>
  isOnOnePaper(outline, scene) && leavesOutWriting(outline, scene);
