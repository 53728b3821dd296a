import type { Wording } from '@/modules/i18n';
import { careerYearRange, LIMITS, type YearRecord } from '@/modules/profile';
import { ageInYears, yearOf, yearOfDate, type IsoDate, type Month } from '@/utils/calendar';
import { isWithin, type Range } from '@/utils/numbers';
import { parseDate, parseMonth } from '@/utils/parseDate';
import { rule, type Rule } from './rule';

function dateRule({ t, format }: Wording, today: IsoDate, objection: (date: IsoDate) => string | null): Rule<IsoDate> {
  return rule((text, refuse) => {
    const date = parseDate(text, yearOfDate(today));
    if (date === null) return refuse(t('input.date'));
    const message = objection(date);
    return message === null ? date : refuse(message);
  }, format.date);
}

/** A date that is stored already stays valid, however old its owner has since become. */
export function birthDateRule(
  wording: Wording,
  today: IsoDate,
  stored?: { birthDate: IsoDate; career: readonly YearRecord[] },
): Rule<IsoDate> {
  return dateRule(wording, today, date => {
    if (date === stored?.birthDate) return null;
    if (!isWithin(ageInYears(date, today), LIMITS.age)) return wording.t('input.age', { ...LIMITS.age });
    const tooEarly = stored?.career.find(({ year }) => year < careerYearRange(yearOfDate(date), today).min);
    return tooEarly ? wording.t('input.bornAfterCareer', { year: tooEarly.year }) : null;
  });
}

export function statementDateRule(wording: Wording, birthDate: IsoDate, today: IsoDate): Rule<IsoDate> {
  return dateRule(wording, today, date => (date > birthDate && date <= today ? null : wording.t('input.pastDate')));
}

export function monthRule({ t, format }: Wording, range: Range): Rule<Month> {
  return rule((text, refuse) => {
    const month = parseMonth(text, yearOf(range.max));
    if (month === null) return refuse(t('input.month'));
    if (isWithin(month, range)) return month;
    return refuse(t('input.monthRange', { min: format.month(range.min), max: format.month(range.max) }));
  }, format.month);
}
