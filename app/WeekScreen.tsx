import { View } from "react-native";
import { useAccount } from "@/lib/data/useAccount";
import { useProfileChange } from "@/lib/data/profile/useProfileChange";
import { useQuery } from "@/lib/data/useQuery";
import { loadWeek, type WeekData } from "@/lib/data/week/loadWeek";
import { aerobicAdvice, describeRest, strengthAdvice } from "@/lib/data/week/words";
import type { Week } from "@/lib/domain/week/week";
import { countOf, formatNumber } from "@/lib/format/numbers";
import { calendar, type Day } from "@/lib/time/days";
import { Banner, ErrorBanner } from "@/lib/ui/primitives/Banner";
import { Button } from "@/lib/ui/primitives/Button";
import { Card } from "@/lib/ui/primitives/Card";
import { Figure } from "@/lib/ui/primitives/Figure";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded, NothingYet } from "@/lib/ui/primitives/ScreenStates";
import { Select } from "@/lib/ui/primitives/Select";
import { Txt } from "@/lib/ui/primitives/Txt";
import { layout } from "@/lib/ui/theme/layout";
import { StepBars } from "@/lib/ui/today/StepBars";
import { DaysCard } from "@/lib/ui/week/DaysCard";
import { ProgressCard } from "@/lib/ui/week/ProgressCard";
import { WeekStepper } from "@/lib/ui/week/WeekStepper";
import { RefreshNotice } from "./RefreshNotice";
import { useRoutes } from "./routes";

const FIRST_DAYS = [1, 2, 3, 4, 5, 6, 0].map((value) => ({
  value,
  label: calendar(0).day(value).format("dddd"),
}));

function FirstDayCard({ days }: Week) {
  const change = useProfileChange();
  return (
    <Card>
      <View style={layout.spread}>
        <Txt>Week starts on</Txt>
        <Select
          label="Week starts on"
          options={FIRST_DAYS}
          value={calendar(days[0]!.day).day() as number}
          onChange={(weekStartsOn) => change.run({ weekStartsOn })}
        />
      </View>
      <ErrorBanner title="Not saved" error={change.error} />
    </Card>
  );
}

function whatIsOff({ aerobic, strength }: Week): string | null {
  if (!aerobic) return "Exercise and workouts are off, so your week cannot be counted.";
  if (!strength) return "Workouts are off, so strength sessions cannot be counted.";
  return aerobic.workoutsOnly ? "Exercise is off, so only recorded workouts are counted." : null;
}

function Goals(week: WeekData) {
  const { aerobic, strength, plan, today, isOver, underAge } = week;
  return (
    <>
      {underAge && (
        <Banner
          tone="neutral"
          title="These targets are for adults"
          message="Under 18, more is advised: about an hour of activity a day."
        />
      )}
      {aerobic && (
        <ProgressCard
          title="Aerobic"
          {...aerobic}
          format={(minutes) => countOf(minutes, "minute")}
          advice={isOver ? null : aerobicAdvice(week)}
        />
      )}
      {strength && (
        <ProgressCard
          title="Strength"
          {...strength}
          format={(sessions) => countOf(sessions, "session")}
          advice={isOver ? null : strengthAdvice(week)}
        />
      )}
      {!isOver && plan.some((day) => day.strength || day.aerobicMin > 0) && (
        <DaysCard
          title={aerobic?.fits ? "The plan" : "What it would take"}
          kind="plan"
          days={plan}
          today={today}
        />
      )}
    </>
  );
}

function WeekCards(week: WeekData) {
  const { aerobic, days, today, isOver, resting, needsWatch, stepsADay } = week;
  const routes = useRoutes();
  const { health } = useAccount();
  const off = whatIsOff(week);
  const rested = days.some((day) => day.resting);
  const openPermissions = () => routes.navigate("Permissions", { from: "Week" });
  return (
    <>
      {rested && <Banner tone="neutral" {...describeRest(week, resting && !isOver)} />}
      {!rested && !needsWatch && <Goals {...week} />}
      {needsWatch && stepsADay !== null && (
        <Card title="Steps">
          <Figure figure={formatNumber(stepsADay)} unit="a day, on average" />
          <StepBars
            days={days}
            usual={stepsADay}
            today={today}
            onOpen={(day) => routes.push("Day", { day, from: "Week" })}
          />
        </Card>
      )}
      {needsWatch && (
        <NothingYet
          title="Exercise needs a watch or recorded workouts"
          message="A phone counts steps, but not minutes of exercise."
        />
      )}
      {off !== null && (
        <NothingYet
          title="Grant access"
          message={off}
          action={{ label: "Open Permissions", onPress: openPermissions }}
        />
      )}
      {aerobic && !needsWatch && (
        <DaysCard
          title={isOver ? "Day by day" : "So far"}
          kind="done"
          days={days.filter(({ day }) => day <= today)}
          today={today}
        />
      )}
      {!isOver && <FirstDayCard {...week} />}
      <Txt size="footnote" color="faint">
        A workout counts once it is in {health.name}, from a watch or from any workout app. One that
        several devices saw counts once, and strength counts once a day.
      </Txt>
    </>
  );
}

/** Shows the week that holds `day`, or else this one. */
export function WeekScreen({ day }: { day: Day | undefined }) {
  const routes = useRoutes();
  const query = useQuery(loadWeek, day);
  const openTargets = () => routes.navigate("Targets", { from: "Week" });
  return (
    <Screen
      title="Week"
      eyebrow=" "
      accessory={<Button look="quiet" label="Targets" onPress={openTargets} />}
    >
      <RefreshNotice />
      <Loaded query={query}>
        {(week) => (
          <>
            <WeekStepper week={week} onStep={(other) => routes.setParams({ day: other })} />
            <WeekCards {...week} />
          </>
        )}
      </Loaded>
    </Screen>
  );
}
