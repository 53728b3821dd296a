import { isNotNil, windowed } from 'es-toolkit';
import { isSameAmount, type Figure } from '../figures';
import { shareOf } from '../shareOf';
import type { Table } from '../table/findTables';
import { isRunningTotalOf, MOST, type Series } from '../table/series';
import { confirm, replaceDoubt, suggest, withDoubt, withoutDoubt, type Entry } from './entry';

const contradict = (entry: Entry, figure: Figure): Entry => withDoubt(entry, figure, { kind: 'checksum' });

/** In a table without months, a period of whole months gives them. Part of a month may or may not count. */
function checkPeriods(entries: readonly Entry[], { duration }: Table): readonly Entry[] {
  const lengthOf = ({ period }: Entry): number | null => period && period.to - period.from + 1;
  const comparable = entries.filter(({ period, months }) => period && months !== null);
  if (comparable.length > 0 && shareOf(comparable, entry => entry.months === lengthOf(entry)) < MOST) return entries;
  return entries.map(entry => {
    const length = lengthOf(entry);
    if (length === null || entry.earnings === 0) return entry;
    if (entry.months === null) {
      const suggested = suggest(entry, 'months', length);
      return !duration && entry.period?.isWhole ? withoutDoubt(suggested, 'months') : suggested;
    }
    return entry.months === length ? confirm(entry, 'months') : contradict(entry, 'months');
  });
}

/**
 * Wherever the lines were read right, a running total stays the same distance from their sum. One misread total is
 * bridged by its neighbours.
 */
function checkRisingTotals(
  entries: readonly Entry[],
  totals: readonly (number | undefined)[],
  figure: Figure,
): Entry[] {
  const marks = [{ end: 0, offset: 0 }];
  const agreed = entries.map(() => false);
  let added = 0;
  entries.forEach((entry, index) => {
    added += entry[figure] ?? 0;
    const total = totals[index];
    if (total === undefined) return;
    const match = marks.slice(-2).find(({ offset }) => isSameAmount(offset, total - added));
    if (match) agreed.fill(true, match.end, index + 1);
    marks.push({ end: index + 1, offset: total - added });
  });
  return entries.map((entry, index) => {
    if (agreed[index]) return confirm(entry, figure);
    const step = (totals[index] ?? NaN) - (totals[index - 1] ?? NaN);
    if (Number.isNaN(step) || entry.fromFrancs) return entry;
    return entry[figure] === null ? suggest(entry, figure, step) : contradict(entry, figure);
  });
}

function checkAgainst(entries: readonly Entry[], other: Series, { duration, earnings }: Table): readonly Entry[] {
  const parts = [duration?.series, ...earnings].find(series => series && isRunningTotalOf(other, series));
  if (!parts) return entries;
  const figure = earnings.includes(parts) ? 'earnings' : 'months';
  const totals = entries.map(({ line }) => other.column.values.get(line));
  const rises = shareOf(windowed(totals.filter(isNotNil), 2), ([above, below]) => below >= above) >= 0.5;
  if (rises) return checkRisingTotals(entries, totals, figure);
  return checkRisingTotals([...entries].reverse(), totals.reverse(), figure).reverse();
}

function checkRivals(entry: Entry, { rivals }: Table): Entry {
  const differs = ({ column }: Series): boolean => column.values.get(entry.line) !== entry.earnings;
  if (entry.earnings === null || !rivals.some(differs)) return entry;
  // It replaces any other doubt, since the column's own sum would settle that one.
  return replaceDoubt(entry, 'earnings', { kind: 'otherColumn' });
}

/** Holds each entry against the periods and the table's other columns. */
export const crossCheck = (entries: readonly Entry[], table: Table): readonly Entry[] =>
  table.others
    .reduce((checked, other) => checkAgainst(checked, other, table), checkPeriods(entries, table))
    .map(entry => checkRivals(entry, table));
