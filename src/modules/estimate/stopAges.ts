import { range, uniq } from 'es-toolkit';
import { LIMITS } from '@/modules/profile';
import { ageIn, ageOf, wholeYears, type Age } from '@/utils/calendar';
import { breakEvenAge, withoutWageGrowth } from './compare';
import { withOtherPlan, type Estimate } from './estimate';
import { earliestPension, standardAge } from './luxembourgFigures';

/** The whole estimate at one stop age. */
export interface StopAgeRow {
  readonly estimate: Estimate;
  /** From which stopping at 65 has paid more in all. Null if it never has, and without a residence. */
  readonly breakEvenAge: Age | null;
}

export interface StopAges {
  /** Each whole age, the plan's and that of the earliest start, from today's age to 65. */
  readonly rows: readonly StopAgeRow[];
  readonly atStandardAge: Estimate;
  /** At the earliest start, or 65 without one. */
  readonly earliestAge: Age;
  rowAt(age: Age): StopAgeRow;
}

const stoppingAt = (base: Estimate, stopAge: Age): Estimate =>
  base.plan.stopAge === stopAge ? base : withOtherPlan(base, { stopAge });

/** The stop ages that can still be compared with 65. */
export const stopAgeRange = (base: Estimate): { min: Age; max: Age } => ({
  min: ageOf(0, Math.max(LIMITS.stopAge.min, ageIn(base.basis.thisMonth, base.record.birthMonth))),
  max: standardAge(base),
});

export function stopAgesOf(base: Estimate): StopAges {
  const { min, max } = stopAgeRange(base);
  const atStandardAge = stoppingAt(base, max);
  const yardstick = withoutWageGrowth(atStandardAge);

  function rowAt(age: Age): StopAgeRow {
    if (age === max) return { estimate: atStandardAge, breakEvenAge: null };
    const estimate = stoppingAt(base, age);
    if (!estimate.takeHome) return { estimate, breakEvenAge: null };
    const summed = yardstick === atStandardAge ? estimate : stoppingAt(yardstick, age);
    return { estimate, breakEvenAge: breakEvenAge(summed, yardstick) };
  }

  const whole = range(wholeYears(min), wholeYears(max) + 1).map(years => ageOf(years));
  const earliestAge = earliestPension(atStandardAge)?.age ?? max;
  const ages = uniq([...whole, base.plan.stopAge, earliestAge])
    .filter(age => age >= min && age <= max)
    .sort((a, b) => a - b);
  return { rows: ages.map(rowAt), atStandardAge, earliestAge, rowAt };
}
