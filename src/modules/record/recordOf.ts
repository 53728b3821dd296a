import { lastWorkMonthOf, LIMITS, periodsOf, spanOfPeriod, type Facts, type Plan } from '@/modules/profile';
import { addMonths, ageOf, earliestOf, januaryOf, latestOf, monthOf, yearOf, type Month } from '@/utils/calendar';
import { byBeginning, joined, within } from '@/utils/spans';
import { addBabyYears } from './babyYears';
import type { Basis } from './basis';
import { childTimeOf } from './childTime';
import { addChildRaising, addStudy } from './creditedMonths';
import { fill, spellOf, stretchesOf } from './draft';
import { firstProjectedMonth, futureSalaryOf } from './future';
import { addBought, addVoluntary } from './paidMonths';
import { addProjectedWork } from './projectedWork';
import type { InsuranceRecord } from './record';
import { recordedWork } from './recordedWork';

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
  const life = { from: januaryOf(0), end: latestOf(birthday(LIMITS.age.max + 1), addMonths(thisMonth, 1)) };
  const bounds = isWhole ? life : { from: life.from, end: thisMonth };

  const periods = [...facts.periods, ...plan.periods];
  const abroad = stretchesOf(periodsOf(periods, 'abroad'), { from: life.from, end: stopMonth });
  const studied = joined(periodsOf(periods, 'study').map(spanOfPeriod));
  const bought = periodsOf(periods, 'bought');
  const childTime = childTimeOf(facts.children, law);

  const avoided = [joined([...studied, ...bought.map(spanOfPeriod)]), joined(childTime.windows), abroad];
  const draft = recordedWork(facts.career, avoided, life, law);
  for (const span of within(abroad, bounds)) fill(draft, span, 'abroad');
  const toWork = { from: firstProjectedMonth(facts), end: earliestOf(stopMonth, addMonths(leavesAfter, 1)) };
  const salary = isWhole ? futureSalaryOf(facts) : null;
  const projected = addProjectedWork(draft, toWork, salary, periodsOf(periods, 'pay'), basis);
  const babyYears = addBabyYears(draft, childTime, bounds, basis);
  if (isWhole) {
    addVoluntary(draft, periodsOf(periods, 'voluntary'), { from: thisMonth, end: life.end }, basis);
    addBought(draft, bought, { from: birthday(law.luxembourg.purchase.value.fromAge), end: thisMonth }, basis);
  }
  addStudy(draft, studied, { from: birthday(law.luxembourg.study.value.fromAge), end: bounds.end }, law);
  addChildRaising(draft, childTime, bounds, law);
  draft.loosePay.forEach((pay, month) =>
    draft.spells.push(spellOf(null, yearOf(month), month, addMonths(month, 1), pay)),
  );

  return {
    spells: draft.spells.sort(byBeginning),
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
