import type { Wording } from '@/modules/i18n';
import { parameters } from '@/modules/parameters';
import { LIMITS, type Profile, type ProfileDetails } from '@/modules/profile';
import type { IsoDate } from '@/utils/calendar';
import { birthDateRule } from './dateRules';
import { wholeNumberRule } from './numberRules';
import { withDefault, type FormRules } from './rule';
import { labelRule, yesNoRule } from './textRules';

export function profileForm(wording: Wording, today: IsoDate, stored?: Profile): FormRules<ProfileDetails> {
  return () => ({
    label: labelRule(wording),
    birthDate: birthDateRule(wording, today, stored),
    retirementAge: withDefault(wholeNumberRule(wording, LIMITS.retirementAge), parameters.luxembourg.standardAge.value),
    germanInsured: yesNoRule(wording),
  });
}
