import { januaryOf, monthOf, yearOfDate, type IsoDate } from '@/utils/calendar';
import { pairsOf } from '@/utils/lists';
import { roundToCents } from '@/utils/money';
import { sequence, type Range } from '@/utils/numbers';
import type { YearRecord } from './profile';

export interface YearSpan {
  readonly firstYear: number;
  readonly lastYear: number;
  /** Both salaries are for twelve months. */
  readonly firstSalary: number;
  readonly lastSalary: number;
}

const monthsBegun = (year: number, today: IsoDate): number => Math.min(12, monthOf(today) - januaryOf(year) + 1);

/** What the form for a new year starts with. Only a year that is over is suggested, since the months say 12. */
export const suggestedYear = (year: number, today: IsoDate): Partial<YearRecord> => ({
  year: year < yearOfDate(today) ? year : undefined,
  months: 12,
});

/** The salary moves in equal steps. This year gets only the months begun, with pay in proportion. */
export function fillYears({ firstYear, lastYear, firstSalary, lastSalary }: YearSpan, today: IsoDate): YearRecord[] {
  const step = (lastSalary - firstSalary) / Math.max(1, lastYear - firstYear);
  return sequence(firstYear, lastYear).map(year => {
    const months = monthsBegun(year, today);
    return { year, months, earnings: roundToCents(((firstSalary + step * (year - firstYear)) * months) / 12) };
  });
}

/** The runs of years that are absent between the first recorded year and the last. */
export function missingYears(career: readonly Pick<YearRecord, 'year'>[]): Range[] {
  const years = career.map(row => row.year).sort((a, b) => a - b);
  return pairsOf(years)
    .map(([before, after]) => ({ min: before + 1, max: after - 1 }))
    .filter(gap => gap.min <= gap.max);
}
