import type { ParameterSet } from '@/modules/parameters';
import type { Age, IsoDate, Month } from '@/utils/calendar';
import { roundHalfUp, roundToCents, type Euros } from '@/utils/money';
import { firstMonthOfPayment, standardAgeOf, unreducedAgeOf } from './startAges';

/** What a German pension is worked out from. */
export interface GermanClaim {
  readonly birthDate: IsoDate;
  readonly points: number;
  readonly has45Years: boolean;
}

/** The German pension for one start age. */
export interface GermanStart {
  readonly age: Age;
  readonly firstMonth: Month;
  /** Before the standard age; below zero after it. */
  readonly monthsEarly: number;
  readonly reductionPct: number;
  /** After the reduction. */
  readonly points: number;
  /** Today's euros a month. */
  readonly gross: Euros;
}

/**
 * SGB VI § 77: with 45 years none of the reduction applies from a fixed age on, and a month sooner all of it does.
 * The law rounds twice, the points and then the euros. The increase for a late start is left out.
 */
export function germanStart({ birthDate, points, has45Years }: GermanClaim, age: Age, law: ParameterSet): GermanStart {
  const { reductionPerMonthPct, pointDecimals, pointValue } = law.germany;
  const monthsEarly = standardAgeOf(law, birthDate) - age;
  const isReduced = age < unreducedAgeOf(law, birthDate, has45Years);
  const reductionPct = isReduced ? roundHalfUp(reductionPerMonthPct.value * monthsEarly, 2) : 0;
  const personalPoints = roundHalfUp(points * (1 - reductionPct / 100), pointDecimals.value);
  return {
    age,
    firstMonth: firstMonthOfPayment(birthDate, age),
    monthsEarly,
    reductionPct,
    points: personalPoints,
    gross: roundToCents(personalPoints * pointValue.value),
  };
}
