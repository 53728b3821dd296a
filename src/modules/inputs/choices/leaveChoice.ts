import { claimedAtOnce, standardAge, withOtherPlan } from '@/modules/estimate';
import { pointsFromAmount } from '@/modules/germany';
import { standardBirthday } from '@/modules/luxembourg';
import { againstLastWorkMonth, FOREIGN_COUNTRIES, LIMITS, periodsOf, type ForeignCountry } from '@/modules/profile';
import { addMonths, earliestOf, NEVER, yearOf, type Month } from '@/utils/calendar';
import { roundDown, roundToCents, type Euros } from '@/utils/money';
import { YES } from '@/utils/yesNo';
import { possible } from '../contradictions';
import { monthRule } from '../dateRules';
import { pensionStartRule } from '../householdForm';
import { amountRule } from '../numberRules';
import { optional, unless } from '../rule';
import { choiceRule, yesNoRule } from '../textRules';
import { monthsAhead, nextJanuary, withPeriod, type Choice, type ChoiceContext } from './choice';

export interface LeaveFields {
  readonly lastWorkMonth: Month;
  readonly worksAbroad: boolean;
  readonly country: ForeignCountry | null;
  /** The pension expected from that work. Null leaves it out. */
  readonly monthly: Euros | null;
  readonly startMonth: Month | null;
}

export function leaveChoice(context: ChoiceContext): Choice<LeaveFields> {
  const { base, edited, wording } = context;
  const { law, facts } = base;
  const pointValue = law.germany.pointValue.value;
  const { lastWorkMonth = null, periods = [], furtherPoints = null, furtherPension } = edited?.plan ?? {};
  const abroad = periodsOf(periods, 'abroad').at(0);
  // Without work abroad the stop age came from the last month, and follows it.
  const stopAge = edited && !abroad ? standardAge(base) : base.plan.stopAge;
  const ahead = monthsAhead(context);
  const lastMonth = monthRule(wording, { min: earliestOf(ahead.min, lastWorkMonth ?? NEVER), max: ahead.max });
  return {
    initial: {
      lastWorkMonth: lastWorkMonth ?? addMonths(nextJanuary(base), -1),
      worksAbroad: edited && abroad !== undefined,
      country: abroad?.country,
      monthly: furtherPoints === null ? furtherPension?.monthly : roundToCents(furtherPoints * pointValue),
      startMonth: furtherPension?.startMonth ?? standardBirthday(base.record, law),
    },
    rules(texts) {
      const staysHome = texts.worksAbroad !== YES;
      const isGerman = texts.country === 'DE';
      const amounts = isGerman ? { min: 0, max: roundDown(LIMITS.points.max * pointValue) } : LIMITS.monthlyPension;
      return {
        lastWorkMonth: possible(
          wording,
          lastMonth,
          last => facts.career.map(row => againstLastWorkMonth(row, last)).find(Boolean) ?? null,
        ),
        worksAbroad: yesNoRule(wording),
        country: unless(staysHome, choiceRule(wording, FOREIGN_COUNTRIES)),
        monthly: unless(staysHome, optional(amountRule(wording, amounts))),
        startMonth: unless(staysHome || isGerman, pensionStartRule(wording, facts.birthDate)),
      };
    },
    apply({ lastWorkMonth: last, country, monthly, startMonth }) {
      const left = { ...base.plan, lastWorkMonth: last, stopAge };
      if (country === null) return claimedAtOnce(withOtherPlan(base, left)).plan;
      const working = withPeriod(left, { kind: 'abroad', from: addMonths(last, 1), until: null, country });
      if (monthly === null) return working;
      if (country === 'DE') return { ...working, furtherPoints: pointsFromAmount(law, monthly, { pointValue }) };
      return { ...working, furtherPension: startMonth === null ? null : { country, monthly, startMonth } };
    },
    name: ({ lastWorkMonth: last }) => wording.t('plans.name.leave', { year: yearOf(last) }),
  };
}
