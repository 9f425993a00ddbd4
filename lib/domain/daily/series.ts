import { largest } from "@/lib/lists";
import type { Day } from "@/lib/time/days";

/** A value for each day that has one, oldest first. */
export type Series = ReadonlyMap<Day, number>;

/** A metric's series by name. One that is not kept per source has a single series. */
export type NamedSeries = ReadonlyMap<string, Series>;

const ESTABLISHED_DAYS = 30;
const LATELY_DAYS = 7;

/** The values of the `count` days before `day`, oldest first, without the missing ones. */
export function valuesBefore<Value>(series: ReadonlyMap<Day, Value>, day: Day, count: number) {
  const values: Value[] = [];
  for (let earlier = day - count; earlier < day; earlier++) {
    const value = series.get(earlier);
    if (value !== undefined) values.push(value);
  }
  return values;
}

/** Of the series that have a value on the day, the best established. */
function giverOn(all: NamedSeries, day: Day): string | undefined {
  const names = [...all.keys()].filter((name) => all.get(name)!.has(day)).sort();
  return largest(names, (name) => valuesBefore(all.get(name)!, day, ESTABLISHED_DAYS).length);
}

/** The series that a day uses: its own value's, or else the one that gave most values lately. */
export function nameInUse(all: NamedSeries, day: Day): string | undefined {
  if (all.size < 2) return all.keys().next().value;
  const own = giverOn(all, day);
  if (own !== undefined) return own;
  const lately = Array.from({ length: LATELY_DAYS }, (_, back) => giverOn(all, day - 1 - back));
  const givers = lately.filter((name) => name !== undefined);
  if (givers.length > 0)
    return largest(givers, (name) => givers.filter((one) => one === name).length);
  const days = [...all.values()].flatMap((series) => [...series.keys()]);
  return giverOn(all, Math.max(...days.filter((earlier) => earlier < day)));
}
