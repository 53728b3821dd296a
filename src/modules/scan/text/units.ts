import { fold } from './vocabulary';

export type Currency = 'euros' | 'francs';

export type Duration = 'months' | 'days' | 'hours';

export type Unit = Currency | Duration | 'percent' | 'year';

const UNIT_WORDS: Record<Unit, string> = {
  euros: '€ eur euro euros',
  francs: 'luf flux lfr bef fb f fr frs franc francs franken',
  months: 'm mo mon mte monat monate mois month months mths',
  days: 'j jr jrs jour jours t tg tag tage d day days',
  hours: 'h hr hrs heure heures std stunde stunden hour hours',
  percent: '%',
  year: 'jahr annee year',
};

const UNITS = new Map(
  Object.entries(UNIT_WORDS).flatMap(([unit, words]) => words.split(' ').map(word => [word, unit as Unit] as const)),
);

export const unitOf = (word: string): Unit | null => UNITS.get(fold(word)) ?? null;

export const isCurrency = (unit: Unit | null): unit is Currency => unit === 'euros' || unit === 'francs';

export const isDuration = (unit: Unit | null): unit is Duration =>
  unit === 'months' || unit === 'days' || unit === 'hours';

/** Away from a number, one or two letters may as well be a code, such as F for France. */
export const isSpelledOut = (unitWord: string): boolean => unitWord.length > 2;

const CURRENCY_MENTIONS: Record<Currency, RegExp> = {
  euros: /€|(?:\b|[ei]n)eur(?:os?)?\b/,
  francs: /luf|\b(?:flux|lfr|bef|frs)\b|francs|franken\b/,
};

/** As in "RevenuEUR", but not in "EMPLOYEUR". */
const LOST_SPACE = /([a-z])(?=EUR\b)/g;

export function currenciesIn(text: string): Currency[] {
  const folded = fold(text.replace(LOST_SPACE, '$1 '));
  return (['euros', 'francs'] as const).filter(currency => CURRENCY_MENTIONS[currency].test(folded));
}
