import { last, without } from 'es-toolkit';
import { addsUpTo, FULL_YEAR, sumOf } from '../figures';
import { runsOf } from '../runsOf';
import type { Entry } from './entry';

/** No year pays this many times the best of the others. */
const MIN_SUM_FACTOR = 1.8;

/** Totals without a label: a line that holds more than a year can, or one for a range of years that adds up all others. */
export function unlabelledSumsIn(entries: readonly Entry[]): Entry[] {
  const best = Math.max(0, ...entries.map(({ year, earnings }) => (year === null ? 0 : (earnings ?? 0))));
  const addsUpOthers = (entry: Entry): boolean =>
    entry.doubts.earnings?.kind === 'severalYears' &&
    entries.length > 2 &&
    addsUpTo(without(entries, entry), entry, 'earnings');
  return entries.filter(
    entry => (entry.months === null && (entry.earnings ?? 0) > best * MIN_SUM_FACTOR) || addsUpOthers(entry),
  );
}

/** A year's first or last line is its subtotal if it adds up the others and cannot be a job of its own. */
function withoutSubtotal(year: readonly Entry[]): readonly Entry[] {
  for (const candidate of [last(year)!, year[0]]) {
    const parts = year.filter(entry => entry !== candidate);
    const standsOut = candidate.letters === '' && parts.every(({ letters }) => letters !== '');
    const overflows = sumOf(year, 'months') > FULL_YEAR;
    const isSubtotal = parts.length > 1 ? standsOut || overflows : standsOut && overflows;
    if (isSubtotal && addsUpTo(parts, candidate, 'earnings')) {
      return [{ ...candidate, year: year[0].year, yearBlank: year[0].yearBlank }];
    }
  }
  return year;
}

export const withoutSubtotals = (entries: readonly Entry[]): Entry[] =>
  runsOf(entries, ([first], entry) => entry.yearBlank || entry.year === first.year).flatMap(withoutSubtotal);
