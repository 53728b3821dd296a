import { LIMITS, periodsOf } from '@/modules/profile';
import { workEndOf } from '@/modules/record';
import { addMonths, ageOf, yearOf, type Month } from '@/utils/calendar';
import { periodRules } from '../dateRules';
import { percentRule } from '../numberRules';
import { stopAgeForm, toStopAgeFields, type StopAgeFields } from '../profileForm';
import { checked, optional, valueOf, type Rule } from '../rule';
import { monthsAhead, nextJanuary, withPeriod, type Choice, type ChoiceContext } from './choice';

/** A change of pay that begins after the plan's work has ended would change nothing. */
function workPeriodRules(context: ChoiceContext, fromText?: string): Record<'from' | 'until', Rule<Month>> {
  const { base, wording } = context;
  const { from, until } = periodRules(wording, monthsAhead(context), fromText);
  const workEnd = workEndOf(base.record) ?? base.basis.thisMonth;
  const tooLate = (): string => wording.t('input.afterWork', { month: wording.format.month(addMonths(workEnd, -1)) });
  return { from: checked(from, month => (month < workEnd ? null : tooLate())), until };
}

export interface HoursFields {
  readonly nowPct: number;
  readonly thenPct: number;
  readonly from: Month;
  readonly until: Month | null;
}

export const payPctOf = ({ nowPct, thenPct }: Pick<HoursFields, 'nowPct' | 'thenPct'>): number =>
  (thenPct * 100) / nowPct;

export function hoursChoice(context: ChoiceContext): Choice<HoursFields> {
  const { base, edited, wording } = context;
  const { t, format } = wording;
  const share = percentRule(wording, LIMITS.workingPct);
  const period = edited?.period?.kind === 'pay' ? edited.period : undefined;
  const known = period ?? periodsOf(base.plan.periods, 'pay').find(({ pct }) => pct > 0);
  return {
    initial: {
      nowPct: known?.workingPct ?? LIMITS.workingPct.max,
      thenPct: period && (period.pct * period.workingPct) / 100,
      from: period?.from ?? nextJanuary(base),
      until: period?.until,
    },
    rules(texts) {
      const { from, until } = workPeriodRules(context, texts.from);
      const thenPct = checked(share, then => {
        const pct = payPctOf({ nowPct: valueOf(share, texts.nowPct) ?? then, thenPct: then });
        return pct > LIMITS.payPct.max ? t('input.tooMuchMore', { times: LIMITS.payPct.max / 100 }) : null;
      });
      return { nowPct: share, thenPct, from, until: optional(until) };
    },
    apply: ({ from, until, ...shares }) =>
      withPeriod(base.plan, { kind: 'pay', from, until, pct: payPctOf(shares), workingPct: shares.nowPct }),
    name: ({ thenPct, from }) => t('plans.name.hours', { share: format.percent(thenPct), year: yearOf(from) }),
  };
}

export function breakChoice(context: ChoiceContext): Choice<Record<'from' | 'until', Month>> {
  const { base, edited, wording } = context;
  return {
    initial: {
      from: edited?.period?.from ?? nextJanuary(base),
      until: edited?.period?.until ?? addMonths(nextJanuary(base), 11),
    },
    rules: texts => workPeriodRules(context, texts.from),
    apply: dates => withPeriod(base.plan, { kind: 'pay', ...dates, pct: 0, workingPct: LIMITS.workingPct.max }),
    name: ({ from }) => wording.t('plans.name.break', { year: yearOf(from) }),
  };
}

export const stopChoice = ({ base, edited, wording }: ChoiceContext): Choice<StopAgeFields> => ({
  initial: toStopAgeFields((edited ?? base).plan.stopAge),
  rules: stopAgeForm(wording),
  apply: ({ stopYears, stopMonths }) => ({ ...base.plan, stopAge: ageOf(stopYears, stopMonths) }),
  name: ({ stopYears }) => wording.t('plans.name.stop', { years: stopYears }),
});
