import { clamp } from 'es-toolkit';
import type { Wording } from '@/modules/i18n';
import { againstBeginning, againstLetterDate } from '@/modules/profile';
import { addMonths, januaryOf, yearOf, yearOfDate, type IsoDate, type Month } from '@/utils/calendar';
import { isWithin } from '@/utils/numbers';
import { parseDate, parseMonth } from '@/utils/parseDate';
import { possible } from './contradictions';
import { checked, rule, valueOf, type Rule } from './rule';

export const dateRule = ({ t, format }: Wording, today: IsoDate): Rule<IsoDate> =>
  rule((text, refuse) => parseDate(text, yearOfDate(today)) ?? refuse(t('input.date')), format.date);

export const statementDateRule = (wording: Wording, birthDate: IsoDate, today: IsoDate): Rule<IsoDate> =>
  possible(wording, dateRule(wording, today), date => againstLetterDate(date, birthDate, today));

export interface MonthRange {
  readonly min: Month;
  readonly max: Month;
}

/** A two-digit year is the last such year up to `latest`. */
export const anyMonthRule = ({ t, format }: Wording, latest: Month): Rule<Month> =>
  rule((text, refuse) => parseMonth(text, yearOf(latest)) ?? refuse(t('input.month')), format.month);

export function monthRule(wording: Wording, range: MonthRange, base = anyMonthRule(wording, range.max)): Rule<Month> {
  const { t, format } = wording;
  return checked(base, month =>
    isWithin(month, range)
      ? null
      : t('input.monthRange', { min: format.month(range.min), max: format.month(range.max) }),
  );
}

/** A year alone stands for its month at `offset`, or the nearest of its months within the range. */
function edgeRule(wording: Wording, range: MonthRange, offset: number): Rule<Month> {
  const month = anyMonthRule(wording, range.max);
  const monthOrYear = rule((text, refuse) => {
    if (!/^(19|20)\d\d$/.test(text)) return valueOf(month, text) ?? refuse(wording.t('input.month'));
    const january = januaryOf(Number(text));
    return addMonths(january, clamp(clamp(offset, range.min - january, range.max - january), 0, 11));
  }, month.show);
  return monthRule(wording, range, monthOrYear);
}

/** The first and the last month of a period. */
export function periodRules(
  wording: Wording,
  range: MonthRange,
  fromText?: string,
): Record<'from' | 'until', Rule<Month>> {
  const from = edgeRule(wording, range, 0);
  const first = valueOf(from, fromText) ?? range.min;
  return {
    from,
    until: possible(wording, edgeRule(wording, range, 11), until => againstBeginning({ from: first, until })),
  };
}
