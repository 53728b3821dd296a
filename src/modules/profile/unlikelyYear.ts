import { median, takeRight } from 'es-toolkit';
import { latestYear } from './editCareer';
import type { YearRecord } from './types';

const YEARS_COMPARED = 3;
/** Halving the hours stays within this, and a lost or doubled digit does not. */
const LIKELY_RATIO = 2.2;

export type Unlikely =
  | { readonly cause: 'monthsWithoutPay' }
  /** Both salaries are for twelve months. */
  | { readonly cause: 'farFromEarlier'; readonly salary: number; readonly earlier: number };

export const salaryOf = ({ earnings, months }: YearRecord): number => (earnings * 12) / months;

export const isPaid = ({ earnings, months }: YearRecord): boolean => earnings > 0 && months > 0;

/** What deserves a question before a typed year is saved. The latest year sets the salary of all that follow. */
export function unlikelyYear(record: YearRecord, others: readonly YearRecord[]): Unlikely | null {
  if (!isPaid(record)) return record.months > 0 ? { cause: 'monthsWithoutPay' } : null;
  const paid = others.filter(isPaid);
  if (paid.length === 0 || record.year < latestYear(paid)) return null;
  const [salary, earlier] = [salaryOf(record), median(takeRight(paid, YEARS_COMPARED).map(salaryOf))];
  const isFar = Math.max(salary / earlier, earlier / salary) > LIKELY_RATIO;
  return isFar ? { cause: 'farFromEarlier', salary, earlier } : null;
}
