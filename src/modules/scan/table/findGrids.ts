import { last, maxBy, windowed } from 'es-toolkit';
import { median } from '@/utils/quantile';
import { bestAbove } from '../bestAbove';
import { shareOfFullYears } from '../figures';
import { centreOf, isFreeNumeric, spansBetween, within, type Field, type Line, type Span } from '../layout/geometry';
import { findColumns, type Column } from './findColumns';
import { advances, isAmidText, isSparse, yearColumnsOf, type YearColumn } from './yearColumns';

/** A column of years with the columns that belong to it, before it is known what those hold. */
export interface Grid extends Span {
  readonly yearColumn: Column;
  /** The other columns, from left to right. */
  readonly columns: readonly Column[];
  /** The lines with numbers from its first year to its last, each with the year printed on or above it. */
  readonly body: readonly BodyLine[];
  /** The usual distance between two lines. */
  readonly pitch: number;
}

export interface BodyLine {
  readonly line: Line;
  readonly year: number;
}

/** A column filled on fewer lines than this, against the years beside it, is taken for specks. */
const MIN_FILLED_SHARE = 0.4;
const MIN_FULL_YEAR_SHARE = 0.1;
/** In text heights, for a table of one line. */
const USUAL_PITCH = 2.2;
/** In text heights: how far a column may lie from the place of its counterpart in the table beside it. */
const REPEAT_TOLERANCE = 4;

const countNumbers = (line: Line | undefined): number => line?.fields.filter(isFreeNumeric).length ?? 0;

/** A year alone on its line counts only as the heading of figures below it. */
function bodyOf(lines: readonly Line[], { years }: YearColumn): BodyLine[] {
  const anchors = lines.filter(
    (line, index) =>
      years.has(line) && (countNumbers(line) > 1 || (line.fields.length === 1 && countNumbers(lines[index + 1]) > 1)),
  );
  if (anchors.length === 0) return [];
  let year = 0;
  return lines
    .slice(lines.indexOf(anchors[0]), lines.indexOf(last(anchors)!) + (countNumbers(last(anchors)!) > 1 ? 1 : 2))
    .filter(line => line.fields.some(isFreeNumeric))
    .map(line => {
      year = years.get(line) ?? year;
      return { line, year };
    });
}

const countFilled = (column: Column, body: readonly BodyLine[]): number =>
  body.filter(({ line }) => column.fields.has(line)).length;

function gridOf(lines: readonly Line[], years: YearColumn, columns: readonly Column[], zone: Span): Grid {
  const body = bodyOf(lines, years);
  const belongs = (column: Column): boolean =>
    column !== years.column && column.left >= zone.left && column.left < zone.right && countFilled(column, body) > 0;
  const pitch = median(windowed(body, 2).map(([above, below]) => below.line.y - above.line.y)) || USUAL_PITCH;
  return { ...zone, yearColumn: years.column, columns: columns.filter(belongs), body, pitch };
}

export const filledColumns = ({ columns, body }: Grid): Column[] =>
  columns.filter(column => countFilled(column, body) >= MIN_FILLED_SHARE * body.length);

/** Its shadow is read as single digits. Unlike months, they hardly ever add up to a full year. */
function isSheetEdge({ values, usualLength }: Column, { body }: Grid): boolean {
  const digits = body.map(({ line }) => values.get(line) ?? null);
  const years = body.map(({ year }) => year);
  return usualLength === 1 && shareOfFullYears(digits, years) < MIN_FULL_YEAR_SHARE;
}

/** Tables side by side repeat their columns, so one starts before its years only if the first table does too. */
function startOf(grid: Grid, before: Grid, first: Grid): number {
  const shift = centreOf(grid.yearColumn) - centreOf(first.yearColumn);
  const between = within({ left: before.yearColumn.right, right: grid.yearColumn.left }, grid.columns);
  const twinOf = (original: Column): Column | undefined =>
    bestAbove(-REPEAT_TOLERANCE, between, column => -Math.abs(centreOf(column) - centreOf(original) - shift));
  const originals = filledColumns(first).filter(column => !isSheetEdge(column, first));
  return (originals.map(twinOf).find(Boolean) ?? grid.yearColumn).left;
}

function zonesOf(grids: readonly Grid[]): Span[] {
  const starts = windowed(grids, 2).map(([before, grid]) => startOf(grid, before, grids[0]));
  return spansBetween(starts);
}

/** A carry-over may push one table down by a line. */
const reachesDownTo = ({ body }: Grid, other: Grid): boolean =>
  last(body)!.line.y + 2 * USUAL_PITCH >= other.body[0].line.y;

/** The page's table, or its tables side by side. The years may also come from a column of dates. */
export function findGrids(lines: readonly Line[]): Grid[] {
  const columns = findColumns(lines);
  const candidatesOf = (kind: Field['kind']): { years: YearColumn; whole: Grid }[] =>
    yearColumnsOf(columns, lines, kind)
      .map(years => ({ years, whole: gridOf(lines, years, columns, { left: -Infinity, right: Infinity }) }))
      .filter(({ whole }) => whole.columns.length > 0);

  const printed = candidatesOf('number');
  const main = maxBy([...printed, ...candidatesOf('date')], ({ years }) => years.strength)?.whole;
  if (!main) return [];

  const mainLines = main.body.map(({ line }) => line);
  const isCareer = (years: YearColumn, { body }: Grid): boolean =>
    advances(years) && !isAmidText(years, mainLines) && !isSparse(years, body.length);
  const abreast = printed.filter(
    ({ years, whole }) =>
      whole === main || (reachesDownTo(whole, main) && reachesDownTo(main, whole) && isCareer(years, whole)),
  );
  if (abreast.length < 2) return [main];
  const zones = zonesOf(abreast.map(({ whole }) => whole));
  const grids = abreast.map(({ years }, index) => gridOf(lines, years, columns, zones[index]));
  return grids.every(grid => filledColumns(grid).length > 0) ? grids : [main];
}
