import type { Wording } from '@/modules/i18n';
import { parameters } from '@/modules/parameters';
import { contradictionsOf, LIMITS, withFacts, withPlan, type Profile } from '@/modules/profile';
import { ageInYears, ageOf, wholeYears, type Age, type IsoDate } from '@/utils/calendar';
import { isWithin } from '@/utils/numbers';
import { contradictionText } from './contradictions';
import { dateRule } from './dateRules';
import { wholeNumberRule } from './numberRules';
import { checked, valueOf, withDefault, type FormRules, type Rule } from './rule';
import { labelRule, yesNoRule } from './textRules';

export interface StopAgeFields {
  readonly stopYears: number;
  readonly stopMonths: number;
}

export function stopAgeForm(wording: Wording): FormRules<StopAgeFields> {
  const years = { min: wholeYears(LIMITS.stopAge.min), max: wholeYears(LIMITS.stopAge.max) };
  const stopYears = withDefault(wholeNumberRule(wording, years), parameters.luxembourg.standardAge.value);
  return texts => ({
    stopYears,
    stopMonths: checked(withDefault(wholeNumberRule(wording, { min: 0, max: 11 }), 0), months =>
      months > 0 && valueOf(stopYears, texts.stopYears) === years.max ? wording.t('input.stopAge', years) : null,
    ),
  });
}

export const toStopAgeFields = (age: Age): StopAgeFields => ({ stopYears: wholeYears(age), stopMonths: age % 12 });

export interface ProfileFields extends StopAgeFields {
  readonly label: string;
  readonly birthDate: IsoDate;
  readonly germanInsured: boolean;
}

/** A date that is stored already stays valid, however old its owner has since become. */
function birthDateRule(wording: Wording, today: IsoDate, stored?: Profile): Rule<IsoDate> {
  return checked(dateRule(wording, today), birthDate => {
    if (birthDate === stored?.facts.birthDate) return null;
    if (!isWithin(ageInYears(birthDate, today), LIMITS.age)) return wording.t('input.age', { ...LIMITS.age });
    if (!stored) return null;
    const known = contradictionsOf(stored.facts, stored.plan, today).map(({ cause }) => cause);
    const caused = contradictionsOf({ ...stored.facts, birthDate }, stored.plan, today).find(
      ({ cause }) => !known.includes(cause),
    );
    return caused ? `${wording.t('input.birthDateClash')} ${contradictionText(caused, wording)}` : null;
  });
}

export function profileForm(wording: Wording, today: IsoDate, stored?: Profile): FormRules<ProfileFields> {
  return texts => ({
    label: labelRule(wording),
    birthDate: birthDateRule(wording, today, stored),
    ...stopAgeForm(wording)(texts),
    germanInsured: yesNoRule(wording),
  });
}

export const toProfileFields = ({ label, facts, plan }: Profile): ProfileFields => ({
  label,
  birthDate: facts.birthDate,
  germanInsured: facts.germanInsured,
  ...toStopAgeFields(plan.stopAge),
});

export function withProfileFields(
  profile: Profile,
  { label, stopYears, stopMonths, ...facts }: ProfileFields,
): Profile {
  return withPlan(withFacts({ ...profile, label }, facts), { stopAge: ageOf(stopYears, stopMonths) });
}
