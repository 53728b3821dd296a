import { last } from 'es-toolkit';
import { type DatedEntry } from '../entries/entry';
import type { YearRow } from '../years/addUpYear';

/** A sharp photo has a misread character on one line at most, and only on a long page. */
const MIN_UNCLEAR = { lines: 2, share: 0.1 };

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
