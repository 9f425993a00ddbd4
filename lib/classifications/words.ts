import { ADULT_AGE, type UnitSystem } from "@/lib/contracts/profile";
import { formatMeasure, MEASURE_NAME } from "@/lib/format/body";
import { CATEGORY_NAME } from "@/lib/format/metrics";
import { formatDuration, formatNumber } from "@/lib/format/numbers";
import type { Placement } from "./classify";
import type { Group, Measure, Table } from "./schema";

export const NAME_OF: Record<Measure, string> = {
  ...MEASURE_NAME,
  ffmi: "Lean mass for height",
  sleep: CATEGORY_NAME.sleep,
  deepPct: "Deep sleep",
  remPct: "REM sleep",
  rhr: CATEGORY_NAME.rhr,
  steps: "Steps a day",
  stepsBenefit: "Steps a day",
  exercise: "Aerobic exercise a week",
};

function withUnit(figures: string, { unit }: Table): string {
  if (unit === "" || unit === "duration") return figures;
  return unit === "%" ? `${figures}%` : `${figures} ${unit}`;
}

const figureOf = (value: number, { unit, decimals }: Table) =>
  unit === "duration" ? formatDuration(value) : formatNumber(value, decimals);

/** A cut as its source prints it: "25", not "25.0". */
export const formatCut = (cut: number, table: Table) => figureOf(cut, table).replace(/\.0$/, "");

/** "22.2%", "7 h 30 min". */
export const formatPlaced = ({ value, table }: Placement) =>
  withUnit(figureOf(value, table), table);

/** The values that a class holds: "under 8%", "20 to 24.9%", "over 10 h". */
export function describeRange(table: Table, { cuts }: Group, place: number): string {
  const [from, to] = [cuts[place - 1], cuts[place]];
  const leavesFrom = table.classes[place]!.startsOverCut;
  const keepsTo = table.classes[place + 1]?.startsOverCut;
  const bare = (value: number) => formatCut(value, table);
  const whole = (value: number) => withUnit(bare(value), table);
  if (from === undefined) return keepsTo ? `${whole(to!)} or less` : `under ${whole(to!)}`;
  if (to === undefined) return leavesFrom ? `over ${whole(from)}` : `${whole(from)} or more`;
  if (table.unit === "duration") {
    const start = bare(from).replace(/ h$/, "");
    return `${leavesFrom ? "over " : ""}${start} to ${keepsTo ? "" : "under "}${bare(to)}`;
  }
  const step = 10 ** -table.decimals;
  return `${bare(leavesFrom ? from + step : from)} to ${whole(keepsTo ? to : to - step)}`;
}

/** The range of any class, for the group that a person was placed in. */
export const rangeOfClass = ({ table, group }: Placement, classId: string) =>
  describeRange(
    table,
    group,
    table.classes.findIndex(({ id }) => id === classId),
  );

/** What a class comes to in a following measure's own unit: "about 59.9 to 81.0 kg". */
export function describeOwnRange(
  { measure, cuts }: NonNullable<Placement["own"]>,
  place: number,
  units: UnitSystem,
): string {
  const shown = cuts.map((cut) => formatMeasure(measure, cut, units));
  const [from, to] = [shown[place - 1], shown[place]];
  if (from === undefined) return `under about ${to}`;
  return to === undefined ? `from about ${from}` : `about ${from.replace(/\D+$/, "")} to ${to}`;
}

/** "men aged 20 to 39", "ages 65 and over", "adults". */
export function describeGroup({ sex, ages: [youngest, oldest] }: Group): string {
  const people = sex && { male: "men", female: "women" }[sex];
  if (youngest === ADULT_AGE && oldest === null) return people ?? "adults";
  const ages = oldest === null ? `${youngest} and over` : `${youngest} to ${oldest}`;
  return people ? `${people} aged ${ages}` : `ages ${ages}`;
}
