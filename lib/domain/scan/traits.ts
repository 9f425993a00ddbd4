import { mean } from "@/lib/statistics";
import { meanOf, type Border, type Surface } from "./borders";
import { cornersOf, overrun, promiseOf, type Outline, type Side } from "./outlines";
import { project, sheetBehind, squareTo } from "./perspective";
import { areaOf, around, type Point, type Quad } from "./quad";
import { quantile, type Plane } from "./raster";
import { indexAt, inkAt, LEVEL, saturate, type Scene } from "./scene";

/** In pixels. */
const NEAR_CORNER = 10;
/** The share of a side that counts as its end. */
const END = 0.15;
/** How far outside an outline its surroundings are read, as a share of its size. */
const BEYOND = 0.12;

const STEPS = Array.from({ length: 9 }, (_, step) => (step + 0.5) / 9);
const WITHIN = STEPS.flatMap((y) => STEPS.map((x): Point => [x, y]));
const ROUND_ABOUT = [-BEYOND, 1 + BEYOND].flatMap((out) =>
  STEPS.flatMap((step): Point[] => [
    [step, out],
    [out, step],
  ]),
);

type Paper = Record<"blank" | "warm" | "green", number>;

/** The pixels at some points of the unit square, once that is laid on the corners. */
function pixelsAt(points: Point[], corners: Quad, scene: Scene): number[] {
  const perspective = squareTo(corners);
  return points.map((point) => {
    const seen = project(perspective, point[0], point[1]);
    return indexAt(scene, seen[0], seen[1]);
  });
}

function paperAt(pixels: number[], { blank, warm, green }: Scene): Paper {
  const typical = (plane: Plane, share: number) =>
    quantile(new Int16Array(pixels.map((at) => plane[at]!)), share);
  return { blank: typical(blank, 0.65), warm: typical(warm, 0.5), green: typical(green, 0.5) };
}

/** From 0 to 1. Tint counts for more than lightness, which a shadow changes too. */
function unlike(paper: Paper, surface: Surface, { from, to }: Side): number {
  const ours = paper.blank + 20 * LEVEL;
  const theirs = meanOf(surface.blank, from, to) + 20 * LEVEL;
  const tint = (axis: "warm" | "green") =>
    Math.abs(meanOf(surface[axis], from, to) / theirs - paper[axis] / ours);
  return saturate(2 * (tint("warm") + tint("green")) + Math.abs(theirs - ours) / ours, 0.25);
}

const head = (side: Side, length = END * (side.to - side.from)) => ({
  ...side,
  to: side.from + length,
});
const tail = (side: Side, length = END * (side.to - side.from)) => ({
  ...side,
  from: side.to - length,
});

const along = (totals: (border: Border) => Float32Array) => (side: Side) =>
  meanOf(totals(side.border), side.from, side.to);
export const edgeOn = along(({ edge }) => edge);
export const contrastOn = along(({ contrast }) => contrast);
const inkOn = along(({ ink }) => ink);
const promiseOn = ({ border, from, to }: Side) => promiseOf(border, from, to);
export const overrunOn = ({ border, from, to }: Side) =>
  (overrun(border, from, -1) + overrun(border, to, 1)) / 2;

/** What tells a page from a table, a picture on the page or a chance meeting of lines. */
export function traitsOf(outline: Outline, scene: Scene) {
  const { width, height } = scene;
  const corners = cornersOf(outline);
  const [centreX, centreY] = project(squareTo(corners), 0.5, 0.5);
  const within = pixelsAt(WITHIN, corners, scene);
  const paper = paperAt(within, scene);
  const writingAt = (pixels: number[]) => saturate(mean(pixels.map((at) => inkAt(scene, at))), 0.1);
  const oddInside = (side: Side) => unlike(paper, side.border.inside, side);

  const seen = outline.filter(({ border }) => !border.isFrame);
  const tips = seen.flatMap((side) => [head(side, NEAR_CORNER), tail(side, NEAR_CORNER)]);
  const overruns = seen.map(overrunOn);
  // Where a side lies beyond the page, both of its neighbours end badly. A thumb spoils only one.
  const ends = outline.map((_, at) => [
    tail(around(outline, at - 1)),
    head(around(outline, at + 1)),
  ]);

  return {
    weakestEdge: Math.min(...seen.map(edgeOn)),
    weakestContrast: Math.min(...seen.map(contrastOn)),
    weakestPromise: Math.min(...seen.map(promiseOn)),
    weakestCorner: Math.min(...tips.map(edgeOn)),
    weakestEnd: Math.min(...ends.map((pair) => Math.max(...pair.map(promiseOn)))),
    meanOverrun: mean(overruns),
    worstOverrun: Math.max(...overruns),
    oddestMargin: Math.max(...outline.map(oddInside)),
    oddestEnd: Math.max(...ends.map((pair) => Math.min(...pair.map(oddInside)))),
    standsOut: Math.min(...seen.map((side) => unlike(paper, side.border.outside, side))),
    lightness: paper.blank / (scene.highlight + 1),
    writingWithin: writingAt(within),
    writingInMargin: Math.max(...seen.map(inkOn)),
    writingRoundAbout: writingAt(pixelsAt(ROUND_ABOUT, corners, scene)),
    runsOff: Number(seen.length < 4),
    sidesUnseen: 4 - seen.length,
    logArea: Math.log(areaOf(corners) / (width * height)),
    offCentre: Math.hypot(centreX / width - 0.5, centreY / height - 0.5),
    skew: sheetBehind(corners, scene).skew,
  };
}
