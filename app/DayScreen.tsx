import { loadPastDay } from "@/lib/data/today/loadPastDay";
import { useQuery } from "@/lib/data/useQuery";
import { formatShortDay, weekdayOf } from "@/lib/format/dates";
import { BriefCard } from "@/lib/ui/brief/BriefCard";
import { Card } from "@/lib/ui/primitives/Card";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { Txt } from "@/lib/ui/primitives/Txt";
import { PartsCard } from "@/lib/ui/readiness/PartsCard";
import { MetricTiles } from "@/lib/ui/today/MetricTiles";
import { ReadinessCard } from "@/lib/ui/today/ReadinessCard";
import { NightOffer } from "./NightOffer";
import type { ScreenProps } from "./routes";
import { useDayRoutes } from "./useDayRoutes";

export function DayScreen({ route }: ScreenProps<"Day">) {
  const { day, from } = route.params;
  const query = useQuery(loadPastDay, day);
  const title = formatShortDay(day, query.data?.today ?? day);
  const { openScore, openDay, openFact, openMetric, openTile } = useDayRoutes(day, title);
  return (
    <Screen title={title} back={from} accessory={<Txt color="secondary">{weekdayOf(day)}</Txt>}>
      <Loaded query={query}>
        {({ today, card, score, brief, tiles, hasNight, leftOut }) => (
          <>
            <ReadinessCard card={card} onExplain={openScore} onOpenDay={openDay} />
            {leftOut && brief.action && (
              <Txt size="footnote" color="secondary">
                This is the brief as you last saw it that day.
              </Txt>
            )}
            <BriefCard brief={brief} isPast={day < today} onOpen={openFact} />
            <MetricTiles tiles={tiles} onOpen={openTile} onHealthSettings={null} />
            {score.score !== null && <PartsCard {...score} onOpen={openMetric} />}
            {(hasNight || leftOut) && (
              <Card>
                <NightOffer day={day} leftOut={leftOut} />
              </Card>
            )}
          </>
        )}
      </Loaded>
    </Screen>
  );
}
