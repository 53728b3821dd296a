import { roundToCents } from '@/utils/money';
import { replaceDoubt, withDoubt, type DatedEntry, type Judged } from '../entries/entry';
import { FIGURES, FULL_YEAR, sumOf, type Figure } from '../figures';
import type { Doubt, Doubts } from '../statement';

export interface YearRow extends Judged {
  readonly year: number;
}

const totalOf = (lines: readonly DatedEntry[], figure: Figure): number | null =>
  lines.every(line => line[figure] === null) ? null : roundToCents(sumOf(lines, figure));

function doubtOf(lines: readonly DatedEntry[], figure: Figure): Doubt | undefined {
  const read = lines.filter(line => line[figure] !== null);
  const isBlank = ({ isExact, doubts }: DatedEntry): boolean =>
    isExact && read.length > 0 && doubts[figure]?.kind === 'unreadable';
  const unread = lines.find(line => line[figure] === null && !isBlank(line))?.doubts[figure];
  // A bonus has a line without months, and a year that is full has none to lose.
  const isComplete = !unread || (figure === 'months' && sumOf(read, figure) === FULL_YEAR);
  if (isComplete) return read.find(line => line.doubts[figure])?.doubts[figure];
  return read.length > 0 && unread.kind !== 'notMonths' ? { kind: 'lineMissing' } : unread;
}

/** Makes one row of a year's lines. */
export function addUpYear(year: number, lines: readonly DatedEntry[]): YearRow {
  const doubts: Doubts = {};
  const yearDoubt = lines.find(line => line.doubts.year)?.doubts.year;
  if (yearDoubt) doubts.year = yearDoubt;
  for (const figure of FIGURES) {
    const doubt = doubtOf(lines, figure);
    if (doubt) doubts[figure] = doubt;
  }
  const row: YearRow = {
    year,
    months: totalOf(lines, 'months'),
    earnings: totalOf(lines, 'earnings'),
    doubts,
    confirmed: FIGURES.filter(figure => lines.every(({ confirmed }) => confirmed.includes(figure))),
    fromFrancs: lines.some(({ fromFrancs }) => fromFrancs),
  };
  return withinYear(withoutMinus(row));
}

/** A correction can be negative, but not a whole year: that minus is a piece of a ruled line. */
const withoutMinus = (row: YearRow): YearRow =>
  row.earnings !== null && row.earnings < 0
    ? withDoubt({ ...row, earnings: -row.earnings }, 'earnings', { kind: 'repaired' })
    : row;

const withinYear = (row: YearRow): YearRow =>
  (row.months ?? 0) > FULL_YEAR ? replaceDoubt({ ...row, months: FULL_YEAR }, 'months', { kind: 'linesOverlap' }) : row;
