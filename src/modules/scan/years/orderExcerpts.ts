import { isNotNil, sum, windowed } from 'es-toolkit';
import { type Range } from '@/utils/numbers';
import { median } from '@/utils/quantile';
import { remembered } from '@/utils/remembered';
import type { DatedEntry } from '../entries/entry';
import type { Excerpt } from '../entries/readTable';
import { splitYears } from '../entries/splitYears';
import { sumOf } from '../figures';
import type { Page } from '../page';
import { dateEntries } from './dateEntries';
import type { Direction } from './trustedYears';

export type DatedExcerpt = Excerpt<DatedEntry>;

const pageOf = ({ line }: DatedEntry, { page, overflow }: DatedExcerpt): Page =>
  overflow?.lines.includes(line) ? overflow.page : page;

export const entriesOn = (page: Page, excerpts: readonly DatedExcerpt[]): DatedEntry[] =>
  excerpts
    .filter(excerpt => excerpt.page === page || excerpt.overflow?.page === page)
    .flatMap(excerpt => excerpt.entries.filter(entry => pageOf(entry, excerpt) === page));

export const hasTable = (page: Page, excerpts: readonly DatedExcerpt[]): boolean =>
  entriesOn(page, excerpts).length > 0;

const isUnderstood = ({ doubts, months, earnings }: DatedEntry): boolean =>
  !doubts.year || (months !== null && earnings !== null);

const yearsOf = ({ entries }: Excerpt): number[] => entries.map(({ year }) => year).filter(isNotNil);

const yearByYear = remembered(({ entries }: Excerpt, direction: Direction) =>
  entries.flatMap(entry => splitYears(entry, direction)),
);

function directionOf(excerpts: readonly Excerpt[]): Direction {
  const steps = excerpts.flatMap(excerpt => windowed(yearsOf(excerpt), 2));
  return sum(steps.map(([above, below]) => Math.sign(below - above))) < 0 ? -1 : 1;
}

/** Puts the tables into the statement's own order, whatever that of the photos, and dates their lines. */
export function orderExcerpts(excerpts: readonly Excerpt[], career: Range): DatedExcerpt[] {
  const direction = directionOf(excerpts);
  const ordered = excerpts
    .map(excerpt => ({
      excerpt,
      place: median(yearsOf(excerpt)) * direction,
      size: sumOf(excerpt.entries, 'earnings'),
    }))
    .sort((first, second) => first.place - second.place || first.size - second.size);

  let earlier: readonly DatedEntry[] = [];
  return ordered.map(({ excerpt }) => {
    const lines = yearByYear(excerpt, direction);
    const entries = dateEntries(lines, earlier, { direction, career });
    earlier = entries;
    return {
      ...excerpt,
      entries,
      lostLines: excerpt.lostLines + lines.length - entries.filter(isUnderstood).length,
    };
  });
}
