import { januaryOf, monthOf, yearOf, yearOfDate, type IsoDate, type Month } from '@/utils/calendar';
import type { Range } from '@/utils/numbers';
import { latestYear, type Profile, type YearRecord } from './profile';

/** The newest statement can be this many years old, so a gap up to that counts as worked. */
const STATEMENT_LAG_YEARS = 2;
const MONTHS_OF_A_TYPICAL_YEAR = 6;

function latestOf<Row extends YearRecord>(rows: readonly Row[]): Row | undefined {
  const year = latestYear(rows);
  return rows.find(row => row.year === year);
}

/** It follows the day of saving and not today, so that no months vanish at New Year or on an edit. */
export function firstProjectedMonth({ career, createdOn }: Profile): Month {
  const latest = latestOf(career);
  if (!latest) return monthOf(createdOn);
  const savedIn = monthOf(latest.firstSavedOn);
  const yearsOld = yearOf(savedIn) - latest.year;
  if (yearsOld > STATEMENT_LAG_YEARS) return savedIn;
  if (yearsOld > 0) return januaryOf(latest.year + 1);
  const afterRecorded = januaryOf(latest.year) + latest.months;
  const followsFullYear = career.some(row => row.year === latest.year - 1 && row.months === 12);
  return followsFullYear ? afterRecorded : Math.max(afterRecorded, savedIn);
}

/** The salary that the projection continues unless one is typed, and the year it comes from. */
export function defaultFutureSalary(career: readonly YearRecord[]): { year: number; amount: number } | null {
  const paid = career.filter(row => row.earnings > 0 && row.months > 0);
  const row = latestOf(paid.filter(({ months }) => months >= MONTHS_OF_A_TYPICAL_YEAR)) ?? latestOf(paid);
  return row ? { year: row.year, amount: (row.earnings * 12) / row.months } : null;
}

/** The years of work after the latest recorded one that the projection would skip, up to last year. */
export function yearsLeftEmpty(profile: Profile, today: IsoDate): Range | null {
  const min = latestYear(profile.career) + 1;
  const max = Math.min(yearOfDate(today) - 1, yearOf(profile.lastWorkMonth ?? Infinity));
  const skipsYears = profile.career.length > 0 && yearOf(firstProjectedMonth(profile)) > min;
  return skipsYears && min <= max ? { min, max } : null;
}
