import { median, sortBy } from 'es-toolkit';
import { latestYear } from './editCareer';
import type { YearRecord } from './types';

const YEARS_COMPARED = 3;
/** Halving the hours stays within this, and a lost or doubled digit does not. */
const LIKELY_RATIO = 2.2;
const LIKELY_YEARLY_RISE = 1.05;
/** Below half a year's minimum wage, an amount is more often a month's pay. */
const LIKELY_SALARY = { min: 16_000, max: 400_000 };

/** The projection follows no year with fewer months while there is one with as many. */
export const MONTHS_OF_A_TYPICAL_YEAR = 6;

/** Salaries are for twelve months. */
export type Unlikely =
  | { readonly cause: 'monthsWithoutPay' | 'payWithoutMonths'; readonly record: YearRecord }
  | { readonly cause: 'notYearly'; readonly salary: number }
  | {
      readonly cause: 'farFromOthers';
      readonly record: YearRecord;
      readonly salary: number;
      readonly others: number;
      /** Into all the years to come. */
      readonly isCarried: boolean;
    };

export const salaryOf = ({ earnings, months }: YearRecord): number => (earnings * 12) / months;

export const isPaid = ({ earnings, months }: YearRecord): boolean => earnings > 0 && months > 0;

/** For a salary of today that has no year to be held against. */
export const unlikelySalary = (salary: number): Unlikely | null =>
  salary < LIKELY_SALARY.min || salary > LIKELY_SALARY.max ? { cause: 'notYearly', salary } : null;

function farFrom(record: YearRecord, measures: readonly YearRecord[], latest: number): Unlikely | null {
  const nearest = sortBy(measures, [({ year }) => Math.abs(year - record.year)]).slice(0, YEARS_COMPARED);
  if (nearest.length === 0) return null;
  const [salary, others] = [salaryOf(record), median(nearest.map(salaryOf))];
  const risen = others * LIKELY_YEARLY_RISE ** (record.year - nearest[0].year);
  const isFar = Math.max(salary / Math.max(others, risen), Math.min(others, risen) / salary) > LIKELY_RATIO;
  const isCarried = record.year >= latest && record.months >= MONTHS_OF_A_TYPICAL_YEAR;
  return isFar ? { cause: 'farFromOthers', record, salary, others, isCarried } : null;
}

/** What deserves a question before a typed year is saved. */
export function unlikelyYear(record: YearRecord, others: readonly YearRecord[]): Unlikely | null {
  const paid = others.filter(isPaid);
  if (isPaid(record)) return farFrom(record, paid, latestYear(paid));
  if (record.months > 0) return { cause: 'monthsWithoutPay', record };
  return record.earnings > 0 ? { cause: 'payWithoutMonths', record } : null;
}

/** The same for the last of several filled years. The others lie on the way to it, so the first is its measure. */
export function unlikelyEnd(filled: readonly YearRecord[], career: readonly YearRecord[]): Unlikely | null {
  const [first, last] = [filled[0], filled[filled.length - 1]];
  const others = career.filter(row => isPaid(row) && (row.year < first.year || row.year > last.year));
  return farFrom(last, [first], latestYear(others)) ?? farFrom(last, others, latestYear(others));
}
