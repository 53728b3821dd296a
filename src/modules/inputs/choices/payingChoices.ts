import { withOtherPlan } from '@/modules/estimate';
import { lastChance } from '@/modules/luxembourg';
import { LIMITS, type Plan } from '@/modules/profile';
import { kindsBefore } from '@/modules/record';
import { addMonths, ageIn, ageOf, earliestOf, latestOf, NEVER, wholeYears, yearOf, type Month } from '@/utils/calendar';
import { without } from '@/utils/spans';
import { periodRules } from '../dateRules';
import { checked, optional, valueOf } from '../rule';
import { choiceRule } from '../textRules';
import { monthsAhead, nextJanuary, withPeriod, type Choice, type ChoiceContext } from './choice';

export const LOWEST_BASE = 0;

export interface PayingFields {
  readonly from: Month;
  readonly until: Month | null;
  readonly minimumWages: number;
}

/** Paying on takes months without work. From a month in which the plan still works, it ends that work. */
export function payOnChoice(context: ChoiceContext): Choice<PayingFields> {
  const { base, edited, wording } = context;
  const { record, basis, law } = base;
  const period = edited?.period?.kind === 'voluntary' ? edited.period : undefined;
  const insured = record.spells.filter(({ kind }) => kind !== null && kind !== 'credited');
  const start = base.projection?.start ?? lastChance(record, basis);
  const firstFree = without([{ from: basis.thisMonth, end: start }], insured).at(0)?.from;
  const soonestStop = latestOf(nextJanuary(base), addMonths(record.birthMonth, LIMITS.stopAge.min));

  function freeFrom(month: Month): Plan {
    if (!record.projected.some(({ from, end }) => from <= month && month < end)) return base.plan;
    const stopAge = ageIn(month, record.birthMonth);
    return stopAge < LIMITS.stopAge.min
      ? { ...base.plan, lastWorkMonth: addMonths(month, -1) }
      : { ...base.plan, stopAge };
  }
  return {
    initial: {
      from: period?.from ?? firstFree ?? earliestOf(soonestStop, latestOf(basis.thisMonth, addMonths(start, -1))),
      until: period?.until,
      minimumWages: period?.minimumWages ?? LOWEST_BASE,
    },
    rules(texts) {
      const { from, until } = periodRules(wording, monthsAhead(context), texts.from);
      const bases = [LOWEST_BASE, ...law.luxembourg.voluntaryRequest.value.minimumWages];
      return { from, until: optional(until), minimumWages: choiceRule(wording, bases) };
    },
    apply: ({ from, until, minimumWages }) =>
      withPeriod(freeFrom(from), {
        kind: 'voluntary',
        from,
        until,
        minimumWages: minimumWages === LOWEST_BASE ? null : minimumWages,
      }),
    name: ({ from, until }) =>
      until === null
        ? wording.t('plans.name.payOn', { years: wholeYears(ageIn(from, record.birthMonth)) })
        : wording.t('plans.name.bridge', { count: until - from + 1 }),
  };
}

export function buyChoice({ base, edited, wording }: ChoiceContext): Choice<PayingFields & { until: Month }> {
  const { record, basis, law } = base;
  const { fromAge, minimumWages: bases } = law.luxembourg.purchase.value;
  const period = edited?.period?.kind === 'bought' ? edited.period : undefined;
  const past = { min: addMonths(record.birthMonth, ageOf(fromAge)), max: addMonths(basis.thisMonth, -1) };
  const apply = (values: PayingFields): Plan => withPeriod(base.plan, { kind: 'bought', ...values });
  const boughtIn = (plan: Plan): number => kindsBefore(withOtherPlan(base, plan).record, NEVER).bought;
  return {
    initial: { from: period?.from, until: period?.until ?? undefined, minimumWages: period?.minimumWages ?? bases[0] },
    rules(texts) {
      const rules = periodRules(wording, past, texts.from);
      const from = valueOf(rules.from, texts.from);
      const until = checked(rules.until, last => {
        const buysNone =
          from !== undefined && boughtIn(apply({ from, until: last, minimumWages: bases[0] })) === boughtIn(base.plan);
        return buysNone ? wording.t('input.nothingToBuy') : null;
      });
      return { from: rules.from, until, minimumWages: choiceRule(wording, bases) };
    },
    apply,
    name: ({ from, until }) =>
      wording.t('plans.name.buy', { years: [...new Set([yearOf(from), yearOf(until)])].join('–') }),
  };
}
