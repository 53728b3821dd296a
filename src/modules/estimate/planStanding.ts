import { compact, isEqual } from 'es-toolkit';
import { againstLastWorkMonth, periodsOf, type Plan } from '@/modules/profile';
import { kindsBefore } from '@/modules/record';
import { addMonths, NEVER } from '@/utils/calendar';
import type { Estimate } from './estimate';
import { planDeadline } from './requests';

/** Why a plan can no longer be followed as it stands. */
export type PlanProblem =
  | 'overtaken'
  | 'leftBehind'
  | 'hasLeft'
  | 'workedLater'
  | 'noGermanPension'
  | 'germanIsPaid'
  | 'nothingToBuy'
  | 'nothingToPay'
  | 'paysTooLate';

/** Whether something that one plan does, and the other does not, has begun. What they share is being lived. */
function hasParted({ plan, record, german, basis }: Estimate, other: Estimate): boolean {
  const ownPeriods = plan.periods.filter(period => !other.plan.periods.some(shared => isEqual(period, shared)));
  return compact([
    plan.stopAge < other.plan.stopAge && record.stopMonth,
    plan.lastWorkMonth !== other.plan.lastWorkMonth && plan.lastWorkMonth && addMonths(plan.lastWorkMonth, 1),
    other.german && german?.chosen.age !== other.german.chosen.age && german?.chosen.firstMonth,
    ...ownPeriods.map(period => period.kind !== 'bought' && period.from),
  ]).some(month => month < basis.thisMonth);
}

export function planProblems(base: Estimate, main: Estimate): PlanProblem[] {
  const { facts, plan, record, german } = base;
  const has = (kind: Plan['periods'][number]['kind']): boolean => plan.periods.some(period => period.kind === kind);
  const kinds = kindsBefore(record, NEVER);
  const deadline = planDeadline(base);
  const movesGerman = plan.germanStartAge !== null && plan.germanStartAge !== main.plan.germanStartAge;
  return compact([
    hasParted(base, main) ? 'overtaken' : hasParted(main, base) && 'leftBehind',
    facts.lastWorkMonth !== null && (has('pay') || plan.lastWorkMonth !== null) && 'hasLeft',
    facts.career.some(row => againstLastWorkMonth(row, plan.lastWorkMonth)) && 'workedLater',
    movesGerman && !german && 'noGermanPension',
    movesGerman && german && facts.german?.paidSince && plan.germanStartAge !== german.chosen.age
      ? 'germanIsPaid'
      : null,
    has('bought') && kinds.bought === 0 && 'nothingToBuy',
    has('voluntary') && kinds.voluntary === 0 && 'nothingToPay',
    deadline !== null && periodsOf(plan.periods, 'voluntary').every(({ from }) => from > deadline) && 'paysTooLate',
  ] as const);
}
