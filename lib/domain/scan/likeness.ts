import { largest, sumOf } from "@/lib/lists";
import type { Outline } from "./outlines";
import type { Scene } from "./scene";
import { traitsOf } from "./traits";

type Trait = keyof ReturnType<typeof traitsOf>;

/** Fitted by softmax regression to the tuning photos of docs/scanner.md. */
const WEIGHTS: Record<Trait, number> = {
  weakestEdge: 4.2,
  weakestContrast: 8.7,
  weakestPromise: 5.8,
  weakestCorner: 2.8,
  weakestEnd: 4.7,
  meanOverrun: -7,
  worstOverrun: -6.5,
  oddestMargin: -3.7,
  oddestEnd: -3.4,
  standsOut: 4.9,
  lightness: 4.8,
  writingWithin: 5.5,
  writingInMargin: -3.4,
  writingRoundAbout: -6,
  runsOff: -1.9,
  sidesUnseen: -3.7,
  logArea: 1.9,
  offCentre: -9.6,
  skew: -7.8,
};

/** A desk top or a floor tile seldom scores this. A page seldom scores less, with its writing. */
const CONVINCING = 6.6;
const WRITING_BONUS = 15;

/** The outline that is most like a page, or null if even that one is more likely something else. */
export function likeliestPage(outlines: Outline[], scene: Scene): Outline | null {
  const rated = outlines
    .filter((outline) => outline.some(({ border }) => !border.isFrame))
    .map((outline) => {
      const traits = traitsOf(outline, scene);
      const score = sumOf(Object.keys(traits) as Trait[], (name) => WEIGHTS[name] * traits[name]);
      return { outline, traits, score };
    });
  const best = largest(rated, ({ score }) => score);
  if (!best) return null;
  const ownWriting = Math.max(0, best.traits.writingWithin - best.traits.writingRoundAbout);
  return best.score + WRITING_BONUS * ownWriting > CONVINCING ? best.outline : null;
}
