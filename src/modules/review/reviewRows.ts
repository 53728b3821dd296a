import { careerYearRange, LIMITS, type NewYear, type YearRecord } from '@/modules/profile';
import type { Cell, Doubt, ScannedRow, StatementContext } from '@/modules/scan';
import { isWithin, type Range } from '@/utils/numbers';
import { conflictsOf, type Conflict, type Correction } from './corrections';

export type ReviewDoubt = Doubt | { readonly kind: 'conflict' };

export interface ReviewRow extends Omit<ScannedRow, 'doubts'> {
  readonly doubts: Partial<Record<Cell, ReviewDoubt>>;
}

export const CELLS: readonly Cell[] = ['year', 'months', 'earnings'];

function checkedRow(record: YearRecord, conflicts: readonly Conflict[]): ReviewRow {
  const cells = conflicts.find(({ kept }) => kept === record)?.cells ?? [];
  const doubts = Object.fromEntries(cells.map(cell => [cell, { kind: 'conflict' }]));
  return { ...record, confidence: 1, doubts, fromFrancs: false };
}

/** Nothing that a typed year may not hold goes unflagged, whatever the reader thought of it. */
function uncheckedRow(row: ScannedRow, context: StatementContext): ReviewRow {
  const ranges: Record<Cell, Range> = { ...LIMITS, year: careerYearRange(context.birthYear, context.today) };
  const doubts = { ...row.doubts };
  for (const cell of CELLS) {
    const value = row[cell];
    if (value === null) doubts[cell] ??= { kind: 'unreadable' };
    else if (!isWithin(value, ranges[cell]) && (doubts[cell]?.kind ?? 'unknownPaper') === 'unknownPaper') {
      doubts[cell] = { kind: 'outOfRange' };
    }
  }
  return { ...row, doubts };
}

/** The review table: what was read, with the user's corrections laid over it. */
export function reviewRows(
  scanned: readonly ScannedRow[],
  corrections: readonly Correction[],
  context: StatementContext,
): ReviewRow[] {
  const conflicts = conflictsOf(corrections, scanned);
  const checked = corrections.flatMap(({ kept }) => (kept ? checkedRow(kept, conflicts) : []));
  const unchecked = scanned.filter(row => !corrections.some(({ year }) => year === row.year));
  return [...checked, ...unchecked.map(row => uncheckedRow(row, context))].sort((a, b) => a.year - b.year);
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

/** The rows of a refused paper with nothing else against them, which the user may confirm in one go. */
export const yearsDoubtedForPaperAlone = (rows: readonly ReviewRow[]): YearRecord[] =>
  rows.flatMap(({ year, months, earnings, doubts }) => {
    const kinds = Object.values(doubts).map(({ kind }) => kind);
    return kinds.join() === 'unknownPaper' && months !== null && earnings !== null ? { year, months, earnings } : [];
  });
