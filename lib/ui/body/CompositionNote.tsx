import type { Weight } from "@/lib/data/body/weights";
import { whyNoComposition, type Measured } from "@/lib/domain/body/measures";
import { ADULT_AGE } from "@/lib/contracts/profile";
import { Banner } from "@/lib/ui/primitives/Banner";

const WORDS = {
  underAge: {
    title: "Weight and BMI only",
    message: `The formulas and ranges are for adults, so under ${ADULT_AGE} nothing more is worked out or classed.`,
  },
  noImpedance: {
    title: "No body composition",
    message:
      "The scale got no signal through the feet. Next time stand barefoot on its metal pads until the result shows.",
  },
  impossible: {
    title: "Body composition left out",
    message:
      "The formula’s estimate was too extreme to trust. Wet feet or legs that touch can cause this. The weight still counts.",
  },
};

/** Says why a weigh-in has no composition. Only the scale is expected to find an impedance. */
export function CompositionNote({ measured }: { measured: Measured | Weight }) {
  const reason = whyNoComposition(measured);
  if (reason === "noImpedance" && "origin" in measured && measured.origin !== "scale") return null;
  return reason && <Banner tone="neutral" {...WORDS[reason]} />;
}
