import { maxBy } from 'es-toolkit';
import { isWithin } from '@/utils/numbers';
import { centreOf, type Span } from '../layout/geometry';
import { areAlike, type Column } from './findColumns';
import { filledColumns, type Grid } from './findGrids';

/** Lengths are in text heights, which two photos of one layout still measure a little differently. */
const SCALE = { min: 0.75, max: 1.33 };
/** How far a column may lie from its place: in text heights, and as a share of its distance from the years. */
const TOLERANCE = { fixed: 1.5, share: 0.05 };
/** The model may leave one column empty, such as that of the francs. */
const MAX_UNMATCHED = 1;

/** Where something on the model's page would stand on the grid's. */
export type Alignment = (span: Span) => Span;

const offsetIn = ({ yearColumn }: Grid, span: Span): number => centreOf(span) - centreOf(yearColumn);

/** Null if the two grids have different layouts. */
export function alignGrids(model: Grid, grid: Grid): Alignment | null {
  const own = filledColumns(grid).sort(
    (first, second) => Math.abs(offsetIn(grid, second)) - Math.abs(offsetIn(grid, first)),
  );
  const placesOf = (column: Column): number[] =>
    model.columns.filter(other => areAlike(column, other)).map(other => offsetIn(model, other));
  const columns = own.map(column => ({ offset: offsetIn(grid, column), places: placesOf(column) }));
  const countMatches = (scale: number): number =>
    columns.filter(({ offset, places }) =>
      places.some(place => Math.abs(place * scale - offset) < TOLERANCE.fixed + TOLERANCE.share * Math.abs(offset)),
    ).length;

  const scales = columns
    .slice(0, MAX_UNMATCHED + 1)
    .flatMap(({ offset, places }) => places.map(place => offset / place))
    .filter(ratio => isWithin(ratio, SCALE));
  const scale = maxBy(scales, ratio => countMatches(ratio) - Math.abs(ratio - 1));
  if (scale === undefined || countMatches(scale) < own.length - MAX_UNMATCHED) return null;
  const move = (x: number): number => centreOf(grid.yearColumn) + (x - centreOf(model.yearColumn)) * scale;
  return ({ left, right }) => ({ left: move(left), right: move(right) });
}
