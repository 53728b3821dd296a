import { range } from 'es-toolkit';
import { roundParts } from '@/utils/money';
import { FULL_YEAR } from '../figures';
import { isFreeNumeric, type Field } from '../layout/geometry';
import { readYear } from '../text/numerals';
import type { Duration } from '../text/units';
import type { CutLine } from './cutLine';
import type { Entry } from './entry';
import { datesOn, readCount } from './readCells';

const YEARS = /(?:19|20)\d\d/g;

const LONGEST_CAREER = 60;

/** The years that a line covers, if it names several: as a range, as a period, or in two columns beside many months. */
export function severalYearsOf(cut: CutLine, unit: Duration): { first: number; last: number } | null {
  const yearsIn = (cell: readonly Field[]): number[] =>
    cell.flatMap(({ text }) => (readYear(text) ? (text.match(YEARS) ?? []).map(Number) : []));
  const isLong = (readCount(cut.monthsCell)?.value ?? 0) > FULL_YEAR && unit === 'months';
  const named = [
    yearsIn(isLong ? cut.fields.filter(isFreeNumeric) : cut.yearCell),
    isLong || cut.yearCell[0]?.kind === 'date' ? datesOn(cut).flatMap(({ year }) => year ?? []) : [],
  ];
  const [first, last] = named.find(([from, to]) => from < to && to - from < LONGEST_CAREER) ?? [];
  return first ? { first, last } : null;
}

/** Shares the months and the earnings of a line of several years evenly among them. */
export function splitYears(entry: Entry, direction: number): Entry[] {
  const { doubts, months, earnings } = entry;
  if (doubts.earnings?.kind !== 'severalYears') return [entry];
  const years = range(doubts.earnings.first, doubts.earnings.last + 1);
  const shares = earnings === null ? [] : roundParts(Array(years.length).fill(earnings / years.length), earnings, 2);
  return years
    .map((year, index) => ({
      ...entry,
      year,
      months: months === null ? null : Math.floor((months + index) / years.length),
      earnings: shares[index] ?? null,
      followsSpace: false,
    }))
    .sort((first, second) => (first.year - second.year) * direction);
}
