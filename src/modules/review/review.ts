import { careerYearRange, LIMITS, type NewYear, type YearRecord } from '@/modules/profile';
import type { Cell, Doubt, ScannedRow, StatementContext } from '@/modules/scan';
import { isWithin, type Range } from '@/utils/numbers';

export type ReviewDoubt = Doubt | { readonly kind: 'duplicate' };

export interface ReviewRow extends Omit<ScannedRow, 'doubts'> {
  readonly key: string;
  readonly doubts: Partial<Record<Cell, ReviewDoubt>>;
}

/** What the user made of each row, by its key: the checked figures, or null for a deleted row. */
export type Corrections = ReadonlyMap<string, YearRecord | null>;

export const CELLS: readonly Cell[] = ['year', 'months', 'earnings'];

const ADDED = 'added';

/** A correction belongs to one reading. If a further page changes a year's figures, the year is shown afresh. */
const keyOf = ({ year, months, earnings }: ScannedRow): string => `${year} ${months} ${earnings}`;

export const keyForAddedRow = (corrections: Corrections): string => `${ADDED} ${corrections.size}`;

const checkedRow = (key: string, record: YearRecord): ReviewRow => ({
  ...record,
  key,
  confidence: 1,
  doubts: {},
  fromFrancs: false,
});

/** Nothing that a typed year may not hold goes unflagged, whatever the reader thought of it. */
function uncheckedRow(row: ScannedRow, context: StatementContext): ReviewRow {
  const ranges: Record<Cell, Range> = { ...LIMITS, year: careerYearRange(context.birthYear, context.today) };
  const doubts = { ...row.doubts };
  for (const cell of CELLS) {
    const value = row[cell];
    if (value === null) doubts[cell] ??= { kind: 'unreadable' };
    else if (!isWithin(value, ranges[cell])) doubts[cell] ??= { kind: 'outOfRange' };
  }
  return { ...row, key: keyOf(row), doubts };
}

/** The review table: what was read, with the user's corrections laid over it. */
export function reviewRows(
  scanned: readonly ScannedRow[],
  corrections: Corrections,
  context: StatementContext,
): ReviewRow[] {
  const readKeys = new Set(scanned.map(keyOf));
  const checked = [...corrections].flatMap(([key, record]) =>
    record && (key.startsWith(ADDED) || readKeys.has(key)) ? [checkedRow(key, record)] : [],
  );
  const unchecked = scanned.filter(row => !corrections.has(keyOf(row))).map(row => uncheckedRow(row, context));
  return [...checked, ...unchecked]
    .sort((a, b) => a.year - b.year)
    .map((row, index, rows) =>
      rows[index - 1]?.year === row.year ? { ...row, doubts: { ...row.doubts, year: { kind: 'duplicate' } } } : row,
    );
}

export const doubtfulCells = (row: ReviewRow): Cell[] => CELLS.filter(cell => row.doubts[cell]);

/** The years to import, and none while a doubtful cell is left. */
export function importableYears(rows: readonly ReviewRow[]): NewYear[] {
  const years = rows
    .filter(row => doubtfulCells(row).length === 0)
    .flatMap(({ year, months, earnings, confidence }): NewYear[] =>
      months === null || earnings === null ? [] : [{ year, months, earnings, confidence, source: 'scan' }],
    );
  return years.length === rows.length ? years : [];
}
