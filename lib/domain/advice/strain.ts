import { BAND_Z, zOf } from "@/lib/domain/baseline/baseline";
import { OUTLIER_Z } from "@/lib/domain/baseline/marks";
import type { History } from "@/lib/domain/daily/history";
import { heartPart, type Part } from "@/lib/domain/readiness/score";
import type { Day } from "@/lib/time/days";

const FAR_UP_BPM = 10;
const RACING_BPM = 100;
const FAR_DOWN_SHARE = 0.75;

const zOfPart = (part: Part | null) => (part ? zOf(part.measured, part.against!) : 0);

/** How the heart stood on a morning, against that morning's own usual. */
export function strainOn(history: History, day: Day) {
  const [hrv, rhr] = [heartPart(history, "hrv", day), heartPart(history, "rhr", day)];
  const farUp = zOfPart(rhr) > OUTLIER_Z && rhr!.measured - rhr!.against!.median >= FAR_UP_BPM;
  const bothOff = zOfPart(hrv) < -BAND_Z && zOfPart(rhr) > BAND_Z;
  return {
    /** Resting heart rate alone is far over its usual. */
    farUp,
    racing: farUp && rhr!.measured > RACING_BPM,
    /** HRV and resting heart rate are both on the worse side of their bands. */
    bothOff,
    /** So far under its usual that it is no sign of good recovery. */
    farDown: zOfPart(rhr) < -OUTLIER_Z && rhr!.measured < FAR_DOWN_SHARE * rhr!.against!.median,
    /** Resting heart rate is above its band. It may have come after the score was set. */
    raised: zOfPart(rhr) > BAND_Z,
    strained: farUp || bothOff,
  };
}

export type Strain = ReturnType<typeof strainOn>;
