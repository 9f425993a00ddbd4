import { useAccount } from "@/lib/data/useAccount";
import { forgetScale, recomputeHistory } from "@/lib/data/body/actions";
import { useAction } from "@/lib/data/useAction";
import { useQuery } from "@/lib/data/useQuery";
import { findPairedScale } from "@/lib/db/pairedScale";
import { CURRENT_FORMULA } from "@/lib/domain/body/formulas";
import { countOf } from "@/lib/format/numbers";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { List, ListRow } from "@/lib/ui/primitives/ListRow";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { useToast } from "@/lib/ui/primitives/Toast";
import { useRoutes } from "./routes";

/** The rows of Settings that concern the scale. */
export function ScaleSettings() {
  const { db } = useAccount();
  const routes = useRoutes();
  const toast = useToast();
  const query = useQuery(findPairedScale);

  const forget = useAction(async () => {
    await forgetScale(db);
    toast({ message: "The scale is forgotten. Your weigh-ins are kept." });
  }, "The scale could not be forgotten. Try again.");

  const recompute = useAction(async () => {
    const changed = await recomputeHistory(db);
    const message =
      changed > 0
        ? `${countOf(changed, "weigh-in")} changed to formula version ${CURRENT_FORMULA}.`
        : "No weigh-ins changed: none needs a newer formula.";
    toast({ message });
  }, "Your history could not be recomputed, and is as it was. Try again.");

  return (
    <Loaded query={query}>
      {(scale) => (
        <>
          <ErrorBanner title="Nothing was changed" error={forget.error ?? recompute.error} />
          <List>
            {scale ? (
              <ListRow
                kind="action"
                label="Forget the scale"
                detail={`Paired: ${scale.name}`}
                busy={forget.busy}
                onPress={forget.run}
              />
            ) : (
              <ListRow
                label="Pair a scale"
                detail="No scale is paired"
                onPress={() => routes.navigate("PairScale", { from: "Settings" })}
              />
            )}
            <ListRow
              kind="action"
              label="Recompute history"
              detail={`Redoes past weigh-ins with formula version ${CURRENT_FORMULA}`}
              busy={recompute.busy}
              onPress={recompute.run}
            />
          </List>
        </>
      )}
    </Loaded>
  );
}
