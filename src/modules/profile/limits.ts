import { sum } from 'es-toolkit';
import { yearOfDate, type IsoDate } from '@/utils/calendar';
import { type Range } from '@/utils/numbers';
import type { YearRecord } from './profile';

/** What each input may hold. */
export const LIMITS = {
  labelLength: { min: 1, max: 40 },
  age: { min: 16, max: 75 },
  retirementAge: { min: 57, max: 70 },
  months: { min: 0, max: 12 },
  earnings: { min: 0, max: 1_000_000 },
  otherMonths: { min: 0, max: 720 },
  salaryGrowthPct: { min: -2, max: 5 },
  inflationPct: { min: 0, max: 5 },
  wageGrowthPct: { min: 0, max: 2 },
  manualTranches: { min: 0, max: 100 },
  points: { min: 0, max: 150 },
} as const satisfies Record<string, Range>;

const FIRST_WORKING_AGE = 14;

export const careerYearRange = (birthYear: number, today: IsoDate): Range => ({
  min: birthYear + FIRST_WORKING_AGE,
  max: yearOfDate(today),
});

/** Months that are not on the statement must fit beside it, into one working life. */
export function otherMonthsRange(career: readonly YearRecord[]): Range {
  return { ...LIMITS.otherMonths, max: Math.max(0, LIMITS.otherMonths.max - sum(career.map(row => row.months))) };
}
