import { addMonths, yearOf, type Month } from '@/utils/calendar';
import { forEachYear, gapsIn, placeOf, type Span } from '@/utils/spans';
import type { Kind, Run, Spell } from './record';

/** A record while it is laid down. Each step takes only months that are still free. */
export interface Draft {
  /** In order of time. The months between them are free. */
  readonly spells: Spell[];
  /** Pay that was recorded without months, by the January that holds it for as long as that is free. */
  readonly loosePay: Map<Month, number>;
}

export const copyOf = ({ spells, loosePay }: Draft): Draft => ({ spells: [...spells], loosePay: new Map(loosePay) });

type Monthly = (year: number) => number;

/** Gives the free months of a span their kind, and returns their spells. */
export function fill({ spells, loosePay }: Draft, span: Span, kind: Kind, payIn?: Monthly, costIn?: Monthly): Spell[] {
  const added: Spell[] = [];
  // A bought month's base is revalued unlike pay and is never refunded, so the two stay apart.
  const takesLoosePay = kind !== 'bought';
  function add(year: number, from: Month, end: Month): void {
    const pay = payIn ? payIn(year) : 0;
    const cost = costIn ? costIn(year) : 0;
    const loose = takesLoosePay && loosePay.get(from);
    const next = loose ? addMonths(from, 1) : from;
    if (loose) {
      loosePay.delete(from);
      added.push({ kind, year, from, end: next, pay: pay + loose, credit: 0, cost });
    }
    if (next < end) added.push({ kind, year, from: next, end, pay, credit: 0, cost });
  }
  gapsIn(spells, span).forEach(free => {
    const countBefore = added.length;
    forEachYear(free, add);
    spells.splice(placeOf(spells, free.from), 0, ...added.slice(countBefore));
  });
  return added;
}

/** Pay that no month has taken gets a spell without a kind. */
export function finished({ spells, loosePay }: Draft): { spells: Spell[]; runs: Run[] } {
  const runs: Run[] = [];
  let run: { kind: Kind; from: Month; end: Month } | undefined;
  spells.forEach(({ kind, from, end }) => {
    if (run?.end === from && run.kind === kind) run.end = end;
    else if (kind) runs.push((run = { kind, from, end }));
  });
  loosePay.forEach((pay, from) => {
    const spell = { kind: null, year: yearOf(from), from, end: addMonths(from, 1), pay, credit: 0, cost: 0 };
    spells.splice(placeOf(spells, from), 0, spell);
  });
  return { spells, runs };
}
