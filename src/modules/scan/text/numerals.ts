import { parseAmount } from '@/utils/parseAmount';
import { shareOf } from '../shareOf';

export interface Numeral {
  readonly value: number;
  readonly repaired: boolean;
}

/** For each digit from 0, the characters that recognisers put in its place. */
const LOOKALIKES = ['OoDQ', 'Iilı!', 'Zz', '', '', 'Ss$', 'Gb', '', 'B', 'gq'];
const LOOKALIKE = new RegExp(`[${LOOKALIKES.join('')}]`, 'g');

const MISREAD_MARK = /[:;°*%"“”‘]/g;

/** Fewer digits cannot be euros and cents, and more are no one's earnings. */
const DIGITS_WITH_CENTS = /^\d{3,11}$/;

export const restoreDigits = (text: string): string =>
  text.replace(LOOKALIKE, letter => String(LOOKALIKES.findIndex(letters => letters.includes(letter))));

/** Thousands, then two more digits whose decimal mark was lost or read as a space. */
const UNMARKED_CENTS = /\d{3} \d\d$|[., ]\d{5}$/;

export const hasCents = (text: string): boolean => /[.,] ?(?:\w\w|[-–—]{1,2})$/.test(text) || UNMARKED_CENTS.test(text);

/** A recogniser may keep some of the marks between thousands and drop others. */
const THOUSANDS_MARK = /(\d)[ .,](?=(?:\d{3})+(?!\d))/g;

export function readNumber(text: string): Numeral | null {
  if (/^\d{1,12}$/.test(text)) return { value: Number(text), repaired: false };
  const restored = restoreDigits(text).replace(MISREAD_MARK, '.');
  const value = parseAmount(restored) ?? parseAmount(restored.replace(THOUSANDS_MARK, '$1'));
  return value === null ? null : { value, repaired: restored !== text };
}

export const YEAR_RANGE = /^(?:19|20)\d\d\W{1,3}(?:19|20)\d\d$/;

/** Of a range of years, the first. */
export function readYear(text: string): Numeral | null {
  if (YEAR_RANGE.test(text)) return readYear(text.slice(0, 4));
  const digits = restoreDigits(text);
  return /^(?:19|20)\d\d$/.test(digits) ? { value: Number(digits), repaired: digits !== text } : null;
}

const EURO_SIGN_AS_DIGIT = /(\d[ .,]?\d{3}[.,]\d\d)[06]$/;

/** Reads an amount that shows no cents in a column that prints them: a mark or the cents themselves were lost. */
function restoreCents(text: string): Numeral | null {
  const restored = restoreDigits(text).replace(EURO_SIGN_AS_DIGIT, '$1');
  const asPrinted = parseAmount(restored);
  if (asPrinted === 0) return { value: 0, repaired: restored !== text };
  if (asPrinted !== null && /\D/.test(restored)) return { value: asPrinted, repaired: true };
  const digits = restored.replace(/[^0-9a-zÀ-ɏ%]/gi, '');
  return DIGITS_WITH_CENTS.test(digits) ? { value: Number(digits) / 100, repaired: true } : null;
}

/** A dim photo can lose most of a column's decimal marks. */
const MIN_CENTS_SHARE = 0.25;

export const printsCents = (texts: readonly string[]): boolean =>
  shareOf(
    texts.filter(text => /[1-9]/.test(text)),
    hasCents,
  ) >= MIN_CENTS_SHARE;

export function readAmount(text: string, expectsCents: boolean): Numeral | null {
  if (hasCents(text)) return readNumber(text) ?? restoreCents(text);
  return expectsCents ? restoreCents(text) : readNumber(text);
}
