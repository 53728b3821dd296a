import { maxBy } from 'es-toolkit';
import {
  isFreeNumeric,
  isNumeric,
  isWords,
  overlapOf,
  textOf,
  widthOf,
  within,
  type Field,
  type Line,
  type Span,
} from '../layout/geometry';
import type { Table } from '../table/findTables';
import type { Series } from '../table/series';
import { yearIn } from '../table/yearColumns';
import type { Numeral } from '../text/numerals';
import { lettersOf } from '../text/vocabulary';

/** A line of the page, cut into the table's cells. */
export interface CutLine {
  readonly line: Line;
  /** All its fields that belong to this table. */
  readonly fields: readonly Field[];
  readonly letters: string;
  readonly year: Numeral | null;
  readonly yearCell: readonly Field[];
  readonly monthsCell: readonly Field[];
  readonly voluntaryCells: readonly (readonly Field[])[];
  readonly earningsCell: readonly Field[];
  readonly earningsColumn: Series | undefined;
}

/** In text heights. Letters that stick out of a column by more are a phrase, not a misread number. */
const MAX_OVERHANG = 2;
const MONTHS_AND_AMOUNT = /^(\d{1,3}) (\d{3}.*)$/;

function cellOf(fields: readonly Field[], column: Span | undefined): Field[] {
  if (!column) return [];
  const inside = fields.filter(({ left, right }) => left < column.right && right > column.left);
  if (inside.some(isNumeric)) return inside.filter(isNumeric);
  return inside.filter(field => widthOf(field) - overlapOf(field, column) < MAX_OVERHANG);
}

/** Where columns stand close, the months may have been taken for the amount's first group of digits. */
function separateMonths(field: Field, months: Span | undefined): Field[] {
  const [, count, amount] = MONTHS_AND_AMOUNT.exec(field.text) ?? [];
  if (!months || !amount) return [field];
  const step = widthOf(field) / field.text.length;
  const end = field.left + step * count.length;
  if (Math.abs(end - months.right) > step) return [field];
  return [
    { ...field, text: count, right: months.right, unit: null },
    { ...field, text: amount, left: months.right },
  ];
}

/** A garbled year may be repeated in one of the line's dates. */
function yearOf(yearCell: readonly Field[], fields: readonly Field[]): Numeral | null {
  const own = yearCell.map(yearIn).find(Boolean) ?? null;
  if (own || !yearCell.some(isFreeNumeric)) return own;
  const repeated = fields
    .filter(({ kind }) => kind === 'date')
    .map(yearIn)
    .find(Boolean);
  return repeated ? { ...repeated, repaired: true } : null;
}

export function cutLine(line: Line, { grid, duration, earnings }: Table): CutLine {
  const fields = within(grid, line.fields).flatMap(field => separateMonths(field, duration?.series.column));
  const yearCell = cellOf(fields, grid.yearColumn);
  const earningsColumn = maxBy(earnings, ({ column }) => Math.min(1, column.values.get(line) ?? -1));
  return {
    line,
    fields,
    letters: lettersOf(textOf(fields.filter(isWords))),
    year: yearOf(yearCell, fields),
    yearCell,
    monthsCell: cellOf(fields, duration?.series.column),
    voluntaryCells: duration?.voluntary.map(({ column }) => cellOf(fields, column)) ?? [],
    earningsCell: cellOf(fields, earningsColumn?.column),
    earningsColumn,
  };
}
