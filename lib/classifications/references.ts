import bundled from "./references.json";
import { referenceSchema, type Measure } from "./schema";

export type ReferenceId = keyof typeof bundled;

export const REFERENCES = (Object.keys(bundled) as ReferenceId[]).map((id) => ({
  id,
  ...referenceSchema.parse(bundled[id]),
}));

export const referenceById = (id: ReferenceId) => REFERENCES.find((one) => one.id === id)!;

/** The reference that classes a measure. */
export const referenceFor = (measure: Measure) =>
  REFERENCES.find(({ cutoffs }) => measure in cutoffs)!;

/** The published numbers behind the targets. */
export const TARGET_FIGURES = {
  ...bundled["who-2020"].figures,
  ...bundled["morton-2018"].figures,
  ...bundled["nhlbi-1998"].figures,
  ...bundled["jensen-2014"].figures,
  activityFactors: bundled["activity-factors"].figures,
};
