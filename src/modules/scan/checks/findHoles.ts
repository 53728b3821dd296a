import { last, range, windowed } from 'es-toolkit';
import { withDoubt, type DatedEntry } from '../entries/entry';
import { loneTotals } from '../entries/loneTotals';
import { FULL_YEAR } from '../figures';
import { areNeighbours, missingNumbers, type Page } from '../page';
import type { YearRow } from '../years/addUpYear';
import { hasTable, type DatedExcerpt } from '../years/orderExcerpts';

/** A place where lines may have been lost, by the years on either side. */
export type Hole = readonly [number, number];

const holesWhere = (excerpts: readonly DatedExcerpt[], test: (pair: DatedEntry[]) => boolean): Hole[] =>
  excerpts
    .flatMap(({ entries }) => windowed(entries, 2).filter(test))
    .map(([above, below]) => [above.year, below.year]);

/** Where a table has room for a line, but the recogniser returned none. */
export const emptyLines = (excerpts: readonly DatedExcerpt[]): Hole[] =>
  holesWhere(excerpts, ([, below]) => below.followsSpace);

/** Beside a line that may have been given the wrong year, which no total can show. */
export const guessedYears = (excerpts: readonly DatedExcerpt[]): Hole[] =>
  holesWhere(excerpts, pair => pair.some(({ doubts }) => doubts.year));

const shareYear = (first: DatedExcerpt, second: DatedExcerpt): boolean =>
  second.entries.some(({ year }) => first.entries.some(entry => entry.year === year));

const isSharp = ({ entries }: DatedExcerpt): boolean => entries.every(({ isUnclear }) => !isUnclear);

/** Where one photo ends and the next begins, unless both are sharp and numbered in a row. */
export const seams = (excerpts: readonly DatedExcerpt[]): Hole[] =>
  windowed(excerpts, 2)
    .filter(
      ([first, second]) =>
        !(areNeighbours(first.page, second.page) && isSharp(first) && isSharp(second)) && !shareYear(first, second),
    )
    .map(([first, second]) => [last(first.entries)!.year, second.entries[0].year]);

/** A picture that gave neither years nor the total. Such a page of a PDF is a cover letter or a page of notes. */
export const isUnread = (page: Page, excerpts: readonly DatedExcerpt[]): boolean =>
  page.isOverfull ||
  !(hasTable(page, excerpts) || loneTotals(page).length > 0 || (page.isExact && excerpts.length > 0));

/** The ends of the tables, if a page that is missing or was not read may go on from them. */
export function openEnds(pages: readonly Page[], excerpts: readonly DatedExcerpt[]): Hole[] {
  if (missingNumbers(pages).length === 0 && !pages.some(page => isUnread(page, excerpts))) return [];
  return excerpts.map(({ entries }) => [last(entries)!.year, last(entries)!.year]);
}

export function yearsMissingIn(holes: readonly Hole[], rows: readonly YearRow[]): number[] {
  const missing = new Set(holes.flatMap(hole => range(Math.min(...hole), Math.max(...hole) + 1)));
  rows.forEach(({ year }) => missing.delete(year));
  return [...missing].sort((first, second) => first - second);
}

/** A short year beside a hole may have lost a line to it. */
export function doubtBesideHoles(rows: readonly YearRow[], holes: readonly Hole[]): YearRow[] {
  const beside = new Set(holes.flat());
  return rows.map(row =>
    beside.has(row.year) && row.months !== FULL_YEAR && !row.doubts.year
      ? withDoubt(row, 'months', { kind: 'lineMissing' })
      : row,
  );
}
