import { largest } from "@/lib/lists";
import type { Day } from "@/lib/time/days";

/** A chart's selected day, and the ways to move it. A step is undefined at its end of the chart. */
export interface Cursor<Stop = { day: Day }> {
  on: Stop;
  earlier: (() => void) | undefined;
  later: (() => void) | undefined;
  moveNear: (day: number) => void;
}

/** The cursor on the stop that is nearest to the wanted day. The stops come in order. */
export function cursorOn<Stop extends { day: Day }>(
  stops: readonly Stop[],
  wanted: Day,
  onSelect: (day: Day) => void,
): Cursor<Stop> {
  const nearest = (at: number) => largest(stops, ({ day }) => -Math.abs(day - at))!;
  const on = nearest(wanted);
  function step(by: number) {
    const next = stops[stops.indexOf(on) + by];
    return next && (() => onSelect(next.day));
  }
  return { on, earlier: step(-1), later: step(1), moveNear: (at) => onSelect(nearest(at).day) };
}
