import { loadCurrentWeight, type CurrentWeight } from "@/lib/data/body/loadBody";
import { useWeighIn } from "@/lib/data/body/useWeighIn";
import { useQuery } from "@/lib/data/useQuery";
import { WeighInCards } from "@/lib/ui/body/WeighInCards";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { useRoutes } from "./routes";

function Visit({ deviceId, latest, units }: CurrentWeight & { deviceId: string }) {
  const step = useWeighIn(deviceId, latest?.weight.weightKg ?? null);
  return <WeighInCards step={step} units={units} onDone={useRoutes().goBack} />;
}

/** Body offers this screen only once a scale is paired. */
export function WeighInScreen() {
  return (
    <Screen title="Weigh in" back="Body">
      <Loaded query={useQuery(loadCurrentWeight)}>
        {(owner) => owner.scale && <Visit deviceId={owner.scale.deviceId} {...owner} />}
      </Loaded>
    </Screen>
  );
}
