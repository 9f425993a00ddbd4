/** A stretch of time between two instants, in milliseconds since 1970. */
export interface Span {
  start: number;
  end: number;
}

export const widen = ({ start, end }: Span, by: number): Span => ({
  start: start - by,
  end: end + by,
});

/** The spans in order, with those that overlap or lie at most `gap` apart joined. */
export function joinSpans(spans: readonly Span[], gap = 0): Span[] {
  const joined: Span[] = [];
  let last: Span | undefined;
  for (const { start, end } of [...spans].sort((a, b) => a.start - b.start)) {
    if (!last || start - last.end > gap) joined.push((last = { start, end }));
    else if (end > last.end) last.end = end;
  }
  return joined;
}

/** The milliseconds that at least one of the spans covers. */
export const coveredMs = (spans: readonly Span[]) =>
  joinSpans(spans).reduce((sum, span) => sum + span.end - span.start, 0);
