import { averageIndex, earningsCeiling, type ParameterSet } from '@/modules/parameters';
import type { YearRecord } from '@/modules/profile';
import { januaryOf, type Month } from '@/utils/calendar';
import { roundHalfUp, roundToCents, type Euros } from '@/utils/money';
import { firstMonths, joined, wholeYear, within, without, type Span } from '@/utils/spans';
import { spellOf, type Draft } from './draft';
import type { Spell } from './record';

export const ceilingOfRecord = (law: ParameterSet, { year, months }: YearRecord): number =>
  (earningsCeiling(law, year) * Math.max(months, 1)) / 12;

/** CNAP rounds the multiplier, and then the product to cents. */
export const indexMultiplier = (law: ParameterSet, year: number): number =>
  roundHalfUp(100 / averageIndex(law, year), law.luxembourg.indexMultiplierDecimals.value);

export const atIndex100 = (law: ParameterSet, row: YearRecord): Euros =>
  roundToCents(Math.min(row.earnings, ceilingOfRecord(law, row)) * indexMultiplier(law, row.year));

/** A statement does not say which months were worked. Those in a later list of `avoided` are taken later. */
function monthsWorked({ year, months }: YearRecord, avoided: readonly (readonly Span[])[]): Span[] {
  let rest = [wholeYear(year)];
  const ranked: Span[] = [];
  for (const spans of [...avoided].reverse()) {
    const others = without(rest, within(spans, wholeYear(year)));
    ranked.unshift(...without(rest, others));
    rest = others;
  }
  return firstMonths([...rest, ...ranked], months);
}

/** Begins a record, which will lie within `life`, with the years of the statement. */
export function recordedWork(
  career: readonly YearRecord[],
  avoided: readonly (readonly Span[])[],
  life: Span,
  law: ParameterSet,
): Draft {
  const spells: Spell[] = [];
  const loosePay = new Map<Month, number>();
  for (const row of career) {
    const { year, months } = row;
    const pay = atIndex100(law, row);
    if (months === 0 && pay > 0) loosePay.set(januaryOf(year), pay);
    for (const { from, end } of months === 12 ? [wholeYear(year)] : monthsWorked(row, avoided)) {
      spells.push(spellOf('work', year, from, end, pay / months));
    }
  }
  return { spells, free: without([life], joined(spells)), loosePay };
}
