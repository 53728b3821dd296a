import { isPaid, latestRow, MONTHS_OF_A_TYPICAL_YEAR, salaryOf, type Facts, type YearRecord } from '@/modules/profile';
import { addMonths, januaryOf, latestOf, monthOf, yearOf, type Month } from '@/utils/calendar';

/** The newest statement can be this many years old, so a gap up to that counts as worked. */
const STATEMENT_LAG_YEARS = 2;

const monthOfSaving = ({ career, createdOn }: Facts): Month => monthOf(latestRow(career)?.firstSavedOn ?? createdOn);

const followsFullYear = ({ year }: YearRecord, career: readonly YearRecord[]): boolean =>
  career.some(row => row.year === year - 1 && row.months === 12);

/** It follows the day of saving and not today, so that no months vanish at New Year or on an edit. */
export function firstProjectedMonth(facts: Facts): Month {
  const [latest, savedIn] = [latestRow(facts.career), monthOfSaving(facts)];
  if (!latest || yearOf(savedIn) - latest.year > STATEMENT_LAG_YEARS) return savedIn;
  if (latest.year < yearOf(savedIn)) return januaryOf(latest.year + 1);
  const afterRecorded = addMonths(januaryOf(latest.year), latest.months);
  return followsFullYear(latest, facts.career) ? afterRecorded : latestOf(afterRecorded, savedIn);
}

/** The salary that the projection continues unless one is typed, and the year it comes from. */
export function defaultFutureSalary(career: readonly YearRecord[]): { year: number; amount: number } | null {
  const paid = career.filter(isPaid);
  const row = latestRow(paid.filter(({ months }) => months >= MONTHS_OF_A_TYPICAL_YEAR)) ?? latestRow(paid);
  return row ? { year: row.year, amount: salaryOf(row) } : null;
}

export interface FutureSalary {
  /** For twelve months, in the euros of `year`. */
  readonly amount: number;
  readonly year: number;
  /** The last year without growth. */
  readonly baseYear: number;
}

export function futureSalaryOf(facts: Facts): FutureSalary | null {
  const typed = facts.assumptions.futureSalary;
  if (typed) return { ...typed, baseYear: typed.year };
  const followed = defaultFutureSalary(facts.career);
  return followed && { ...followed, baseYear: yearOf(monthOfSaving(facts)) };
}
