import { roundHalfUp } from '@/utils/money';
import type { Judged } from '../entries/entry';
import { FIGURES } from '../figures';

/** What each cell leaves of a row's confidence. These only rank rows, and are not measured probabilities. */
const FACTOR = { doubted: 0.5, unconfirmed: 0.95 };

export function confidenceOf(row: Judged): number {
  if (FIGURES.some(figure => row[figure] === null)) return 0;
  const unconfirmed = FIGURES.length - row.confirmed.length;
  return roundHalfUp(FACTOR.doubted ** Object.keys(row.doubts).length * FACTOR.unconfirmed ** unconfirmed, 2);
}
