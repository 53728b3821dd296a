import { findStart, pensionFrom, standardBirthday, type Pension } from '@/modules/luxembourg';
import { hasOpenQuestions } from '@/modules/profile';
import { basisOf, recordOf, type InsuranceRecord } from '@/modules/record';
import { addMonths, ageIn, ageOf, latestOf, type Age } from '@/utils/calendar';
import { withOtherPlan, type Estimate } from './estimate';

export const standardAge = ({ law }: Pick<Estimate, 'law'>): Age => ageOf(law.luxembourg.standardAge.value);

/** The estimate itself unless its plan stops before 65. */
export const workingToStandardAge = (base: Estimate): Estimate =>
  base.plan.stopAge < standardAge(base) ? withOtherPlan(base, { stopAge: standardAge(base) }) : base;

/** The first pension that opens for someone who works on until it does. */
export function earliestPension(base: Estimate): Pension | null {
  const { record, basis, facts, law } = workingToStandardAge(base);
  const youngest = addMonths(record.birthMonth, ageOf(law.luxembourg.earlyAgeCompulsory.value));
  const start = hasOpenQuestions(facts) ? null : findStart(record, basis, latestOf(basis.thisMonth, youngest));
  return start === null ? null : pensionFrom(record, basis, start);
}

/** For work that ends before the stop age: the estimate with the pension taken as soon as it is open after that. */
export function claimedAtOnce(base: Estimate): Estimate {
  const { record, basis, projection } = base;
  const start = findStart(record, basis, latestOf(basis.thisMonth, addMonths(record.leavesAfter, 1)));
  const isSooner = start !== null && projection !== null && start < projection.start;
  return isSooner ? withOtherPlan(base, { stopAge: ageIn(start, record.birthMonth) }) : base;
}

/** What the past alone holds, and its pension from 65 at today's index and wage level. */
export function acquiredOf({ facts, plan, law, today }: Estimate): {
  record: InsuranceRecord;
  pension: Pension | null;
} {
  const basis = basisOf(law, { ...facts.assumptions, inflationPct: 0, wageGrowthPct: 0, manualTranches: null }, today);
  const record = recordOf(facts, plan, basis, 'acquired');
  const wanted = standardBirthday(record, law);
  const start = hasOpenQuestions(facts) ? null : findStart(record, basis, wanted, latestOf(basis.thisMonth, wanted));
  return { record, pension: start === null ? null : pensionFrom(record, basis, start) };
}
