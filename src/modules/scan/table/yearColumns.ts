import { sum, windowed } from 'es-toolkit';
import { isWithin, type Range } from '@/utils/numbers';
import { overlapOf, type Field, type Line } from '../layout/geometry';
import { shareOf } from '../shareOf';
import { datesIn } from '../text/dates';
import { readYear, type Numeral } from '../text/numerals';
import type { Column } from './findColumns';

export interface YearColumn {
  readonly column: Column;
  readonly years: ReadonlyMap<Line, number>;
  /** How many different years it holds, weighted. */
  readonly strength: number;
}

/** A blurred photo leaves few years intact, but other columns hold almost none. */
const MIN_YEAR_SHARE = 0.3;
/** However little else of a column is legible, this many steps from one year to the next are no accident. */
const MIN_YEARLY_STEPS = 3;
/** Years may run across up to three tables, and skip one. */
const MAX_YEAR_STEP = 4;
/** What a year counts for when it is only part of a date, or cannot belong to this person's career. */
const WEIGHT = { inDate: 0.45, outsideCareer: 0.3 };
/** In years. It lets a last sheet's only line win against the years in the letter's head. */
const HEADING_WORTH = 2;

export function yearIn(field: Field): Numeral | null {
  if (field.kind !== 'date') return readYear(field.text);
  const year = datesIn(field.text).find(date => date.year !== null)?.year;
  return year ? { value: year, repaired: false } : null;
}

const stepsOf = (years: ReadonlyMap<Line, number>): number[] =>
  windowed([...years.values()], 2).map(([above, below]) => Math.abs(below - above));

/** The columns whose numbers, or whose dates, give years. */
export function yearColumnsOf(
  columns: readonly Column[],
  lines: readonly Line[],
  kind: Field['kind'],
  career: Range,
): YearColumn[] {
  const headings = lines.flatMap(({ fields }) =>
    fields.filter(field => field.kind === 'text' && field.unit === 'year'),
  );
  return columns.flatMap(column => {
    const years = new Map<Line, number>();
    column.fields.forEach((field, line) => {
      const year = field.kind === kind ? yearIn(field) : null;
      if (year) years.set(line, year.value);
    });
    const weights = [...new Set(years.values())].map(year => (isWithin(year, career) ? 1 : WEIGHT.outsideCareer));
    const isHeaded = headings.some(heading => overlapOf(heading, column) > 0);
    const strength = sum(weights) * (kind === 'date' ? WEIGHT.inDate : 1) + (isHeaded ? HEADING_WORTH : 0);
    const holdsYears =
      years.size >= MIN_YEAR_SHARE * column.fields.size ||
      stepsOf(years).filter(step => step === 1).length >= MIN_YEARLY_STEPS;
    return years.size > 0 && holdsYears ? { column, years, strength } : [];
  });
}

/** Whether its years are a few numbers among the text on these lines, as in the names of employers. */
export function isAmidText({ column, years }: YearColumn, lines: readonly Line[]): boolean {
  const filled = lines.filter(({ fields }) => fields.some(field => overlapOf(field, column) > 0));
  return years.size < MIN_YEAR_SHARE * filled.length;
}

/** Whether its years are a few strays on these lines, as when one in the letter's head stands above one in its foot. */
export const isSparse = ({ years }: YearColumn, lineCount: number): boolean =>
  years.size <= MIN_YEARLY_STEPS && years.size < MIN_YEAR_SHARE * lineCount && !stepsOf(years).includes(1);

/** Whether its years advance as a career's do. Those that begin an employer's number stay put or leap about. */
export const advances = ({ years }: YearColumn): boolean =>
  years.size <= MIN_YEARLY_STEPS ||
  shareOf(stepsOf(years), step => step > 0 && step <= MAX_YEAR_STEP) >= MIN_YEAR_SHARE;
