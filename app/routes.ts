import { useNavigation } from "@react-navigation/native";
import type {
  NativeStackNavigationProp,
  NativeStackScreenProps,
} from "@react-navigation/native-stack";
import type { Tab } from "@/components/navigation/Switcher";
import type { Metric } from "@/lib/contracts/health";
import type { WindowDays } from "@/lib/domain/baseline/baseline";
import type { Day } from "@/lib/time/days";

/** A screen that opens from several places is told which, for its back link. */
interface From {
  from: string;
}

export type Routes = {
  /** `day` picks the week that Week shows. */
  Home: { tab: Tab; day?: Day };
  Score: From & { day: Day };
  Metric: From & { metric: Metric; day?: Day; range?: WindowDays };
  Day: From & { day: Day };
  Trends: undefined;
  /** `first` names a target to stand at the top. */
  Targets: From & { first?: string };
  WeighIn: undefined;
  PairScale: From;
  Profile: undefined;
  Permissions: From;
  Sources: undefined;
  Privacy: undefined;
  Scan: undefined;
  DeleteEverything: undefined;
};

export type ScreenProps<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

export const useRoutes = () => useNavigation<NativeStackNavigationProp<Routes>>();
