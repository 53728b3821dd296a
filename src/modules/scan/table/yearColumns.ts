import { windowed } from 'es-toolkit';
import { overlapOf, type Field, type Line } from '../layout/geometry';
import { shareOf } from '../shareOf';
import { datesIn } from '../text/dates';
import { readYear, type Numeral } from '../text/numerals';
import type { Column } from './findColumns';

export interface YearColumn {
  readonly column: Column;
  readonly years: ReadonlyMap<Line, number>;
  /** How many different years it holds, with more for a heading. */
  readonly strength: number;
}

/** A blurred photo leaves few years intact, but other columns hold almost none. */
const MIN_YEAR_SHARE = 0.3;
/** So few years show nothing of how they advance. */
const FEW_YEARS = 3;
/** Years may run across up to three tables, and skip one. */
const MAX_YEAR_STEP = 4;

/** In years. It lets a last sheet's only line win against the years in the letter's head. */
const HEADING_WORTH = 3;

export function yearIn(field: Field): Numeral | null {
  if (field.kind !== 'date') return readYear(field.text);
  const year = datesIn(field.text).find(date => date.year !== null)?.year;
  return year ? { value: year, repaired: false } : null;
}

const stepsOf = (years: ReadonlyMap<Line, number>): number[] =>
  windowed([...years.values()], 2).map(([above, below]) => Math.abs(below - above));

/** The columns whose numbers, or whose dates, give years. */
export function yearColumnsOf(columns: readonly Column[], lines: readonly Line[], kind: Field['kind']): YearColumn[] {
  const headings = lines.flatMap(({ fields }) => fields.filter(field => field.unit === 'year'));
  return columns.flatMap(column => {
    const years = new Map<Line, number>();
    column.fields.forEach((field, line) => {
      const year = field.kind === kind ? yearIn(field) : null;
      if (year) years.set(line, year.value);
    });
    const isHeaded = headings.some(heading => overlapOf(heading, column) > 0);
    const strength = new Set(years.values()).size + (isHeaded ? HEADING_WORTH : 0);
    return years.size >= MIN_YEAR_SHARE * column.fields.size ? { column, years, strength } : [];
  });
}

/** Whether its years are a few numbers among the text on these lines, as in the names of employers. */
export function isAmidText({ column, years }: YearColumn, lines: readonly Line[]): boolean {
  const filled = lines.filter(({ fields }) => fields.some(field => overlapOf(field, column) > 0));
  return years.size < MIN_YEAR_SHARE * filled.length;
}

/** Whether its years are a few strays on these lines, as when one in the letter's head stands above one in its foot. */
export const isSparse = ({ years }: YearColumn, lineCount: number): boolean => years.size < MIN_YEAR_SHARE * lineCount;

/** Whether its years advance as a career's do. Those that begin an employer's number stay put or leap about. */
export const advances = ({ years }: YearColumn): boolean =>
  years.size <= FEW_YEARS || shareOf(stepsOf(years), step => step > 0 && step <= MAX_YEAR_STEP) >= MIN_YEAR_SHARE;
