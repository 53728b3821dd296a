import type { Wording } from '@/modules/i18n';
import { LIMITS, withFacts, type Assumptions, type Profile } from '@/modules/profile';
import { yearOfDate, type IsoDate } from '@/utils/calendar';
import type { Euros } from '@/utils/money';
import { YES } from '@/utils/yesNo';
import { amountRule, percentRule, wholeNumberRule } from './numberRules';
import { optional, unless, type FormRules } from './rule';
import { yesNoRule } from './textRules';

export interface AssumptionFields extends Omit<Assumptions, 'futureSalary'> {
  readonly futureSalary: Euros | null;
  readonly setsTranches: boolean;
}

export function assumptionsForm(wording: Wording): FormRules<AssumptionFields> {
  return texts => ({
    futureSalary: optional(amountRule(wording)),
    salaryGrowthPct: percentRule(wording, LIMITS.salaryGrowthPct),
    inflationPct: percentRule(wording, LIMITS.inflationPct),
    setsTranches: yesNoRule(wording),
    manualTranches: unless(texts.setsTranches !== YES, wholeNumberRule(wording, LIMITS.manualTranches)),
    wageGrowthPct: percentRule(wording, LIMITS.wageGrowthPct),
  });
}

export const toAssumptionFields = (assumptions: Assumptions): AssumptionFields => ({
  ...assumptions,
  futureSalary: assumptions.futureSalary?.amount ?? null,
  setsTranches: assumptions.manualTranches !== null,
});

/** A salary that is left as it was keeps the year in which it was typed. */
export function withAssumptionFields(profile: Profile, fields: AssumptionFields, today: IsoDate): Profile {
  const { futureSalary: amount, salaryGrowthPct, inflationPct, manualTranches, wageGrowthPct } = fields;
  const stored = profile.facts.assumptions.futureSalary;
  const year = stored?.amount === amount ? stored.year : yearOfDate(today);
  const futureSalary = amount === null ? null : { amount, year };
  return withFacts(profile, {
    assumptions: { salaryGrowthPct, inflationPct, wageGrowthPct, manualTranches, futureSalary },
  });
}
