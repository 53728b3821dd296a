import { lastWorkMonthOf, LIMITS, periodsOf, spanOfPeriod, type Facts, type Plan } from '@/modules/profile';
import { addMonths, ageOf, earliestOf, januaryOf, latestOf, monthOf, yearOf, type Month } from '@/utils/calendar';
import { joined } from '@/utils/spans';
import type { Basis } from './basis';
import { childTimeOf } from './childTime';
import { compulsoryMonths } from './compulsoryMonths';
import { addChildRaising, addStudy } from './creditedMonths';
import { finished } from './draft';
import { addBought, addVoluntary } from './paidMonths';
import type { InsuranceRecord } from './record';
import { stretchesOf } from './stretches';

/** Gives each month at most one kind. What is `acquired` holds nothing that is still to come or to be paid for. */
export function recordOf(
  facts: Facts,
  plan: Plan,
  basis: Basis,
  scope: 'whole' | 'acquired' = 'whole',
): InsuranceRecord {
  const { law, thisMonth } = basis;
  const isWhole = scope === 'whole';
  const birthMonth = monthOf(facts.birthDate);
  const birthday = (years: number): Month => addMonths(birthMonth, ageOf(years));
  const stopMonth = addMonths(birthMonth, plan.stopAge);
  const leavesAfter = lastWorkMonthOf(facts, plan);
  const workEnd = isWhole ? addMonths(leavesAfter, 1) : birthMonth;
  const end = isWhole ? latestOf(birthday(LIMITS.age.max + 1), addMonths(thisMonth, 1)) : thisMonth;
  const periods = [...facts.periods, ...plan.periods];

  // No stop age changes what lies before the youngest one, unless it falls into a recorded year.
  const fork = earliestOf(
    stopMonth,
    latestOf(addMonths(birthMonth, LIMITS.stopAge.min), januaryOf(yearOf(thisMonth) + 1)),
  );
  const shaping = periods.filter(({ kind }) => kind !== 'voluntary');
  const { draft, projected, babyYears } = compulsoryMonths(basis, facts, fork, workEnd, end, ...shaping)(stopMonth);
  if (isWhole) {
    addVoluntary(draft, periodsOf(periods, 'voluntary'), { from: thisMonth, end }, basis);
    addBought(
      draft,
      periodsOf(periods, 'bought'),
      { from: birthday(law.luxembourg.purchase.value.fromAge), end: thisMonth },
      basis,
    );
  }
  const studied = joined(periodsOf(periods, 'study').map(spanOfPeriod));
  addStudy(draft, studied, { from: birthday(law.luxembourg.study.value.fromAge), end }, law);
  addChildRaising(draft, childTimeOf(facts.children, law), end, law);

  const abroad = stretchesOf(periodsOf(periods, 'abroad'), { from: birthMonth, end: stopMonth });
  const { spells, runs } = finished(draft);
  return {
    spells,
    runs,
    birthMonth,
    stopMonth,
    leavesAfter,
    projected,
    babyYears,
    german: abroad.filter(({ period }) => (period.country ?? 'DE') === 'DE'),
    foreignMonths: facts.foreignMonths,
    complementaryMonths: facts.complementaryMonths,
  };
}
