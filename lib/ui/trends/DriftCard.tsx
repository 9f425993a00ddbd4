import Svg from "react-native-svg";
import type { Metric } from "@/lib/contracts/health";
import type { Trends } from "@/lib/data/trends/loadTrends";
import { DAYS_FOR_DRIFT } from "@/lib/domain/trends/drift";
import { TRAITS } from "@/lib/metricTraits";
import { extentOf, monthLine, scale } from "@/lib/ui/charts/geometry";
import { Line } from "@/lib/ui/charts/Line";
import { Card } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";
import { useLargeText } from "@/lib/ui/theme/layout";
import { TrendRow } from "./TrendRow";

const [WIDTH, HEIGHT] = [80, 26];
/** A drift fills the height. Without one it spans this many spreads, so that ordinary wandering looks small. */
const LEAST_SPAN = 5;

function DriftLine({ trend, tone }: Trends["drifts"][number]) {
  const colors = useColors();
  if (useLargeText() || !trend) return null;
  const values = monthLine(trend.days, Infinity);
  const span = tone === "secondary" ? LEAST_SPAN * trend.baseline.usual!.spread : 0;
  const x = scale([0, values.length - 1], [1, WIDTH - 1]);
  const y = scale(extentOf(values, span), [HEIGHT - 1, 1]);
  const color = { secondary: colors.accent, good: colors.good, caution: colors.cautionFill }[tone];
  return (
    <Svg width={WIDTH} height={HEIGHT} aria-hidden>
      <Line {...{ values, x, y, color }} />
    </Svg>
  );
}

export const DriftCard = ({
  drifts,
  onOpen,
}: Pick<Trends, "drifts"> & { onOpen: (metric: Metric) => void }) => (
  <Card title="The last 30 days, against the 90 before" testID="drift">
    {drifts.map((drift, place) => (
      <TrendRow
        key={drift.metric}
        {...drift}
        isFirst={place === 0}
        title={TRAITS[drift.metric].name}
        onPress={() => onOpen(drift.metric)}
      >
        <DriftLine {...drift} />
      </TrendRow>
    ))}
    {!drifts.some(({ trend }) => trend) && (
      <Txt size="caption" color="faint">
        This needs data on {DAYS_FOR_DRIFT} of the last 30 days, and on as many of the 90 before.
      </Txt>
    )}
  </Card>
);
