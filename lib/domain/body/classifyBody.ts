import type { BodyClass, BodyMeasure } from "@/lib/contracts/weighIn";
import type { Measured } from "./measures";
import { bmiOf, bmrOf } from "./size";
import { classify, cutoffsOf, type Placement } from "@/lib/classifications/classify";

const ffmiOf = ({ weightKg, bodyFatPct, heightCm }: Measured) =>
  bodyFatPct === null ? null : bmiOf(weightKg * (1 - bodyFatPct / 100), heightCm);

/** The class of one of a weigh-in's measures. Null under 18, and for a measure that is missing. */
export function classifyBody(measure: BodyMeasure, body: Measured): Placement<BodyClass> | null {
  const place = (value: number) => classify(measure, value, body) as Placement<BodyClass> | null;
  const value = body[measure];
  if (value === null) return null;
  const cutoffs = cutoffsOf(measure);
  if (!("follows" in cutoffs)) return place(value);

  const followed = cutoffs.follows === "bmi" ? body.bmi : ffmiOf(body);
  if (followed === null) return null;
  // BMR rises with weight by its formula; the others are in proportion to what they follow.
  const ownCut = (cut: number) =>
    measure === "bmrKcal"
      ? bmrOf((body.weightKg * cut) / followed, body)
      : (value * cut) / followed;
  const placement = place(followed);
  return placement && { ...placement, own: { measure, cuts: placement.group.cuts.map(ownCut) } };
}
