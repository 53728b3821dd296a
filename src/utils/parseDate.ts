import { addMonths, daysIn, januaryOf, monthOf, toIsoDate, type IsoDate, type Month } from './calendar';

const MAX_LENGTH = 40;

/** How each month's name begins in English, German and French. */
const MONTH_NAMES = [
  /^j[aä]n/,
  /^f[eé][bv]/,
  /^m(a|ä|ae)r|^mrz/,
  /^a[pv]r/,
  /^ma[iy]/,
  /^jui?n/,
  /^jui?l/,
  /^aug|^ao[uû]/,
  /^sep/,
  /^o[ck]t/,
  /^nov/,
  /^d[eé][cz]/,
];

/** Numbers and words, without separators and the endings of "1st" or "1er". A run of digits is split up. */
function partsOf(text: string): string[] {
  if (text.length > MAX_LENGTH) return [];
  const spaced = text
    .trim()
    .toLowerCase()
    .replace(/^(\d\d)?(\d\d)((?:19|20)\d\d)$/, '$1 $2 $3')
    .replace(/^((?:19|20)\d\d)(\d\d)(\d\d)$/, '$1 $2 $3')
    .replace(/^(\d\d)(\d\d)(\d\d)$/, '$1 $2 $3')
    .replace(/(\d)(st|nd|rd|th|er)\b/, '$1');
  return spaced.match(/\d+|[^\d\s.,/–-]+/g) ?? [];
}

function monthFrom(monthText: string, yearText: string, latestYear: number): Month | null {
  const number = /^\d\d?$/.test(monthText)
    ? Number(monthText)
    : MONTH_NAMES.findIndex(name => name.test(monthText)) + 1;
  if (number < 1 || number > 12 || !/^([12]\d)?\d\d$/.test(yearText)) return null;
  const year = yearText.length === 4 ? Number(yearText) : latestYear - ((latestYear - Number(yearText)) % 100);
  return addMonths(januaryOf(year), number - 1);
}

/** A leading four-digit year means ISO order. */
const yearLast = (parts: string[]): string[] => (/^\d{4}$/.test(parts[0]) ? [...parts].reverse() : parts);

/**
 * Reads a day as it is written in Europe: 12.03.1974, 12/3/74, 12031974, 1974-03-12, 12. März 1974 or March 12, 1974.
 * A two-digit year is the last such year up to `latestYear`.
 */
export function parseDate(text: string, latestYear: number): IsoDate | null {
  const parts = partsOf(text);
  if (parts.length !== 3) return null;
  const [first, second, year] = yearLast(parts);
  const [day, monthText] = /^\d/.test(first) ? [Number(first), second] : [Number(second), first];
  const month = monthFrom(monthText, year, latestYear);
  return month !== null && day >= 1 && day <= daysIn(month) ? toIsoDate(month, day) : null;
}

/** Reads 12/2018, 2018-12 or December 2018, and takes the month of a whole date. */
export function parseMonth(text: string, latestYear: number): Month | null {
  const parts = partsOf(text);
  if (parts.length === 2) {
    const [month, year] = yearLast(parts);
    return monthFrom(month, year, latestYear);
  }
  const date = parseDate(text, latestYear);
  return date === null ? null : monthOf(date);
}
