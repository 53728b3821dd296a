import { keyBy, last } from 'es-toolkit';
import { type DatedEntry } from '../entries/entry';
import type { YearRow } from '../years/addUpYear';

/** A sharp photo has a misread character on one line at most, and only on a long page. */
const MIN_UNCLEAR = { lines: 2, share: 0.1 };

const showsMisreading = ({ isUnclear, isExact, doubts }: DatedEntry): boolean =>
  isUnclear || (!isExact && 'year' in doubts);

/** Where characters were visibly misread, digits were too, and only a sum can show that. */
export function hidesMistakes(entries: readonly DatedEntry[], rows: readonly YearRow[]): boolean {
  const byYear = keyBy(rows, ({ year }) => year);
  const doubtsOf = ({ year }: DatedEntry): string[] =>
    Object.values(byYear[year]?.doubts ?? {}).map(({ kind }) => kind);
  // The edge of a picture may cut through a line that another picture shows whole.
  const isCut = (entry: DatedEntry): boolean =>
    [entries[0], last(entries)].includes(entry) && doubtsOf(entry).length === 0;
  const misread = entries.filter(entry => showsMisreading(entry) && !isCut(entry));
  if (misread.length === 0 || rows.every(({ confirmed }) => confirmed.includes('earnings'))) return false;
  const signs = entries.filter(entry => misread.includes(entry) || doubtsOf(entry).includes('unlikeNeighbours'));
  return signs.length >= Math.min(MIN_UNCLEAR.lines, MIN_UNCLEAR.share * entries.length);
}
