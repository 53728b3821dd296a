import { ageForNextMonth, germanStartAges } from '@/modules/germany';
import { wholeYears } from '@/utils/calendar';
import type { Range } from '@/utils/numbers';
import { storedStartAge } from '../germanForm';
import { wholeNumberRule } from '../numberRules';
import type { Choice, ChoiceContext } from './choice';

/** The start ages that are still to come. */
export function comingStartAges({ law, facts, today }: ChoiceContext['base']): Range {
  const { min, max } = germanStartAges(law, facts.birthDate, today);
  return { min: Math.max(min, ageForNextMonth(facts.birthDate, today)), max };
}

export function germanChoice({ base, edited, wording }: ChoiceContext): Choice<{ startAge: number }> {
  const ages = comingStartAges(base);
  return {
    initial: { startAge: Math.max(ages.min, edited?.plan.germanStartAge ?? ages.min) },
    rules: () => ({ startAge: wholeNumberRule(wording, ages) }),
    apply: ({ startAge }) => ({ ...base.plan, germanStartAge: storedStartAge(startAge, base.facts.birthDate) }),
    name: ({ startAge }) => wording.t('plans.name.german', { years: wholeYears(startAge) }),
  };
}
