import type { Wording } from '@/modules/i18n';
import { LIMITS } from '@/modules/profile';
import { isWithin } from '@/utils/numbers';
import { NO, YES } from '@/utils/yesNo';
import { rule, type Rule } from './rule';

export function labelRule({ t }: Wording): Rule<string> {
  return rule((text, refuse) => {
    const label = text.replace(/\p{Cc}+/gu, ' ').trim();
    const fits = isWithin(Array.from(label).length, LIMITS.labelLength);
    return fits ? label : refuse(t('input.label', { ...LIMITS.labelLength }));
  }, String);
}

export function yesNoRule({ t }: Wording): Rule<boolean> {
  return rule(
    (text, refuse) => (text === '' ? refuse(t('input.choose')) : text === YES),
    value => (value ? YES : NO),
  );
}
