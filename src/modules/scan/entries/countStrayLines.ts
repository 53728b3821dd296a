import { isFreeNumeric } from '../layout/geometry';
import { readYear } from '../text/numerals';
import type { CutLine } from './cutLine';

/** Thousands, or hundreds with cents. */
const AMOUNT = /\d[.,']\d{3}|\d{3}[.,]\d\d$/;
const MONTHS = /^(?:0?[1-9]|1[0-2])$/;

/**
 * Counts the lines of a career that stand outside the table's columns, as in a second table with another layout. A
 * letter's summary has years and amounts too, so it also takes months, or a year that follows on from another.
 */
export function countStrayLines(notes: readonly CutLine[], tableYears: readonly number[]): number {
  const lines = notes.flatMap(({ fields }) => {
    const numbers = fields.filter(isFreeNumeric).map(({ text }) => text);
    const year = numbers.map(readYear).find(Boolean)?.value;
    if (!year || !numbers.some(text => AMOUNT.test(text))) return [];
    return { year, hasMonths: numbers.some(text => MONTHS.test(text)) };
  });
  const years = new Set([...tableYears, ...lines.map(({ year }) => year)]);
  const followsOn = (year: number): boolean =>
    !tableYears.includes(year) && (years.has(year - 1) || years.has(year + 1));
  return lines.filter(({ year, hasMonths }) => hasMonths || followsOn(year)).length;
}
