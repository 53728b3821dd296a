import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { LIMITS, type Plan } from '@/modules/profile';
import { addMonths, earliestOf, januaryOf, latestOf, yearOf, type Month } from '@/utils/calendar';
import type { MonthRange } from '../dateRules';
import type { FormRules } from '../rule';

/** One plain way of changing a plan: what it asks, and what the answers make of the plan. */
export interface Choice<Values> {
  readonly rules: FormRules<Values>;
  readonly initial: Partial<Values>;
  apply(values: Values): Plan;
  /** For a plan that starts from this choice. */
  name(values: Values): string;
}

export interface ChoiceContext {
  /** The estimate without the change that is being made or edited. */
  readonly base: Estimate;
  /** The plan with the change that is being edited, and its period if it has one. */
  readonly edited?: { readonly plan: Plan; readonly period?: Plan['periods'][number] };
  readonly wording: Wording;
}

export const nextJanuary = ({ basis }: Estimate): Month => januaryOf(yearOf(basis.thisMonth) + 1);

/** A period that has begun keeps its first month. */
export const monthsAhead = ({ base: { basis, record }, edited }: ChoiceContext): MonthRange => ({
  min: earliestOf(basis.thisMonth, edited?.period?.from ?? basis.thisMonth),
  max: latestOf(basis.thisMonth, addMonths(record.birthMonth, LIMITS.stopAge.max)),
});

const isBreak = (period: Plan['periods'][number]): boolean => period.kind === 'pay' && period.pct === 0;

/** The later of two periods wins, so breaks go last: part time does not undo one. */
export const withPeriod = (plan: Plan, period: Plan['periods'][number]): Plan => ({
  ...plan,
  periods: [...plan.periods, period].sort((a, b) => Number(isBreak(a)) - Number(isBreak(b))),
});
