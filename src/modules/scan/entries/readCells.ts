import { last, maxBy, sum } from 'es-toolkit';
import { FULL_YEAR } from '../figures';
import { textOf, type Field } from '../layout/geometry';
import type { Doubt } from '../statement';
import { coversWholeMonths, datesIn, type PrintedDate } from '../text/dates';
import { readAmount, readNumber, type Numeral } from '../text/numerals';
import { isDuration, isSpelledOut, type Duration } from '../text/units';
import type { CutLine } from './cutLine';
import type { Period } from './entry';

export interface CellValue {
  readonly value: number | null;
  readonly doubt?: Doubt;
}

function toCellValue(numeral: Numeral | null): CellValue {
  if (!numeral) return { value: null, doubt: { kind: 'unreadable' } };
  return numeral.repaired ? { value: numeral.value, doubt: { kind: 'repaired' } } : { value: numeral.value };
}

const isDash = (cell: readonly Field[]): boolean => cell.length === 1 && cell[0].kind === 'dash';

/** A dash means none. Beside a figure that is not zero, it may as well be what is left of a number. */
const readDash = (otherCell: readonly Field[]): CellValue =>
  toCellValue({ value: 0, repaired: /[1-9]/.test(textOf(otherCell)) });

/** A whole number. Of several fields in the cell, the longest is the number and the others are specks. */
export function readCount(cell: readonly Field[]): Numeral | null {
  const numeral = readNumber(maxBy(cell, ({ text }) => text.length)?.text ?? '');
  if (!numeral || !Number.isInteger(numeral.value)) return null;
  return { value: Math.abs(numeral.value), repaired: numeral.repaired || cell.length > 1 };
}

/** The unit after the number, which may have a column of its own. */
function durationUnitOf({ monthsCell, fields }: CutLine): Duration | undefined {
  if (monthsCell.length === 0) return undefined;
  const next: Field | undefined = fields[fields.indexOf(last(monthsCell)!) + 1];
  return [monthsCell[0].unit, next?.kind === 'text' && isSpelledOut(next.text) ? next.unit : null].find(isDuration);
}

function readMonthsCell(cut: CutLine, columnUnit: Duration, most: number): CellValue {
  if (isDash(cut.monthsCell)) return readDash(cut.earningsCell);
  const unit = durationUnitOf(cut) ?? columnUnit;
  if (unit !== 'months') return { value: null, doubt: { kind: 'notMonths', unit } };
  const count = readCount(cut.monthsCell);
  if (!count || count.value <= most) return toCellValue(count);
  const withLostMark = /^(\d|1[0-2])00$/.exec(String(count.value));
  return withLostMark
    ? toCellValue({ value: Number(withLostMark[1]), repaired: true })
    : { value: null, doubt: { kind: 'outOfRange' } };
}

export const voluntaryMonthsOf = ({ voluntaryCells }: CutLine): number =>
  sum(voluntaryCells.map(cell => readCount(cell)?.value ?? 0));

/** Voluntary months count as far as the year has room for them. */
export function readMonths(cut: CutLine, columnUnit: Duration, years: number): CellValue {
  const compulsory = readMonthsCell(cut, columnUnit, years * FULL_YEAR);
  const months = compulsory.value ?? 0;
  const added = Math.min(voluntaryMonthsOf(cut), years * FULL_YEAR - months);
  const isGarbled = compulsory.value === null && cut.monthsCell.length > 0;
  return added === 0 || isGarbled ? compulsory : { value: months + added, doubt: { kind: 'voluntaryMonths' } };
}

/** Whatever follows the cents is a misread currency sign or a footnote mark. */
export function amountTextOf({ earningsCell }: CutLine): string {
  const end = earningsCell.findIndex(({ text }) => /\d{3}[.,]\d\d$/.test(text));
  return textOf(end < 0 ? earningsCell : earningsCell.slice(0, end + 1));
}

export function readEarnings(cut: CutLine, expectsCents: boolean): CellValue {
  const { earningsCell, monthsCell } = cut;
  if (isDash(earningsCell)) return readDash(monthsCell);
  const text = amountTextOf(cut);
  const numeral = readAmount(text, expectsCents);
  const lostDigits = /^0[^.,]/.test(text) || earningsCell.length > 1;
  return toCellValue(numeral && { value: numeral.value, repaired: numeral.repaired || lostDigits });
}

export const datesOn = ({ fields }: CutLine): PrintedDate[] =>
  fields.flatMap(({ kind, text }) => (kind === 'date' ? datesIn(text) : []));

export function readPeriod(cut: CutLine): Period | null {
  const [from, to] = datesOn(cut);
  return to && from.month <= to.month ? { from: from.month, to: to.month, isWhole: coversWholeMonths(from, to) } : null;
}
