import type { Wording } from '@/modules/i18n';
import { FIRST_WORKING_AGE, type Contradiction } from '@/modules/profile';
import { checked, type Rule } from './rule';

/** The same rule, which also refuses what cannot have happened. */
export const possible = <Value>(
  wording: Wording,
  base: Rule<Value>,
  find: (value: Value) => Contradiction | null,
): Rule<Value> =>
  checked(base, value => {
    const found = find(value);
    return found && contradictionText(found, wording);
  });

export function contradictionText(found: Contradiction, { t, format }: Wording): string {
  switch (found.cause) {
    case 'tooYoung':
      return t('input.contradiction.tooYoung', { year: found.year, age: FIRST_WORKING_AGE });
    case 'monthsNotBegun':
      if (found.max === 0) return t('input.contradiction.yearNotBegun', { year: found.year });
      return t('input.contradiction.monthsNotBegun', { year: found.year, count: found.max });
    case 'afterLastWorkMonth': {
      const values = { year: found.year, month: format.month(found.month), count: found.max };
      return t(`input.contradiction.${found.max === 0 ? 'yearAfterWork' : 'monthsAfterWork'}`, values);
    }
    case 'tooManyMonths':
      return t('input.contradiction.tooManyMonths', { months: found.months, max: found.max, age: FIRST_WORKING_AGE });
    default:
      return t(`input.contradiction.${found.cause}`);
  }
}
