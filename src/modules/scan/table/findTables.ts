import { remembered } from '@/utils/remembered';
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

const gridsOn = remembered((page: Page): HeadedGrid[] =>
  findGrids(page.lines).map(grid => ({ page, grid, headingLines: findHeadingLines(page.lines, grid) })),
);

const modelFor = <Model extends HeadedGrid>({ grid }: HeadedGrid, models: readonly Model[]): Model | undefined =>
  models.find(model => alignGrids(model.grid, grid));

/** Parts of the model's page, moved onto the grid's. */
function borrow<Part extends Span>(parts: readonly Part[], model: Grid, grid: Grid): Part[] {
  const align = alignGrids(model, grid);
  return parts.map(part => ({ ...part, ...align?.(part) }));
}

const isHeaded = ({ headingLines }: HeadedGrid): boolean => headingLines.length > 0;

const headingsOf = ({ headingLines, grid }: HeadedGrid): Field[] =>
  headingLines.flatMap(line => within(grid, line.fields));

/** Later pages often print no headings, so they borrow a model's. */
const draftOf = remembered((own: HeadedGrid, model: HeadedGrid | undefined): Draft => {
  const headings = model ? borrow(headingsOf(model), model.grid, own.grid) : headingsOf(own);
  const all = seriesOf(own.grid, assignHeadings(headings, own.grid));
  return { ...own, ...chooseEarnings(all), all };
});

const isClear = ({ earnings, rivals }: Draft): boolean => earnings.length > 0 && rivals.length === 0;

/** A table that leaves the choice open has its earnings where a clearer one has them. */
function earningsLike(guide: Draft, own: Draft): EarningsColumns {
  const places = borrow(
    guide.earnings.map(({ column }) => column),
    guide.grid,
    own.grid,
  );
  const guided = places.flatMap(place => own.all.filter(({ column }) => overlapOf(column, place) > 0));
  return guided.length > 0 ? { earnings: guided, rivals: [] } : own;
}

const tableOf = remembered((draft: Draft, guide: Draft | undefined): Table => {
  const { earnings, rivals } = guide ? earningsLike(guide, draft) : draft;
  const rest = draft.all.filter(series => !earnings.includes(series));
  const duration = chooseDuration(rest);
  const others = rest.filter(series => series !== duration?.series);
  return { ...draft, duration, earnings, rivals, others, overflow: null };
});

/** The tables on all pages, the longest first. */
export function findTables(pages: readonly Page[]): Table[] {
  const grids = pages
    .flatMap(page => gridsOn(page))
    .sort((first, second) => second.grid.body.length - first.grid.body.length);
  const headed = grids.filter(isHeaded);
  const drafts = grids.map(own => draftOf(own, isHeaded(own) ? undefined : modelFor(own, headed)));
  return drafts
    .map(draft => tableOf(draft, isClear(draft) ? undefined : modelFor(draft, drafts.filter(isClear))))
    .filter(({ earnings, duration }) => earnings.length > 0 || duration);
}
