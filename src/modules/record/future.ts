import { isPaid, latestRow, monthsAbroad, salaryOf, type Facts, type YearRecord } from '@/modules/profile';
import { addMonths, earliestOf, januaryOf, latestOf, monthOf, NEVER, yearOf, type Month } from '@/utils/calendar';
import { without, type Span } from '@/utils/spans';

/** The newest statement can be this many years old, so a gap up to that counts as worked. */
const STATEMENT_LAG_YEARS = 2;
const MONTHS_OF_A_TYPICAL_YEAR = 6;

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

/** The months between the recorded ones and the projected ones, in which someone who works on probably worked. */
export function monthsLeftEmpty(facts: Facts, stopMonth: Month): Span[] {
  const { career, lastWorkMonth, notWorkedUntil } = facts;
  const latest = latestRow(career);
  if (!latest) return [];
  // After a year that was not full, the few months of the latest one may just as well have been its last.
  const afterRecorded = addMonths(januaryOf(latest.year), followsFullYear(latest, career) ? latest.months : 12);
  const from = notWorkedUntil === null ? afterRecorded : latestOf(afterRecorded, addMonths(notWorkedUntil, 1));
  const end = earliestOf(firstProjectedMonth(facts), stopMonth, addMonths(lastWorkMonth ?? NEVER, 1));
  return without([{ from, end }], monthsAbroad(facts.periods));
}
