import type { Basis, Spell } from '@/modules/record';
import { yearOf } from '@/utils/calendar';

/** Gives what divides a month's pay to bring it to the wage level of 1984 (CSS art. 220). */
export function earningsFactors(
  { law, valuesOf }: Basis,
  startYear: number,
): (spell: Pick<Spell, 'kind' | 'year'>) => number {
  const newest = startYear - law.luxembourg.factorKnownAfterYears.value;
  return ({ kind, year }) => valuesOf(kind === 'bought' || year > newest ? newest : year).factor;
}

/** Gives what each month of a spell adds to the sum of earnings. */
export function monthlyWorth(basis: Basis, startYear: number): (spell: Spell) => number {
  const factorOf = earningsFactors(basis, startYear);
  return spell => spell.pay / factorOf(spell) + spell.credit;
}

/** Multiplies the pension to bring it from 1984 to the wage level of its start (CSS art. 225). */
export const pensionFactor = ({ law, valuesOf }: Basis, startYear: number): number =>
  valuesOf(startYear - law.luxembourg.factorLagYears.value).factor;

/** A pension that started before this year has followed wages since. */
export function readjustment({ law, thisMonth, valuesOf }: Basis, startYear: number): number {
  const lag = law.luxembourg.factorKnownAfterYears.value;
  return valuesOf(Math.max(startYear, yearOf(thisMonth)) - lag).factor / valuesOf(startYear - lag).factor;
}
