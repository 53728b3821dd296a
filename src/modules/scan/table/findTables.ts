import type { Range } from '@/utils/numbers';
import { overlapOf, within, type Field, type Line, type Span } from '../layout/geometry';
import type { Page } from '../page';
import { alignGrids } from './alignGrids';
import { chooseDuration, type DurationColumn } from './chooseDuration';
import { chooseEarnings, type EarningsColumns } from './chooseEarnings';
import { findGrids, type Grid } from './findGrids';
import { assignHeadings, findHeadingLines } from './headings';
import { seriesOf, type Series } from './series';

interface HeadedGrid {
  readonly page: Page;
  readonly grid: Grid;
  readonly headingLines: readonly Line[];
}

/** A grid with the earnings that it suggests by itself. */
interface Draft extends HeadedGrid, EarningsColumns {
  readonly all: readonly Series[];
}

/** A last sheet that repeats the headings above no year: only the last year's further lines, or the total. */
export interface Overflow {
  readonly page: Page;
  /** Moved to where they would stand on the table's own page. */
  readonly lines: readonly Line[];
}

/** A grid whose columns are understood. */
export interface Table extends HeadedGrid, EarningsColumns {
  readonly duration: DurationColumn | null;
  readonly others: readonly Series[];
  readonly overflow: Overflow | null;
}

/** Fewer lines than this say too little about how the columns relate. */
const MIN_TELLING_LINES = 6;

/** The parts of the first model that has the grid's layout, moved onto the grid's page. */
function borrow<Model extends HeadedGrid, Part extends Span>(
  grid: Grid,
  models: readonly Model[],
  partsOf: (model: Model) => readonly Part[],
): Part[] {
  for (const model of models) {
    const parts = partsOf(model);
    const align = parts.length > 0 && alignGrids(model.grid, grid);
    if (align) return parts.map(part => ({ ...part, ...align(part) }));
  }
  return [];
}

const headingsOf = ({ headingLines, grid }: HeadedGrid): Field[] =>
  headingLines.flatMap(line => within(grid, line.fields));

/** Later pages often print no headings, so they borrow them. */
function headedSeriesOf(own: HeadedGrid, all: readonly HeadedGrid[]): Series[] {
  const headings = own.headingLines.length > 0 ? headingsOf(own) : borrow(own.grid, all, headingsOf);
  return seriesOf(own.grid, assignHeadings(headings, own.grid));
}

const isClear = ({ earnings, rivals }: Draft): boolean => earnings.length > 0 && rivals.length === 0;

/** A table that leaves the choice open, or has only a few lines, has its earnings where a clearer one has them. */
function earningsOf(own: Draft, drafts: readonly Draft[]): EarningsColumns {
  const { grid, all } = own;
  const longer = grid.body.length < MIN_TELLING_LINES ? drafts.slice(0, drafts.indexOf(own)) : [];
  const models = (isClear(own) ? longer : drafts).filter(isClear);
  const places = borrow(grid, models, ({ earnings }) => earnings.map(({ column }) => column));
  const guided = places.flatMap(place => all.filter(({ column }) => overlapOf(column, place) > 0));
  if (guided.length === 0) return own;
  return { earnings: own.earnings.includes(guided[0]) ? own.earnings : guided, rivals: [] };
}

/** The tables on all pages, the longest first. */
export function findTables(pages: readonly Page[], career: Range): Table[] {
  const grids = pages
    .flatMap(page =>
      findGrids(page.lines, career).map(grid => ({ page, grid, headingLines: findHeadingLines(page.lines, grid) })),
    )
    .sort((first, second) => second.grid.body.length - first.grid.body.length);

  const drafts = grids.map(headed => {
    const all = headedSeriesOf(headed, grids);
    return { ...headed, ...chooseEarnings(all), all };
  });
  return drafts.flatMap(draft => {
    const { earnings, rivals } = earningsOf(draft, drafts);
    const rest = draft.all.filter(series => !earnings.includes(series));
    const duration = chooseDuration(rest);
    const others = rest.filter(series => series !== duration?.series);
    return earnings.length > 0 || duration ? { ...draft, duration, earnings, rivals, others, overflow: null } : [];
  });
}
