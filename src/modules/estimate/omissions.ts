import { isEqual } from 'es-toolkit';
import { periodsOf, spanOfPeriod, type ForeignCountry, type Plan } from '@/modules/profile';
import { monthsIn } from '@/utils/spans';
import type { Estimate } from './estimate';

/** The plan holds work abroad, but not the pension that it will earn. */
export const omitsPension = (plan: Plan): boolean =>
  periodsOf(plan.periods, 'abroad').length > 0 && plan.furtherPoints === null && plan.furtherPension === null;

/** Two plans' nets can be set against each other unless they leave out different pensions. */
export function areComparable(a: Plan, b: Plan): boolean {
  const omitted = (plan: Plan): unknown => omitsPension(plan) && periodsOf(plan.periods, 'abroad');
  return isEqual(omitted(a), omitted(b));
}

/** A pension that the person's months will bring, and that the net lacks because no amount was given. */
export function omissionOf({ facts, plan, law }: Estimate): 'planned' | 'german' | 'third' | null {
  const hasYearIn = (holds: (country: ForeignCountry) => boolean): boolean => {
    const there = periodsOf(facts.periods, 'abroad').filter(({ country }) => country !== null && holds(country));
    return monthsIn(there.map(spanOfPeriod)) >= law.luxembourg.minimumOwnMonths.value;
  };
  if (omitsPension(plan)) return 'planned';
  if (facts.germanInsured ? !facts.german?.points : hasYearIn(country => country === 'DE')) return 'german';
  return facts.otherPension === null && hasYearIn(country => country !== 'DE') ? 'third' : null;
}
