import { sum } from 'es-toolkit';
import { parseStatement, type ScannedRow } from '@/modules/scan';
import type { ExpectedYear, StatementCase } from './inventStatement';

/** Each is a percentage; docs/scan.md defines them. */
export type Measures = Record<keyof typeof RATIOS, number>;

type Counts = Record<(typeof RATIOS)[keyof Measures][number], number>;

const RATIOS = {
  legibleYearsExact: ['exact', 'legible'],
  silentlyWrong: ['silent', 'statements'],
  badRowsUnflagged: ['unflagged', 'misread'],
  misreadYearsKept: ['kept', 'misread'],
  cleanRowsFlagged: ['cleanFlagged', 'cleanRows'],
  cleanStatementsWarned: ['cleanWarned', 'clean'],
} as const;

const BADLY_OFF = 0.25;

const isFlagged = ({ doubts }: ScannedRow): boolean => Object.keys(doubts).length > 0;

const matches = (row: ScannedRow, { year, months, earnings }: ExpectedYear, tolerance: number): boolean =>
  row.year === year && row.months === months && Math.abs((row.earnings ?? NaN) - earnings) <= earnings * tolerance;

function countsOf({ input, expected }: StatementCase): Counts {
  const { rows, warnings } = parseStatement(input.pages, input);
  const isWarned = warnings.length > 0;
  const unflaggedOff = (tolerance: number): ScannedRow[] =>
    rows.filter(row => !isFlagged(row) && !expected.some(year => matches(row, year, tolerance)));
  const misread = expected.filter(({ legible }) => !legible);
  const isClean = misread.length === 0;
  return {
    statements: 1,
    legible: expected.length - misread.length,
    exact: expected.filter(year => year.legible && rows.some(row => matches(row, year, 0))).length,
    silent: Number(rows.length > 0 && !isWarned && (unflaggedOff(0).length > 0 || rows.length < expected.length)),
    misread: misread.length,
    unflagged: unflaggedOff(BADLY_OFF).length,
    kept: misread.filter(({ year }) => rows.some(row => row.year === year)).length,
    clean: Number(isClean),
    cleanRows: isClean ? rows.length : 0,
    cleanFlagged: isClean ? rows.filter(isFlagged).length : 0,
    cleanWarned: Number(isClean && isWarned),
  };
}

export function measuresOf(cases: readonly StatementCase[]): Measures {
  const counts = cases.map(countsOf);
  const total = (name: keyof Counts): number => sum(counts.map(count => count[name]));
  const percentages = Object.entries(RATIOS).map(([name, [part, whole]]) => [
    name,
    (100 * total(part)) / (total(whole) || 1),
  ]);
  return Object.fromEntries(percentages);
}
