import { spanOfPeriod, type Dates } from '@/modules/profile';
import { addMonths, type Month } from '@/utils/calendar';
import { byBeginning, forEachYear, type Span } from '@/utils/spans';
import type { Kind, Spell } from './record';

/** A record while it is laid down. Each step takes only months that are still free. */
export interface Draft {
  /** In no order. */
  spells: Spell[];
  readonly free: Span[];
  /** Pay that was recorded without months, by the January that holds it for as long as that is free. */
  readonly loosePay: Map<Month, number>;
}

export const spellOf = (kind: Kind | null, year: number, from: Month, end: Month, pay = 0, cost = 0): Spell => ({
  kind,
  year,
  from,
  end,
  pay,
  credit: 0,
  cost,
});

/** Removes the wanted months from the list, and gives those that it held. */
function take(free: Span[], wanted: Span): Span[] {
  const taken: Span[] = [];
  let index = wanted.from < wanted.end ? free.findIndex(span => span.end > wanted.from) : -1;
  while (index >= 0 && index < free.length && free[index].from < wanted.end) {
    const { from, end } = free[index];
    const rest: Span[] = [];
    if (from < wanted.from) rest.push({ from, end: wanted.from });
    if (end > wanted.end) rest.push({ from: wanted.end, end });
    taken.push({ from: from > wanted.from ? from : wanted.from, end: end < wanted.end ? end : wanted.end });
    free.splice(index, 1, ...rest);
    index += rest.length;
  }
  return taken;
}

type Monthly = (year: number) => number;

/** Gives the free months of a span their kind, and returns their spells. */
export function fill(draft: Draft, span: Span, kind: Kind, payIn?: Monthly, costIn?: Monthly): Spell[] {
  const { spells, free, loosePay } = draft;
  const countBefore = spells.length;
  function add(year: number, from: Month, end: Month): void {
    const pay = payIn ? payIn(year) : 0;
    const cost = costIn ? costIn(year) : 0;
    const loose = loosePay.get(from);
    const next = loose === undefined ? from : addMonths(from, 1);
    if (loose !== undefined) {
      loosePay.delete(from);
      spells.push(spellOf(kind, year, from, next, pay + loose, cost));
    }
    if (next < end) spells.push(spellOf(kind, year, next, end, pay, cost));
  }
  take(free, span).forEach(taken => forEachYear(taken, add));
  return spells.slice(countBefore);
}

/** The months of each period within the bounds, in order of time. Where two overlap, the later in the list wins. */
export function stretchesOf<Period extends Dates>(
  periods: readonly Period[],
  bounds: Span,
): (Span & { period: Period })[] {
  const open = bounds.from < bounds.end ? [bounds] : [];
  return [...periods]
    .reverse()
    .flatMap(period => take(open, spanOfPeriod(period)).map(({ from, end }) => ({ from, end, period })))
    .sort(byBeginning);
}
