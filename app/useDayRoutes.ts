import type { Metric } from "@/lib/contracts/health";
import type { Tile } from "@/lib/data/today/tiles";
import type { Fact } from "@/lib/domain/brief/runs";
import { WEEK_DAYS } from "@/lib/domain/week/week";
import type { Day } from "@/lib/time/days";
import { useRoutes } from "./routes";

/** Where a day's card, numbers and tiles lead, from the screen called `from`. */
export function useDayRoutes(day: Day, from: string) {
  const routes = useRoutes();
  const openScore = () => routes.push("Score", { day, from });
  const openMetric = (metric: Metric, on = day) => routes.push("Metric", { metric, day: on, from });
  return {
    openScore,
    openMetric,
    openDay: (other: Day) => routes.push("Day", { day: other, from }),
    openTile: ({ state, metric, day: shown }: Tile) =>
      state === "grantAccess"
        ? routes.push("Permissions", { from })
        : routes.push("Metric", { metric, from, ...(shown !== null && { day: shown }) }),
    openFact({ opens, when }: Fact) {
      switch (opens) {
        case "score":
          return openScore();
        case "targets":
          return routes.push("Targets", { from, first: "Sleep" });
        case "trends":
          return routes.navigate("Trends");
        case "week":
          return routes.popTo("Home", { tab: "Week", day });
        case "lastWeek":
          return routes.popTo("Home", { tab: "Week", day: day - WEEK_DAYS });
        default:
          return openMetric(opens, when === "today" ? day : day - 1);
      }
    },
  };
}
