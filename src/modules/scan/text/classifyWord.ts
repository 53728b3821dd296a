import { isDateOrPeriod, restoreDates } from './dates';
import { restoreDigits, YEAR_RANGE } from './numerals';
import { isCurrency, unitOf, type Unit } from './units';

export interface Token {
  readonly text: string;
  readonly kind: 'number' | 'date' | 'dash' | 'text';
  /** The unit that a number carries, or that a word names. */
  readonly unit: Unit | null;
}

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

function isMostlyDigits(text: string): boolean {
  const digits = text.replace(/\D/g, '').length;
  const letters = text.replace(/[^a-zÀ-ɏ]/gi, '').length;
  return digits > letters || (digits > 0 && /^[\d.,]+$/.test(restoreDigits(text)));
}

function withGluedUnit(text: string): Token | null {
  const [, before = '', body = '', after = ''] = AFFIXES.exec(text) ?? [];
  const prefix = unitOf(before);
  if (isCurrency(prefix) && isMostlyDigits(body + after)) return { text: body + after, kind: 'number', unit: prefix };
  const suffix = /^\d$/.test(restoreDigits(after)) ? null : unitOf(after);
  return suffix && isMostlyDigits(before + body) ? { text: before + body, kind: 'number', unit: suffix } : null;
}

/** Tells what a word without spaces is. Null is debris. */
export function classifyWord(word: string): Token | null {
  if (/^\d+$/.test(word)) return { text: word, kind: 'number', unit: null };
  if (LINKING_MARKS.includes(word)) return { text: word, kind: 'text', unit: null };
  const text = word.replace(DEBRIS, '');
  if (text === '') return null;
  if (!/\d/.test(text)) return { text, kind: DASH.test(text) ? 'dash' : 'text', unit: unitOf(text) };
  if (TWELFTHS.test(text)) return { text: text.split('/')[0], kind: 'number', unit: 'months' };
  if (YEAR_RANGE.test(text)) return { text, kind: 'number', unit: null };
  if (isDateOrPeriod(text)) return { text, kind: 'date', unit: null };
  const date = restoreDates(text);
  if (date !== text && isDateOrPeriod(date)) return { text: date, kind: 'date', unit: null };
  if (/^[\d.,]+$/.test(text)) return { text, kind: 'number', unit: null };
  const withUnit = withGluedUnit(text) ?? withGluedUnit(restoreUnit(text));
  return withUnit ?? { text, kind: isMostlyDigits(text) ? 'number' : 'text', unit: null };
}
