import type { Wording } from '@/modules/i18n';
import { careerYearRange, LIMITS, type YearRecord, type YearSpan } from '@/modules/profile';
import { yearOfDate, type IsoDate } from '@/utils/calendar';
import { amountRule, wholeNumberRule, yearRule } from './numberRules';
import type { FormRules } from './rule';

/** One year, typed or scanned. */
export function yearForm(
  wording: Wording,
  birthDate: IsoDate,
  today: IsoDate,
  takenYears: readonly number[],
): FormRules<YearRecord> {
  return () => ({
    year: yearRule(wording, careerYearRange(yearOfDate(birthDate), today), takenYears),
    months: wholeNumberRule(wording, LIMITS.months),
    earnings: amountRule(wording),
  });
}

export function yearSpanForm(wording: Wording, birthDate: IsoDate, today: IsoDate): FormRules<YearSpan> {
  const years = careerYearRange(yearOfDate(birthDate), today);
  const firstYear = yearRule(wording, years);
  return texts => ({
    firstYear,
    lastYear: yearRule(wording, { ...years, min: firstYear.schema.safeParse(texts.firstYear).data ?? years.min }),
    firstSalary: amountRule(wording),
    lastSalary: amountRule(wording),
  });
}
