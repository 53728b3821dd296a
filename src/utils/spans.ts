import { addMonths, earliestOf, januaryOf, latestOf, yearOf, type Month } from './calendar';

/** A run of months. Unless a function says otherwise, a list of them is in order of time and has no overlaps. */
export interface Span {
  readonly from: Month;
  /** The first month after it. */
  readonly end: Month;
}

export const spanOf = (from: Month, count: number): Span => ({ from, end: addMonths(from, count) });

export const wholeYear = (year: number): Span => spanOf(januaryOf(year), 12);

export const byBeginning = (a: Span, b: Span): number => a.from - b.from;

export const monthsIn = (spans: readonly Span[]): number =>
  spans.reduce((count, span) => count + span.end - span.from, 0);

/** What lies within the bounds. */
export const within = (spans: readonly Span[], bounds: Span): Span[] =>
  spans
    .map(span => ({ from: latestOf(span.from, bounds.from), end: earliestOf(span.end, bounds.end) }))
    .filter(span => span.from < span.end);

/** Takes spans in any order, overlapping or not. */
export function joined(spans: readonly Span[]): Span[] {
  const runs: Span[] = [];
  for (const { from, end } of [...spans].sort(byBeginning)) {
    const last = runs.at(-1);
    if (last && from <= last.end) runs[runs.length - 1] = { from: last.from, end: latestOf(last.end, end) };
    else runs.push({ from, end });
  }
  return runs;
}

export function without(spans: readonly Span[], holes: readonly Span[]): Span[] {
  const rest: Span[] = [];
  let next = 0;
  for (let { from, end } of spans) {
    while (next < holes.length && holes[next].end <= from) next++;
    for (let index = next; index < holes.length && holes[index].from < end; index++) {
      if (holes[index].from > from) rest.push({ from, end: holes[index].from });
      from = holes[index].end;
    }
    if (from < end) rest.push({ from, end });
  }
  return rest;
}

export const sharedBy = (spans: readonly Span[], others: readonly Span[]): Span[] =>
  without(spans, without(spans, others));

export function firstMonths(spans: readonly Span[], count: number): Span[] {
  let left = count;
  return spans.flatMap(({ from, end }) => {
    const taken = Math.min(left, end - from);
    left -= taken;
    return taken > 0 ? [spanOf(from, taken)] : [];
  });
}

/** Each keeps what else it holds. */
export function lastMonths<Run extends Span>(spans: readonly Run[], count: number): Run[] {
  const last: Run[] = [];
  for (let index = spans.length - 1, left = count; index >= 0 && left > 0; index--) {
    const span = spans[index];
    last.unshift({ ...span, from: latestOf(span.from, addMonths(span.end, -left)) });
    left -= span.end - span.from;
  }
  return last;
}

/** Calls `visit` for the part of the span in each calendar year. */
export function forEachYear({ from, end }: Span, visit: (year: number, from: Month, end: Month) => void): void {
  for (let year = yearOf(from), first = from; first < end; year++) {
    const newYear = januaryOf(year + 1);
    visit(year, first, newYear < end ? newYear : end);
    first = newYear;
  }
}
