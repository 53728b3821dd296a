import { addMonths, januaryOf, latestOf, yearOf, type Month } from './calendar';

/** A run of months. Unless a function says otherwise, a list of them is in order of time and has no overlaps. */
export interface Span {
  readonly from: Month;
  /** The first month after it. */
  readonly end: Month;
}

export const spanOf = (from: Month, count: number): Span => ({ from, end: addMonths(from, count) });

export const wholeYear = (year: number): Span => spanOf(januaryOf(year), 12);

export const monthsIn = (spans: readonly Span[]): number =>
  spans.reduce((count, span) => count + span.end - span.from, 0);

/** What lies within the bounds. */
export function within(spans: readonly Span[], bounds: Span): Span[] {
  const parts: Span[] = [];
  spans.forEach(span => {
    const from = span.from > bounds.from ? span.from : bounds.from;
    const end = span.end < bounds.end ? span.end : bounds.end;
    if (from < end) parts.push({ from, end });
  });
  return parts;
}

/** Takes spans in any order, overlapping or not. */
export function joined(spans: readonly Span[]): Span[] {
  const runs: Span[] = [];
  for (const { from, end } of [...spans].sort((a, b) => a.from - b.from)) {
    const last = runs.at(-1);
    if (last && from <= last.end) runs[runs.length - 1] = { from: last.from, end: latestOf(last.end, end) };
    else runs.push({ from, end });
  }
  return runs;
}

/** The place of the first span that ends after the month, or the list's length. */
export function placeOf(spans: readonly Span[], month: Month): number {
  let low = 0;
  for (let high = spans.length; low < high;) {
    const middle = Math.floor((low + high) / 2);
    if (spans[middle].end > month) high = middle;
    else low = middle + 1;
  }
  return low;
}

/** The months within the bounds that lie in none of the spans. */
export function gapsIn(spans: readonly Span[], { from, end }: Span): Span[] {
  const gaps: Span[] = [];
  for (let place = placeOf(spans, from); place < spans.length && spans[place].from < end; place++) {
    if (spans[place].from > from) gaps.push({ from, end: spans[place].from });
    from = spans[place].end;
  }
  if (from < end) gaps.push({ from, end });
  return gaps;
}

export function without(spans: readonly Span[], holes: readonly Span[]): Span[] {
  const rest: Span[] = [];
  spans.forEach(span => rest.push(...gapsIn(holes, span)));
  return rest;
}

export function firstMonths(spans: readonly Span[], count: number): Span[] {
  const first: Span[] = [];
  let left = count;
  spans.forEach(({ from, end }) => {
    if (left > 0) first.push(spanOf(from, Math.min(left, end - from)));
    left -= end - from;
  });
  return first;
}

/** Calls `visit` for the part of the span in each calendar year. */
export function forEachYear({ from, end }: Span, visit: (year: number, from: Month, end: Month) => void): void {
  for (let year = yearOf(from), first = from; first < end; year++) {
    const newYear = januaryOf(year + 1);
    visit(year, first, newYear < end ? newYear : end);
    first = newYear;
  }
}
