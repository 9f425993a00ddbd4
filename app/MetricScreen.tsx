import { useCallback, useState } from "react";
import { useAccount } from "@/lib/data/useAccount";
import { describeNoChart } from "@/lib/data/metric/detailWords";
import { loadMetricDetail, type MetricDetail } from "@/lib/data/metric/loadMetricDetail";
import { setNightLeftOut } from "@/lib/data/days/say";
import { useAction } from "@/lib/data/useAction";
import { useQuery } from "@/lib/data/useQuery";
import { USUAL_WINDOW, type WindowDays } from "@/lib/domain/baseline/baseline";
import { figureOf } from "@/lib/format/metrics";
import { TRAITS } from "@/lib/metricTraits";
import type { Day } from "@/lib/time/days";
import { cursorOn } from "@/lib/ui/charts/cursor";
import { EmptyRange } from "@/lib/ui/charts/EmptyRange";
import { RANGES } from "@/lib/ui/charts/ranges";
import { BedtimesCard } from "@/lib/ui/metric/BedtimesCard";
import { LeftOutCard } from "@/lib/ui/metric/LeftOutCard";
import { MarksCard } from "@/lib/ui/metric/MarksCard";
import { StagesCard } from "@/lib/ui/metric/StagesCard";
import { TrendCard } from "@/lib/ui/metric/TrendCard";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { TextButton } from "@/lib/ui/primitives/Button";
import { Card } from "@/lib/ui/primitives/Card";
import { Figure } from "@/lib/ui/primitives/Figure";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded, NothingYet } from "@/lib/ui/primitives/ScreenStates";
import { Select } from "@/lib/ui/primitives/Select";
import { StandardCard } from "@/lib/ui/standards/StandardCard";
import { PatternsCard } from "@/lib/ui/trends/PatternsCard";
import type { ScreenProps } from "./routes";

export function MetricScreen({ route: { params }, navigation }: ScreenProps<"Metric">) {
  const { metric, day: wanted } = params;
  const { db } = useAccount();
  const [range, setRange] = useState(params.range ?? null);
  const [picked, setPicked] = useState(wanted);
  const query = useQuery<MetricDetail>(
    useCallback(
      (tx, now) => loadMetricDetail(tx, now, metric, range, wanted),
      [metric, range, wanted],
    ),
  );
  const windowDays = range ?? query.data?.baseline.windowDays ?? USUAL_WINDOW;
  const from = TRAITS[metric].shortName;
  const openDay = (day: Day) => navigation.push("Day", { day, from });
  const openPermissions = {
    label: "Open Permissions",
    onPress: () => navigation.navigate("Permissions", { from }),
  };
  function showRange(days: WindowDays) {
    setRange(days);
    setPicked(undefined);
  }
  const leaveOut = useAction((day: Day, isOut: boolean) => {
    setPicked(day);
    return setNightLeftOut(db, day, isOut);
  }, "The night is as it was. Try again.");

  function charts(detail: MetricDetail) {
    const { days, standing, rangeWithData } = detail;
    const newest = days.findLast(({ value, others }) => value !== null || others.length > 0);
    if (!newest) {
      const { headline, advice } = describeNoChart(detail);
      const action = standing.state === "grantAccess" ? openPermissions : undefined;
      return rangeWithData ? (
        <Card>
          <EmptyRange what="data" {...detail} onRange={showRange} />
        </Card>
      ) : (
        <NothingYet title={headline} message={advice} action={action} />
      );
    }
    const opensOn = days.findLast((one) => one === newest || one.isLeftOut)!;
    const cursor = cursorOn(days, picked ?? opensOn.day, setPicked);
    const { day, value, night, isLeftOut } = cursor.on;
    const action = night && (isLeftOut || value !== null) && (
      <TextButton
        label={isLeftOut ? "Put this night back" : "Leave this night out"}
        onPress={() => leaveOut.run(day, !isLeftOut)}
      />
    );
    return (
      <>
        <TrendCard
          {...{ detail, cursor, action }}
          isDayPicked={picked !== undefined}
          onOpenDay={openDay}
        />
        {detail.times && <BedtimesCard {...detail} {...detail.times} cursor={cursor} />}
        {night?.stages && <StagesCard {...detail} day={day} stages={night.stages} />}
      </>
    );
  }

  return (
    <Screen
      title={from}
      back={params.from}
      accessory={<Select label="Range" options={RANGES} value={windowDays} onChange={showRange} />}
    >
      <ErrorBanner title="Not saved" error={leaveOut.error} />
      <Loaded query={query}>
        {(detail) => {
          const { soFar } = detail.days[detail.days.length - 1]!;
          return (
            <>
              {charts(detail)}
              {soFar !== null && (
                <Card title="Today so far">
                  <Figure {...figureOf(metric, soFar)} />
                </Card>
              )}
              <LeftOutCard {...detail} onPutBack={(day) => leaveOut.run(day, false)} />
              <MarksCard {...detail} onPick={openDay} />
              <PatternsCard {...detail} />
              {detail.standard && <StandardCard {...detail.standard} />}
            </>
          );
        }}
      </Loaded>
    </Screen>
  );
}
