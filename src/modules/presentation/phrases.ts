import type { Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Pension } from '@/modules/luxembourg';
import { monthOf, yearOf, type Month } from '@/utils/calendar';

/** An age for use within a sentence, after "at". */
export function agePhrase(ageMonths: number, { t }: Wording): string {
  const [years, count] = [Math.floor(ageMonths / 12), ageMonths % 12];
  return count === 0 ? t('common.wholeAge', { years }) : t('common.age', { years, count });
}

export const yearsAndMonths = (months: number, { t }: Wording): string =>
  `${t('common.years', { count: Math.floor(months / 12) })}, ${t('common.months', { count: months % 12 })}`;

export function startCaption(start: Month, ageMonths: number, { today }: Estimate, wording: Wording): string {
  const month = wording.format.month(start);
  if (start < monthOf(today)) return wording.t('results.since', { month });
  return wording.t('results.from', { age: agePhrase(ageMonths, wording), month });
}

/** The year of a pension's nominal euros: that of its start, or this one if it has begun. */
export const euroYear = (pension: Pension, { today }: Estimate): number =>
  yearOf(Math.max(pension.start, monthOf(today)));

/** How far so many Luxembourg months go towards the minimum period. */
export function progressPhrase(months: number, { profile, law }: Estimate, { t }: Wording): string {
  const { minimumMonths, minimumOwnMonths } = law.luxembourg;
  const all = months + (profile.foreignMonths ?? 0);
  if (all < minimumMonths.value) return t('results.monthsOf', { months: all, needed: minimumMonths.value });
  return t('results.ownMonthsOf', { months, needed: minimumOwnMonths.value });
}
