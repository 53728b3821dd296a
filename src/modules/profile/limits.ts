import { addMonths, ageOf, monthOf, yearOfDate, type IsoDate, type Month } from '@/utils/calendar';
import type { Range } from '@/utils/numbers';

/** The range of each value in the schema, which its form shows and enforces too. */
export const LIMITS = {
  labelLength: { min: 1, max: 40 },
  age: { min: 16, max: 75 },
  stopAge: { min: ageOf(57), max: ageOf(70) },
  germanStartAge: { min: ageOf(63), max: ageOf(100) },
  months: { min: 0, max: 12 },
  earnings: { min: 0, max: 1_000_000 },
  monthlyPension: { min: 0, max: 50_000 },
  totalMonths: { min: 0, max: 720 },
  salaryGrowthPct: { min: -2, max: 5 },
  inflationPct: { min: 0, max: 5 },
  wageGrowthPct: { min: 0, max: 2 },
  manualTranches: { min: 0, max: 100 },
  payPct: { min: 0, max: 300 },
  workingPct: { min: 10, max: 100 },
  homeLevyPct: { min: 0, max: 30 },
  points: { min: 0, max: 150 },
} as const satisfies Record<string, Range>;

/** How many of each a list may hold. */
export const MAX_COUNT = { years: 100, periods: 100, children: 20, otherPlans: 20 } as const;

export const FIRST_WORKING_AGE = 14;

export const firstWorkingMonth = (birthDate: IsoDate): Month => addMonths(monthOf(birthDate), ageOf(FIRST_WORKING_AGE));

export const careerYearRange = (birthYear: number, today: IsoDate): Range => ({
  min: birthYear + FIRST_WORKING_AGE,
  max: yearOfDate(today),
});
