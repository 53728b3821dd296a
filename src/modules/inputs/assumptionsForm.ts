import type { Wording } from '@/modules/i18n';
import { LIMITS, type Assumptions, type Profile } from '@/modules/profile';
import { YES } from '@/utils/yesNo';
import { amountRule, percentRule, wholeNumberRule } from './numberRules';
import { optional, unless, type FormRules } from './rule';
import { yesNoRule } from './textRules';

export interface AssumptionFields extends Assumptions {
  readonly setsTranches: boolean;
}

export function assumptionsForm(wording: Wording): FormRules<AssumptionFields> {
  return texts => ({
    futureAnnualSalary: optional(amountRule(wording)),
    salaryGrowthPct: percentRule(wording, LIMITS.salaryGrowthPct),
    inflationPct: percentRule(wording, LIMITS.inflationPct),
    setsTranches: yesNoRule(wording),
    manualTranches: unless(texts.setsTranches !== YES, wholeNumberRule(wording, LIMITS.manualTranches)),
    wageGrowthPct: percentRule(wording, LIMITS.wageGrowthPct),
  });
}

export const toAssumptionFields = (assumptions: Assumptions): AssumptionFields => ({
  ...assumptions,
  setsTranches: assumptions.manualTranches !== null,
});

export function withAssumptionFields(profile: Profile, fields: AssumptionFields): Profile {
  const { futureAnnualSalary, salaryGrowthPct, inflationPct, manualTranches, wageGrowthPct } = fields;
  const assumptions = { futureAnnualSalary, salaryGrowthPct, inflationPct, manualTranches, wageGrowthPct };
  return { ...profile, assumptions };
}
