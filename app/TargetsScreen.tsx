import { View } from "react-native";
import type { Profile } from "@/lib/contracts/profile";
import { useAccount } from "@/lib/data/useAccount";
import type { CurrentWeight } from "@/lib/data/body/loadBody";
import { useProfileChange } from "@/lib/data/profile/useProfileChange";
import { ageCaution, explainFood, explainHabits } from "@/lib/data/targets/explainTargets";
import { loadTargets, type Targets } from "@/lib/data/targets/loadTargets";
import { useQuery } from "@/lib/data/useQuery";
import { formatOrigin } from "@/lib/format/body";
import { formatWeight } from "@/lib/format/units";
import { OtherWeights } from "@/lib/ui/body/OtherWeights";
import { Banner, ErrorBanner } from "@/lib/ui/primitives/Banner";
import { Card } from "@/lib/ui/primitives/Card";
import { Stat } from "@/lib/ui/primitives/Figure";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { Segmented } from "@/lib/ui/primitives/Segmented";
import { Select } from "@/lib/ui/primitives/Select";
import { Txt } from "@/lib/ui/primitives/Txt";
import { ACTIVITY_LEVELS, GOALS } from "@/lib/ui/profile/options";
import { TargetCard } from "@/lib/ui/targets/TargetCard";
import { layout } from "@/lib/ui/theme/layout";
import { useRoutes, type ScreenProps } from "./routes";

function Choices({ goal, activityLevel }: Profile) {
  const change = useProfileChange();
  return (
    <Card>
      <Segmented
        label="Goal"
        options={GOALS}
        value={goal}
        onChange={(next) => change.run({ goal: next })}
      />
      <View style={layout.spread}>
        <Txt>Activity level</Txt>
        <Select
          label="Activity level"
          options={ACTIVITY_LEVELS}
          value={activityLevel}
          onChange={(next) => change.run({ activityLevel: next })}
        />
      </View>
      <Txt size="footnote" color="faint">
        {ACTIVITY_LEVELS.find(({ value }) => value === activityLevel)!.detail}
      </Txt>
      <ErrorBanner title="Not saved" error={change.error} />
    </Card>
  );
}

function WeightInUse(current: CurrentWeight) {
  const { latest, units } = current;
  const routes = useRoutes();
  const storeName = useAccount().health.name;
  return (
    <>
      <Card>
        {latest ? (
          <Stat
            label={formatOrigin(latest.weight.origin, storeName, latest.when)}
            value={formatWeight(latest.weight.weightKg, units)}
          />
        ) : (
          <Txt>Calories and protein need your weight. Give it here, or weigh in from Body.</Txt>
        )}
      </Card>
      <OtherWeights
        {...current}
        onOpenPermissions={() => routes.navigate("Permissions", { from: "Targets" })}
      />
    </>
  );
}

function TargetCards({ first, ...targets }: Targets & { first: string | undefined }) {
  const caution = ageCaution(targets);
  const cards = (onTop: boolean) =>
    [...explainFood(targets), ...explainHabits(targets)]
      .filter(({ name }) => (name === first) === onTop)
      .map((target) => <TargetCard key={target.name} {...target} />);
  return (
    <>
      {cards(true)}
      {caution ? (
        <Banner tone="neutral" title="These targets are for adults" message={caution} />
      ) : (
        <WeightInUse {...targets.current} />
      )}
      <Choices {...targets.profile} />
      {cards(false)}
    </>
  );
}

export function TargetsScreen({ route }: ScreenProps<"Targets">) {
  const query = useQuery(loadTargets);
  return (
    <Screen title="Targets" back={route.params.from}>
      <Loaded query={query}>
        {(targets) => <TargetCards {...targets} first={route.params.first} />}
      </Loaded>
    </Screen>
  );
}
