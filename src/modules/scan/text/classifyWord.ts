import { isDateOrPeriod, restoreDates } from './dates';
import { restoreDigits, YEAR_RANGE } from './numerals';
import { isCurrency, unitOf, type Unit } from './units';

export interface Token {
  readonly text: string;
  readonly kind: 'number' | 'date' | 'dash' | 'text';
  /** The unit that a number carries, or that a word names. */
  readonly unit: Unit | null;
}

/** Most words of a table, which need none of the other tests. */
const PLAIN_NUMBER = /^\d+$|^(?:\d+[.,])?\d{3}[.,]\d\d$/;
/** What ruled lines, dot leaders, specks and footnote marks leave at the ends of a word. */
const DEBRIS = /^[^0-9a-zÀ-ɏ€$%−–—-]+|[^0-9a-zÀ-ɏ€$%−–—-]+$/gi;
/** Standing alone, these still tie words together, as in "1 / 2" and "Matricule : 1975". */
const LINKING_MARKS = ['/', ':'];
const DASH = /^[−–—-]{1,3}(?:[.,][−–—-]{1,2})?$/;
const AFFIXES = /^([a-z€]*)(.*?)([a-z€%]*)$/i;
/** What becomes of € or EUR after the cents, after whole euros, or before the first digit. */
const MISREAD_EUROS = /([.,]\d\d)[ecfur€]{1,4}$|(\d{3})(?:[ec]|[eur]{2,4})$|^[ecur]{1,4}(?=\d)/i;
const MISREAD_MONTHS = /^(\d\d?)m[a-z]{1,5}$/i;
/** Months as in "7/12". A date would have a zero before a single digit. */
const TWELFTHS = /^(?:\d|1[0-2])\/12$/;

const restoreUnit = (text: string): string => text.replace(MISREAD_EUROS, '$1$2€').replace(MISREAD_MONTHS, '$1m');

const isMostlyDigits = (text: string): boolean =>
  text.replace(/\D/g, '').length > text.replace(/[^a-zÀ-ɏ]/gi, '').length || /^[\d.,]+$/.test(restoreDigits(text));

function withGluedUnit(text: string): Omit<Token, 'kind'> | null {
  const [, before, body, after] = AFFIXES.exec(text)!;
  const [prefix, suffix] = [unitOf(before), unitOf(after)];
  return isCurrency(prefix) ? { text: body + after, unit: prefix } : suffix && { text: before + body, unit: suffix };
}

/** Tells what a word without spaces is. Null is debris. */
export function classifyWord(word: string): Token | null {
  if (PLAIN_NUMBER.test(word)) return { text: word, kind: 'number', unit: null };
  if (LINKING_MARKS.includes(word)) return { text: word, kind: 'text', unit: null };
  const text = word.replace(DEBRIS, '');
  if (text === '') return null;
  if (!/\d/.test(text)) return { text, kind: DASH.test(text) ? 'dash' : 'text', unit: unitOf(text) };
  if (TWELFTHS.test(text)) return { text: text.split('/')[0], kind: 'number', unit: 'months' };
  if (YEAR_RANGE.test(text)) return { text, kind: 'number', unit: null };
  const date = restoreDates(text);
  if (isDateOrPeriod(date)) return { text: date, kind: 'date', unit: null };
  const figure = withGluedUnit(text) ?? withGluedUnit(restoreUnit(text)) ?? { text, unit: null };
  return isMostlyDigits(figure.text) ? { ...figure, kind: 'number' } : { text, kind: 'text', unit: null };
}
