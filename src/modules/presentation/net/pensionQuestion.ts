import { compact } from 'es-toolkit';
import type { Wording } from '@/modules/i18n';
import type { Country, Facts } from '@/modules/profile';
import type { Message } from '@/utils/blocks';

/** A little above the highest state pensions, in euros a month. */
const LIKELY = { luxembourg: 12_000, elsewhere: 4_500 };

const typedPensions = ({ spouse, otherPension }: Facts): { country: Country; monthly: number }[] =>
  compact([...(spouse?.pensions ?? []), otherPension]);

/** A question about a newly typed pension that looks like a year's. */
export function pensionQuestion(typed: Facts, stored: Facts, { t, format }: Wording): Message | null {
  const confirmed = typedPensions(stored).map(({ monthly }) => monthly);
  const high = typedPensions(typed).find(
    ({ country, monthly }) =>
      monthly > (country === 'LU' ? LIKELY.luxembourg : LIKELY.elsewhere) && !confirmed.includes(monthly),
  );
  return high ? t('household.unlikely', { returnObjects: true, amount: format.wholeEuros(high.monthly) }) : null;
}
