import { dayOfDate, monthOf, yearOf, type IsoDate, type Month } from './calendar';
import type { Language } from './language';
import { roundHalfUp, roundParts, roundToCents } from './money';

export const ROUNDINGS = ['euros', 'cents'] as const;

export type Rounding = (typeof ROUNDINGS)[number];

export interface Format {
  /** Euros as the rounding setting asks. */
  money(euros: number): string;
  /** With a plus or a minus. */
  signed(euros: number): string;
  /** The value that `money` shows. Differences are taken between these, so that what is shown adds up. */
  shown(euros: number): number;
  /** The values to show for the parts of a total. */
  shownParts(parts: readonly number[], total: number): number[];
  wholeEuros(euros: number): string;
  cents(euros: number): string;
  /** With cents and without the euro sign, for tables and fields. */
  amount(euros: number): string;
  number(value: number, maxDecimals?: number, minDecimals?: number): string;
  percent(value: number, maxDecimals?: number): string;
  month(month: Month): string;
  shortMonth(month: Month): string;
  date(date: IsoDate): string;
}

const LOCALES: Record<Language, string> = { de: 'de-DE', fr: 'fr-FR', en: 'en-GB' };

export const signOf = (value: number): string => ['−', '', '+'][Math.sign(value) + 1];

export function createFormat(language: Language, rounding: Rounding): Format {
  const locale = LOCALES[language];
  const moneyDecimals = rounding === 'cents' ? 2 : 0;
  const numberFormats = new Map<string, Intl.NumberFormat>();

  /** Rounds first, because the phones' own formatters round a half to the even digit. */
  function write(style: 'decimal' | 'currency' | 'percent', value: number, max: number, min: number): string {
    const key = `${style} ${max} ${min}`;
    const options = { style, currency: 'EUR', maximumFractionDigits: max, minimumFractionDigits: min };
    const numberFormat = numberFormats.get(key) ?? new Intl.NumberFormat(locale, options);
    numberFormats.set(key, numberFormat);
    const rounded = roundHalfUp(value, max);
    return numberFormat.format(style === 'percent' ? rounded / 100 : rounded);
  }

  function dateWriter(options: Intl.DateTimeFormatOptions): (month: Month, day: number) => string {
    let dateFormat: Intl.DateTimeFormat | undefined;
    return (month, day) => {
      dateFormat ??= new Intl.DateTimeFormat(locale, { month: 'long', year: 'numeric', timeZone: 'UTC', ...options });
      return dateFormat.format(Date.UTC(yearOf(month), month % 12, day));
    };
  }
  const writeMonth = dateWriter({});
  const writeDate = dateWriter({ day: 'numeric' });
  const writeShortMonth = dateWriter({ month: 'short' });
  const shown = (euros: number): number => roundHalfUp(roundToCents(euros), moneyDecimals);
  const money = (euros: number): string => write('currency', shown(euros), moneyDecimals, moneyDecimals);

  return {
    money,
    signed: euros => signOf(shown(euros)) + money(Math.abs(euros)),
    shown,
    shownParts: (parts, total) => roundParts(parts, shown(total), moneyDecimals),
    wholeEuros: euros => write('currency', euros, 0, 0),
    cents: euros => write('currency', euros, 2, 2),
    amount: euros => write('decimal', euros, 2, 2),
    number: (value, maxDecimals = 0, minDecimals = 0) => write('decimal', value, maxDecimals, minDecimals),
    percent: (value, maxDecimals = 3) => write('percent', value, maxDecimals, 0),
    month: month => writeMonth(month, 1),
    shortMonth: month => writeShortMonth(month, 1),
    date: date => writeDate(monthOf(date), dayOfDate(date)).replace(/^1(?=\s)/, language === 'fr' ? '1er' : '1'),
  };
}
