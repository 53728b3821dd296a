import { germanAges, type ParameterSet } from '@/modules/parameters';
import type { GermanEntry } from '@/modules/profile';
import { dayOfDate, monthOf, yearOfDate, type IsoDate, type Month } from '@/utils/calendar';
import { lastOf } from '@/utils/lists';
import { toCents } from '@/utils/money';
import { clamp, sequence, type Range } from '@/utils/numbers';
import { reducedAmount, reductionPct } from './amount';

/** The German pension for one start age. */
export interface GermanStart {
  readonly ageMonths: number;
  readonly firstMonth: Month;
  readonly reductionPct: number;
  /** After the reduction. */
  readonly points: number;
  /** Today's euros a month. */
  readonly gross: number;
}

export interface GermanEstimate {
  readonly entry: GermanEntry;
  readonly standard: GermanStart;
  readonly chosen: GermanStart;
  /** One for each month from 63 to the standard age. */
  readonly starts: readonly GermanStart[];
  readonly monthsEarly: number;
  /** An early start that 45 years free from its reduction. */
  readonly isWaived: boolean;
  /** The age in months by which waiting for the standard age has paid more in total. Null if it never does. */
  readonly breakEvenAgeMonths: number | null;
}

export const germanStartAges = (law: ParameterSet, birthDate: IsoDate): Range => ({
  min: law.germany.earliestAgeMonths.value,
  max: germanAges(law, yearOfDate(birthDate)).standardAgeMonths,
});

/** An age is reached on the eve of the birthday, so someone born on the 1st is paid a month sooner. */
export const firstMonthOfPayment = (birthDate: IsoDate, ageMonths: number): Month =>
  monthOf(birthDate) + ageMonths + (dayOfDate(birthDate) === 1 ? 0 : 1);

function breakEvenAge(standard: GermanStart, chosen: GermanStart): number | null {
  const monthlyGain = toCents(standard.gross) - toCents(chosen.gross);
  const headStart = toCents(chosen.gross) * (standard.ageMonths - chosen.ageMonths);
  return monthlyGain > 0 ? standard.ageMonths + Math.floor(headStart / monthlyGain) + 1 : null;
}

export function estimateGermany(entry: GermanEntry, birthDate: IsoDate, law: ParameterSet): GermanEstimate {
  const ages = germanAges(law, yearOfDate(birthDate));
  const range = germanStartAges(law, birthDate);
  const earliestMonth = firstMonthOfPayment(birthDate, range.min);
  const starts = sequence(range.min, range.max).map((ageMonths, offset) => {
    const reduction = reductionPct(law, ages, ageMonths, entry.has45Years);
    const { points, gross } = reducedAmount(law, entry.points, reduction);
    return { ageMonths, firstMonth: earliestMonth + offset, reductionPct: reduction, points, gross };
  });
  const standard = lastOf(starts);
  const chosen = starts[clamp(entry.startAgeMonths ?? range.max, range) - range.min];
  return {
    entry,
    standard,
    chosen,
    starts,
    monthsEarly: standard.ageMonths - chosen.ageMonths,
    isWaived: chosen !== standard && chosen.reductionPct === 0,
    breakEvenAgeMonths: breakEvenAge(standard, chosen),
  };
}
