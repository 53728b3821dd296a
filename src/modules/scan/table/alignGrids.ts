import { maxBy } from 'es-toolkit';
import { isWithin } from '@/utils/numbers';
import { centreOf, type Span } from '../layout/geometry';
import type { Column } from './findColumns';
import { filledColumns, type Grid } from './findGrids';

/** Lengths are in text heights, which two photos of one layout still measure a little differently. */
const SCALE = { min: 0.75, max: 1.33 };
/** In text heights: how far a column may lie from its place. */
const TOLERANCE = 2.5;
/** Amounts grow by a digit and a mark over a career, or lose their cents. */
const MAX_LENGTH_DIFFERENCE = 3;
/** The model may leave one column empty, such as that of the francs. */
const MAX_UNMATCHED = 1;

/** Where something on the model's page would stand on the grid's. */
export type Alignment = (span: Span) => Span;

const offsetIn = ({ yearColumn }: Grid, span: Span): number => centreOf(span) - centreOf(yearColumn);

/** Null if the two grids have different layouts. */
export function alignGrids(model: Grid, grid: Grid): Alignment | null {
  const placesOf = (column: Column): number[] =>
    model.columns
      .filter(other => Math.abs(other.usualLength - column.usualLength) <= MAX_LENGTH_DIFFERENCE)
      .map(other => offsetIn(model, other));
  const columns = filledColumns(grid).map(column => ({ offset: offsetIn(grid, column), places: placesOf(column) }));
  const countMatches = (scale: number): number =>
    columns.filter(({ offset, places }) => places.some(place => Math.abs(place * scale - offset) < TOLERANCE)).length;

  const scales = columns
    .flatMap(({ offset, places }) => places.map(place => offset / place))
    .filter(ratio => isWithin(ratio, SCALE));
  const scale = maxBy(scales, ratio => countMatches(ratio) - Math.abs(ratio - 1));
  if (scale === undefined || countMatches(scale) < columns.length - MAX_UNMATCHED) return null;
  const move = (x: number): number => centreOf(grid.yearColumn) + (x - centreOf(model.yearColumn)) * scale;
  return ({ left, right }) => ({ left: move(left), right: move(right) });
}
