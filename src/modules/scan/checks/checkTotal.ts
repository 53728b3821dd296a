import { isNotNil, last, maxBy } from 'es-toolkit';
import { confirm, suggest } from '../entries/entry';
import { loneTotals } from '../entries/loneTotals';
import { addsUpTo, FIGURES, figuresOf, sumOf, type Figure } from '../figures';
import type { Page } from '../page';
import type { PrintedTotal } from '../statement';
import type { YearRow } from '../years/addUpYear';
import { hasTable, type DatedExcerpt } from '../years/orderExcerpts';
import { inEuros, tallyOf } from './sums';

/** The total below the statement's last year. Each figure may have its own line, and be on several photos. */
export function findTotal(
  pages: readonly Page[],
  excerpts: readonly DatedExcerpt[],
  rows: readonly YearRow[],
): PrintedTotal | null {
  const tally = tallyOf(rows);
  const endOf = ({ entries }: DatedExcerpt): number => last(entries)!.year;
  const below = excerpts
    .filter(excerpt => excerpt.page === last(excerpts)!.page || endOf(excerpt) === endOf(last(excerpts)!))
    .flatMap(({ sums }) => sums.filter(({ isCarry }) => !isCarry));
  const apart = pages.filter(page => !hasTable(page, excerpts)).flatMap(loneTotals);
  const candidates = [...below, ...apart].map(sum => inEuros(sum, tally));
  const nearest = (figure: Figure): number | null =>
    maxBy(candidates.map(sum => sum[figure]).filter(isNotNil), value => -Math.abs(value - tally[figure])) ?? null;
  const total = { months: nearest('months'), earnings: nearest('earnings') };
  return figuresOf(total).length > 0 ? total : null;
}

/** Where no line is missing, as the other figure shows, the one unread cell is what the total leaves over. */
function fillFromTotal(rows: readonly YearRow[], total: PrintedTotal, figure: Figure): readonly YearRow[] {
  const unread = rows.filter(row => row[figure] === null);
  const printed = total[figure];
  const isComplete = FIGURES.some(other => addsUpTo(rows, total, other));
  if (unread.length !== 1 || printed === null || !isComplete) return rows;
  return rows.map(row => (row === unread[0] ? suggest(row, figure, printed - sumOf(rows, figure)) : row));
}

/** A total that matches bears out every row. */
export function checkTotal(rows: readonly YearRow[], total: PrintedTotal | null): readonly YearRow[] {
  if (total === null) return rows;
  const matching = FIGURES.filter(figure => addsUpTo(rows, total, figure));
  const confirmed = rows.map(row => matching.reduce(confirm, row));
  return FIGURES.reduce<readonly YearRow[]>((filled, figure) => fillFromTotal(filled, total, figure), confirmed);
}
