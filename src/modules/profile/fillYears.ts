import { yearOfDate, type IsoDate } from '@/utils/calendar';
import { roundToCents } from '@/utils/money';
import { forEachYear, type Span } from '@/utils/spans';
import { typedYear, type NewYear } from './editCareer';
import { LIMITS } from './limits';
import type { YearRecord } from './types';

/** What the form for a new year starts with. Only a year that is over is suggested, since the months say 12. */
export const suggestedYear = (year: number, today: IsoDate): Partial<YearRecord> => ({
  year: year < yearOfDate(today) ? year : undefined,
  months: 12,
});

/** A row for each year with some of these months, with pay in proportion. */
export function yearsOf(worked: readonly Span[], salaryIn: (year: number, progress: number) => number): YearRecord[] {
  const counts = new Map<number, number>();
  for (const span of worked) {
    forEachYear(span, (year, from, end) => counts.set(year, (counts.get(year) ?? 0) + end - from));
  }
  const [first, last] = [Math.min(...counts.keys()), Math.max(...counts.keys())];
  return [...counts].map(([year, months]) => {
    const salary = Math.min(LIMITS.earnings.max, salaryIn(year, (year - first) / Math.max(1, last - first)));
    return { year, months, earnings: roundToCents((salary * months) / 12) };
  });
}

/** The salary moves in equal steps. Both salaries are for twelve months. */
export const fillYears = (worked: readonly Span[], firstSalary: number, lastSalary: number): NewYear[] =>
  yearsOf(worked, (_, progress) => firstSalary + (lastSalary - firstSalary) * progress).map(typedYear);
