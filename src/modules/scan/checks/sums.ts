import { maxBy } from 'es-toolkit';
import { roundToCents } from '@/utils/money';
import type { Judged } from '../entries/entry';
import { figuresOf, HALF_CENT, sumOf } from '../figures';
import { francsToEuros } from '../pay';
import type { Figures } from '../statement';

/** What some lines add up to. */
export interface Tally {
  readonly months: number;
  readonly earnings: number;
  /** How many of them were converted from francs. */
  readonly converted: number;
}

export const tallyOf = (lines: readonly Judged[]): Tally => ({
  months: sumOf(lines, 'months'),
  earnings: roundToCents(sumOf(lines, 'earnings')),
  converted: lines.filter(({ fromFrancs }) => fromFrancs).length,
});

/** A sum over converted lines may itself be in francs, and differs from theirs by the rounding of each. */
export function inEuros({ months, earnings }: Figures, tally: Tally): Figures {
  if (earnings === null || tally.converted === 0) return { months, earnings };
  const closeness = (euros: number): number => -Math.abs(Math.log(euros / tally.earnings));
  const nearest = maxBy([earnings, francsToEuros(earnings)], closeness)!;
  const isRounding =
    nearest === Math.round(tally.earnings) || Math.abs(nearest - tally.earnings) <= (tally.converted + 1) * HALF_CENT;
  return { months, earnings: isRounding ? tally.earnings : nearest };
}

/** How far a printed sum is from a tally, by the figure that comes nearest: from 0 for a match to 1. */
export function distanceBetween(sum: Figures, tally: Tally): number {
  const printed = inEuros(sum, tally);
  const distances = figuresOf(printed).map(figure => {
    const value = printed[figure] ?? 0;
    return Math.abs(value - tally[figure]) / Math.max(1, value, tally[figure]);
  });
  return Math.min(...distances);
}
