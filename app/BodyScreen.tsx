import { useState } from "react";
import type { WeighIn } from "@/lib/contracts/weighIn";
import { useAccount } from "@/lib/data/useAccount";
import { deleteWeighIn, restoreWeighIn } from "@/lib/data/body/actions";
import { FIRST_VIEW, loadBody } from "@/lib/data/body/loadBody";
import { useQuery } from "@/lib/data/useQuery";
import { formatOrigin } from "@/lib/format/body";
import type { Day } from "@/lib/time/days";
import { FormulaCard } from "@/lib/ui/body/FormulaCard";
import { HistoryCard } from "@/lib/ui/body/HistoryCard";
import { Measures } from "@/lib/ui/body/Measures";
import { OtherWeights } from "@/lib/ui/body/OtherWeights";
import { WeightTrendCard } from "@/lib/ui/body/WeightTrendCard";
import { Banner } from "@/lib/ui/primitives/Banner";
import { Button } from "@/lib/ui/primitives/Button";
import { Heading } from "@/lib/ui/primitives/Card";
import { List, ListRow } from "@/lib/ui/primitives/ListRow";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded, NothingYet } from "@/lib/ui/primitives/ScreenStates";
import { useToast } from "@/lib/ui/primitives/Toast";
import { useRoutes } from "./routes";

const MORE_ROWS = 30;

function useDeleteWithUndo() {
  const { db } = useAccount();
  const toast = useToast();
  function undo(weighIn: WeighIn) {
    const action = { label: "Retry", onPress: () => undo(weighIn) };
    restoreWeighIn(db, weighIn).catch(() =>
      toast({ message: "The weigh-in could not be put back.", action }),
    );
  }
  return (weighIn: WeighIn, name: string) =>
    deleteWeighIn(db, weighIn).then(
      () =>
        toast({
          message: `Deleted ${name}.`,
          action: { label: "Undo", onPress: () => undo(weighIn) },
        }),
      () => toast({ message: "The weigh-in could not be deleted. Try again." }),
    );
}

export function BodyScreen() {
  const routes = useRoutes();
  const storeName = useAccount().health.name;
  const [view, setView] = useState(FIRST_VIEW);
  const query = useQuery(loadBody, view);
  const showMore = () => setView({ ...view, rows: view.rows + MORE_ROWS });
  const remove = useDeleteWithUndo();
  const latest = query.data?.latest;
  const openDay = (day: Day) => routes.push("Day", { day, from: "Body" });
  const pair = () => routes.navigate("PairScale", { from: "Body" });

  return (
    <Screen
      title="Body"
      eyebrow={latest ? formatOrigin(latest.weight.origin, storeName, latest.when) : " "}
      accessory={
        query.data?.scale && <Button label="Weigh in" onPress={() => routes.navigate("WeighIn")} />
      }
    >
      <Loaded query={query}>
        {({ trend, lastComposition, hasOlderFormula, ...body }) => (
          <>
            {latest && <Measures measured={latest.weight} units={body.units} />}
            {lastComposition && (
              <>
                <Heading>{`From your scale, ${lastComposition.when}`}</Heading>
                <Measures compositionOnly measured={lastComposition.weight} units={body.units} />
              </>
            )}
            {!body.scale && (
              <NothingYet
                title="No scale is paired"
                message="Body composition needs a scale. With one, a few barefoot seconds give your weight, body fat, muscle and more, each with its source."
                action={{ label: "Pair a scale", onPress: pair }}
              />
            )}
            {body.scale && body.count === 0 && (
              <NothingYet
                title="No weigh-ins yet"
                message="Tap Weigh in and step on the scale barefoot. Weigh-ins compare best at the same time each morning."
              />
            )}
            {hasOlderFormula && (
              <Banner
                tone="neutral"
                title="Some results use an older formula"
                message="They do not compare with new ones. Recompute history, in Settings, brings them up to date."
                action={{
                  label: "Open Settings",
                  onPress: () => routes.navigate("Home", { tab: "Settings" }),
                }}
              />
            )}
            {latest && (
              <WeightTrendCard
                trend={trend}
                units={body.units}
                onWindow={(windowDays) => setView({ ...view, windowDays })}
                onOpenDay={openDay}
              />
            )}
            <OtherWeights
              {...body}
              onOpenPermissions={() => routes.navigate("Permissions", { from: "Body" })}
            />
            <List>
              <ListRow
                label="Targets"
                detail="Protein, calories, exercise and sleep"
                onPress={() => routes.navigate("Targets", { from: "Body" })}
              />
            </List>
            {latest && <FormulaCard {...(lastComposition ?? latest).weight} />}
            {body.count > 0 && (
              <HistoryCard {...body} storeName={storeName} onDelete={remove} onMore={showMore} />
            )}
          </>
        )}
      </Loaded>
    </Screen>
  );
}
