import { USUAL_WINDOW } from "@/lib/domain/baseline/baseline";
import { heartOff } from "../morning";
import { phrasesFor } from "../phrases";
import { whatStrains } from "../reasons";
import { say } from "../runs";
import { finding } from "./finding";

/** Resting heart rate far up, or both heart measures outside their range. */
export const strain = finding({
  reserved: true,
  find: ({ advice }) => advice.strain.strained && advice.strain,
  topics: ({ bothOff }) => (bothOff ? ["rhr", "hrv"] : ["rhr"]),
  sentences({ bothOff, farUp }, morning) {
    const { metrics } = morning.report;
    const rhr = phrasesFor(metrics.rhr);
    const again = morning.advice.strainedBefore && " again";
    if (!bothOff) return [say`${rhr.told}, far above ${rhr.usual}${again}.`];
    const hrv = phrasesFor(metrics.hrv);
    const off = farUp ? "well out of range" : "out of range";
    return [
      say`Both heart measures are ${off}${again}. Resting heart rate is ${rhr.value}, against ${rhr.usual}, and HRV ${hrv.value}, against ${hrv.window?.value === USUAL_WINDOW ? hrv.usual.slice(-1) : hrv.usual}.`,
    ];
  },
  reason: (_, morning) => whatStrains(heartOff(morning), morning),
});
