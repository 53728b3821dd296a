import type { Wording } from '@/modules/i18n';
import { isLabel, LIMITS } from '@/modules/profile';
import { NO, YES } from '@/utils/yesNo';
import { checked, rule, type Rule } from './rule';

export function labelRule({ t }: Wording): Rule<string> {
  return rule((text, refuse) => {
    const label = text.replace(/\p{Cc}+/gu, ' ').trim();
    return isLabel(label) ? label : refuse(t('input.label', { ...LIMITS.labelLength }));
  }, String);
}

export function yesNoRule({ t }: Wording): Rule<boolean> {
  return rule(
    (text, refuse) => (text === '' ? refuse(t('input.choose')) : text === YES),
    value => (value ? YES : NO),
  );
}

export function choiceRule<Value extends string | number>({ t }: Wording, values: readonly Value[]): Rule<Value> {
  return rule((text, refuse) => values.find(value => String(value) === text) ?? refuse(t('input.choose')), String);
}

export const planNameRule = (wording: Wording, taken: readonly string[]): Rule<string> =>
  checked(labelRule(wording), name => (taken.includes(name) ? wording.t('input.planNameTaken') : null));
