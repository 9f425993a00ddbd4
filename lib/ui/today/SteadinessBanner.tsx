import type { Today } from "@/lib/data/today/loadToday";
import { formatShortDay } from "@/lib/format/dates";
import { STEADINESS_NAME } from "@/lib/format/metrics";
import type { Day } from "@/lib/time/days";
import { Banner } from "@/lib/ui/primitives/Banner";
import { SourceChips } from "@/lib/ui/sources/SourceChip";

type Props = NonNullable<Today["steadiness"]> & { today: Day };

export const SteadinessBanner = ({ platformClass, day, today }: Props) => (
  <Banner
    tone={platformClass === "low" ? "caution" : "alert"}
    title={`Walking steadiness: ${STEADINESS_NAME[platformClass]}`}
    message={`This is your phone’s own rating, from ${formatShortDay(day, today)}. Lower steadiness can mean more risk of a fall over the coming year. It is worth telling a doctor.`}
  >
    <SourceChips ids={["apple-steadiness"]} />
  </Banner>
);
