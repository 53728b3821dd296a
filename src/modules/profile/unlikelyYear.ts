import { median, takeRight } from 'es-toolkit';
import { latestYear } from './editCareer';
import type { YearRecord } from './types';

const YEARS_COMPARED = 3;
/** Halving the hours stays within this, and a lost or doubled digit does not. */
const LIKELY_RATIO = 2.2;
const LIKELY_YEARLY_RISE = 1.05;

export type Unlikely =
  | { readonly cause: 'monthsWithoutPay'; readonly record: YearRecord }
  /** Both salaries are for twelve months. */
  | { readonly cause: 'farFromEarlier'; readonly salary: number; readonly earlier: number };

export const salaryOf = ({ earnings, months }: YearRecord): number => (earnings * 12) / months;

export const isPaid = ({ earnings, months }: YearRecord): boolean => earnings > 0 && months > 0;

/** What deserves a question before a typed year is saved. The latest year sets the salary of all that follow. */
export function unlikelyYear(record: YearRecord, others: readonly YearRecord[]): Unlikely | null {
  if (!isPaid(record)) return record.months > 0 ? { cause: 'monthsWithoutPay', record } : null;
  const paid = others.filter(isPaid);
  if (paid.length === 0 || record.year < latestYear(paid)) return null;
  const [salary, earlier] = [salaryOf(record), median(takeRight(paid, YEARS_COMPARED).map(salaryOf))];
  const risen = earlier * LIKELY_YEARLY_RISE ** (record.year - latestYear(paid));
  const isFar = Math.max(salary / risen, earlier / salary) > LIKELY_RATIO;
  return isFar ? { cause: 'farFromEarlier', salary, earlier } : null;
}

/** The same for the last of several filled years. The others lie on the way to it, so the first is its measure. */
export function unlikelyEnd(filled: readonly YearRecord[], career: readonly YearRecord[]): Unlikely | null {
  const [first, last] = [filled[0], filled[filled.length - 1]];
  if (last.year < latestYear(career)) return null;
  return (
    unlikelyYear(last, first === last ? [] : [first]) ??
    unlikelyYear(
      last,
      career.filter(row => row.year < first.year),
    )
  );
}
