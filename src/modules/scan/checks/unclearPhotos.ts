import { last } from 'es-toolkit';
import { withDoubt, type DatedEntry } from '../entries/entry';
import { shareOf } from '../shareOf';
import type { YearRow } from '../years/addUpYear';
import type { DatedExcerpt } from '../years/orderExcerpts';

/** A sharp photo has a misread character on one line at most, and only on a long page. */
const MIN_UNCLEAR = { lines: 2, share: 0.1 };
/** With doubts about this share of a table's lines, the others have only been lucky. */
const MIN_BLURRED_SHARE = 0.6;

const isUnchecked = ({ doubts, confirmed }: YearRow): boolean =>
  Object.keys(doubts).length === 0 && !confirmed.includes('earnings');

const showsMisreading = ({ isUnclear, isExact, doubts }: DatedEntry): boolean =>
  isUnclear || (!isExact && doubts.year !== undefined);

const isImplausible = ({ doubts }: YearRow): boolean =>
  Object.values(doubts).some(({ kind }) => kind === 'unlikeNeighbours' || kind === 'aboveCeiling');

/** Where characters were visibly misread, digits were too, and only a sum can show that. */
export function hidesMistakes(entries: readonly DatedEntry[], rows: readonly YearRow[]): boolean {
  // The edge of a picture may cut through a line that another picture shows whole.
  const isCut = (entry: DatedEntry): boolean =>
    [entries[0], last(entries)].includes(entry) && rows.some(row => row.year === entry.year && isUnchecked(row));
  const misread = entries.filter(entry => showsMisreading(entry) && !isCut(entry));
  if (misread.length === 0) return false;
  const own = rows.filter(row => entries.some(({ year }) => year === row.year));
  const implausible = own.filter(row => isImplausible(row) && misread.every(({ year }) => year !== row.year));
  const signs = misread.length + implausible.length;
  return signs >= Math.min(MIN_UNCLEAR.lines, MIN_UNCLEAR.share * entries.length) && own.some(isUnchecked);
}

const isBlurred = ({ entries }: DatedExcerpt): boolean =>
  shareOf(entries, entry => showsMisreading(entry) && Object.keys(entry.doubts).length > 0) >= MIN_BLURRED_SHARE;

/** Flags the years that are known only from a badly blurred table. */
export function doubtBlurredRows(rows: readonly YearRow[], excerpts: readonly DatedExcerpt[]): YearRow[] {
  const sharp = excerpts.filter(excerpt => !isBlurred(excerpt));
  const sharpYears = new Set(sharp.flatMap(({ entries }) => entries.map(({ year }) => year)));
  return rows.map(row =>
    isUnchecked(row) && !sharpYears.has(row.year) ? withDoubt(row, 'earnings', { kind: 'repaired' }) : row,
  );
}
