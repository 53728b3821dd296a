import { compact, isEqual } from 'es-toolkit';
import { againstLastWorkMonth, periodsOf, type Plan } from '@/modules/profile';
import { kindsBefore } from '@/modules/record';
import { addMonths, NEVER } from '@/utils/calendar';
import type { Estimate } from './estimate';
import { standardAge } from './luxembourgFigures';

/** Why a plan can no longer be followed as it stands. */
export type PlanProblem = 'overtaken' | 'hasLeft' | 'workedLater' | 'noGermanPension' | 'nothingToBuy' | 'nothingToPay';

export function planProblems(base: Estimate, main: Plan): PlanProblem[] {
  const { facts, plan, record, german, basis } = base;
  const has = (kind: Plan['periods'][number]['kind']): boolean => plan.periods.some(period => period.kind === kind);
  const kinds = kindsBefore(record, NEVER);
  // What a plan shares with the main one is being lived, and so may well have begun.
  const ownPeriods = plan.periods.filter(period => !main.periods.some(other => isEqual(period, other)));
  const beginnings = compact([
    plan.stopAge !== main.stopAge && plan.stopAge < standardAge(base) && record.stopMonth,
    plan.lastWorkMonth !== main.lastWorkMonth && plan.lastWorkMonth && addMonths(plan.lastWorkMonth, 1),
    plan.germanStartAge !== main.germanStartAge && german?.chosen.firstMonth,
    ...ownPeriods.map(period => period.kind !== 'bought' && period.from),
  ]);
  return compact([
    beginnings.some(month => month < basis.thisMonth) && 'overtaken',
    facts.lastWorkMonth !== null && (has('pay') || plan.lastWorkMonth !== null) && 'hasLeft',
    facts.career.some(row => againstLastWorkMonth(row, plan.lastWorkMonth)) && 'workedLater',
    plan.germanStartAge !== main.germanStartAge && !german && 'noGermanPension',
    has('bought') && kinds.bought === 0 && 'nothingToBuy',
    has('voluntary') && kinds.voluntary === 0 && 'nothingToPay',
  ] as const);
}

/** The plan holds work abroad, but not the pension that it will earn. */
export const omitsPension = (plan: Plan): boolean =>
  periodsOf(plan.periods, 'abroad').length > 0 && plan.furtherPoints === null && plan.furtherPension === null;

/** Two plans' nets can be set against each other unless they leave out different pensions. */
export function areComparable(a: Plan, b: Plan): boolean {
  const omitted = (plan: Plan): unknown => omitsPension(plan) && periodsOf(plan.periods, 'abroad');
  return isEqual(omitted(a), omitted(b));
}
