import { averageIndex, earningsCeiling, type ParameterSet } from '@/modules/parameters';
import type { YearRecord } from '@/modules/profile';
import { roundHalfUp, roundToCents, type Euros } from '@/utils/money';
import { remembered } from '@/utils/remembered';
import { firstMonths, gapsIn, monthsIn, wholeYear, without, type Span } from '@/utils/spans';
import { copyOf, fill, type Draft } from './draft';

export const ceilingOfRecord = (law: ParameterSet, { year, months }: YearRecord): number =>
  (earningsCeiling(law, year) * Math.max(months, 1)) / 12;

/** CNAP rounds the multiplier, and then the product to cents. */
export const indexMultiplier = (law: ParameterSet, year: number): number =>
  roundHalfUp(100 / averageIndex(law, year), law.luxembourg.indexMultiplierDecimals.value);

export const atIndex100 = (law: ParameterSet, row: YearRecord): Euros =>
  roundToCents(Math.min(row.earnings, ceilingOfRecord(law, row)) * indexMultiplier(law, row.year));

/** A year of fewer than twelve months, with its whole pay at index 100. */
type PartYear = Pick<YearRecord, 'year' | 'months'> & { readonly pay: number };

/** What no plan changes: the full years, and pay that was recorded without months. */
const fixedPartOf = remembered((career: readonly YearRecord[], law: ParameterSet) => {
  const fixed: Draft = { spells: [], loosePay: new Map() };
  const partYears: PartYear[] = [];
  career.forEach(row => {
    const { year, months } = row;
    const { from, end } = wholeYear(year);
    const pay = atIndex100(law, row);
    if (months === 12) fixed.spells.push({ kind: 'work', year, from, end, pay: pay / 12, credit: 0, cost: 0 });
    else if (months > 0) partYears.push({ year, months, pay });
    else if (pay > 0) fixed.loosePay.set(from, pay);
  });
  fixed.spells.sort((a, b) => a.year - b.year);
  return { fixed, partYears };
});

/** A statement does not say which months were worked. Those in a later list of `avoided` are taken later. */
function addPartYear(draft: Draft, { year, months, pay }: PartYear, avoided: readonly (readonly Span[])[]): void {
  for (let rank = 0, left = months; left > 0; rank++) {
    const worked = firstMonths(avoided.slice(rank).reduce(without, gapsIn(draft.spells, wholeYear(year))), left);
    worked.forEach(span => fill(draft, span, 'work', () => pay / months));
    left -= monthsIn(worked);
  }
}

/** Begins a record with the years of the statement. */
export function recordedWork(
  career: readonly YearRecord[],
  avoided: readonly (readonly Span[])[],
  law: ParameterSet,
): Draft {
  const { fixed, partYears } = fixedPartOf(career, law);
  const draft = copyOf(fixed);
  partYears.forEach(partYear => addPartYear(draft, partYear, avoided));
  return draft;
}
