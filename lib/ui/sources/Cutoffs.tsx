import { cutoffsOf, groupOf, tableOf, type Placement } from "@/lib/classifications/classify";
import type { Measure } from "@/lib/classifications/schema";
import { NAME_OF } from "@/lib/classifications/words";
import type { UnitSystem } from "@/lib/contracts/profile";
import { loadOwnRows, type OwnRows } from "@/lib/data/sources/loadOwnRows";
import { useQuery } from "@/lib/data/useQuery";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { Txt } from "@/lib/ui/primitives/Txt";
import { CutoffTable } from "./CutoffTable";

/** The table in which a value was placed, with its row marked. */
export const PlacedCutoffs = (you: { placement: Placement; units: UnitSystem }) => (
  <>
    <CutoffTable measure={you.placement.measure} group={you.placement.group} you={you} />
    {you.placement.own && (
      <Txt size="footnote" color="secondary">
        {NAME_OF[you.placement.measure]} takes this class. Under each range is what it comes to for
        you.
      </Txt>
    )}
    {you.placement.outsideAges && (
      <Txt size="footnote" color="caution">
        This source does not cover your age, so its nearest age group is used.
      </Txt>
    )}
  </>
);

interface Props {
  measures: Measure[];
  /** What a marked row stands for. */
  marked: string;
  everyGroup: boolean;
}

/** A source's tables for the owner's sex and age, marked where the owner has a value. */
export function OwnCutoffs({ measures, marked, everyGroup }: Props) {
  function tables({ person, placements, units }: OwnRows) {
    const own = measures
      .filter((measure) => "groups" in cutoffsOf(measure))
      .map((measure) => {
        const inTable = placements.filter(({ table }) => table === tableOf(measure));
        const placement = inTable.find((one) => one.measure === measure) ?? inTable[0];
        return { measure, placement, group: placement?.group ?? groupOf(measure, person) };
      });
    return (
      <>
        {own.map(({ measure, placement, group }) =>
          placement ? (
            <PlacedCutoffs key={measure} placement={placement} units={units} />
          ) : (
            group && <CutoffTable key={measure} measure={measure} group={group} />
          ),
        )}
        {own.some(({ placement }) => placement) && (
          <Txt size="footnote" color="secondary">{`“You” is ${marked}.`}</Txt>
        )}
        {own.map(({ measure, group }) =>
          tableOf(measure)
            .groups.filter((other) => !group || (everyGroup && other !== group))
            .map((other, place) => <CutoffTable key={place} measure={measure} group={other} />),
        )}
      </>
    );
  }
  return <Loaded query={useQuery(loadOwnRows)}>{tables}</Loaded>;
}
