import type { GermanAges, ParameterSet } from '@/modules/parameters';
import { roundHalfUp, toCents } from '@/utils/money';

/** SGB VI § 77. With 45 years none of it applies from a fixed age on, and a month sooner all of it does. */
export function reductionPct(law: ParameterSet, ages: GermanAges, ageMonths: number, has45Years: boolean): number {
  if (has45Years && ageMonths >= ages.ageWith45YearsMonths) return 0;
  return roundHalfUp(law.germany.reductionPerMonthPct.value * (ages.standardAgeMonths - ageMonths), 2);
}

/** The law rounds half up twice, points to four decimals and euros to cents. Whole numbers keep both steps exact. */
export function reducedAmount(law: ParameterSet, points: number, reduction: number): { points: number; gross: number } {
  const accessFactor = 10_000 - roundHalfUp(reduction * 100, 0);
  const personalPoints = Math.round((roundHalfUp(points * 10_000, 0) * accessFactor) / 10_000);
  const cents = Math.round((personalPoints * toCents(law.germany.pointValue.value)) / 10_000);
  return { points: personalPoints / 10_000, gross: cents / 100 };
}
