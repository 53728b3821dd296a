import type { Wording } from '@/modules/i18n';
import type { Pension } from '@/modules/luxembourg';
import { datesOfSpan, type Dates } from '@/modules/profile';
import { wholeYears, yearOf } from '@/utils/calendar';
import type { Span } from '@/utils/spans';

export const NOTHING = '–';

/** An age for use within a sentence, after "at". */
export function agePhrase(age: number, { t }: Wording): string {
  const [years, count] = [wholeYears(age), age % 12];
  return count === 0 ? t('common.wholeAge', { years }) : t('common.age', { years, count });
}

/** An age for a stepper. */
export const exactAge = (age: number, { t }: Wording): string =>
  t('common.shortAge', { years: wholeYears(age), months: age % 12 });

/** An age for a table. */
export const shortAge = (age: number, wording: Wording): string =>
  age % 12 === 0 ? String(wholeYears(age)) : exactAge(age, wording);

export function duration(length: number, { t }: Wording): string {
  const years = t('common.years', { count: wholeYears(length) });
  const months = t('common.months', { count: length % 12 });
  if (length < 12) return months;
  return length % 12 === 0 ? years : t('common.yearsAndMonths', { years, months });
}

export function datesPhrase({ from, until }: Dates, { t, format }: Wording): string {
  if (until === null) return t('common.fromMonth', { month: format.month(from) });
  return from === until
    ? format.month(from)
    : t('common.between', { from: format.month(from), until: format.month(until) });
}

export const spanPhrase = (span: Span, wording: Wording): string => datesPhrase(datesOfSpan(span), wording);

/** Names the euros of a pension's nominal figure: today's if no price rise lies before it. */
export const eurosPhrase = ({ start, nominal, real }: Pension, { t }: Wording): string =>
  nominal === real ? t('results.todaysEuros') : t('results.eurosOf', { year: yearOf(start) });

/** The difference between two amounts as they are shown. */
export const shownDifference = (amount: number, other: number, { format }: Wording): number =>
  format.shown(format.shown(amount) - format.shown(other));
