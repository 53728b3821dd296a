import { roundHalfUp } from '@/utils/money';
import type { Judged } from '../entries/entry';
import { FIGURES } from '../figures';
import type { Doubt } from '../statement';

/** These rank the doubts by how often the cell is right all the same. They are not measured probabilities. */
const CONFIDENCE: Record<Doubt['kind'], number> = {
  voluntaryMonths: 0.8,
  repaired: 0.7,
  inferred: 0.7,
  linesOverlap: 0.6,
  severalYears: 0.5,
  unknownPaper: 0.5,
  lineMissing: 0.5,
  pagesDisagree: 0.5,
  otherColumn: 0.5,
  unlikeNeighbours: 0.4,
  aboveCeiling: 0.4,
  checksum: 0.3,
  outOfRange: 0.1,
  looksLikeFrancs: 0.1,
  notMonths: 0,
  unreadable: 0,
};

/** A figure that raised no doubt, but that nothing else on the statement bears out. */
const UNCONFIRMED = 0.95;

export function confidenceOf({ doubts, confirmed }: Judged): number {
  const factors = [
    ...Object.values(doubts).map(({ kind }) => CONFIDENCE[kind]),
    ...FIGURES.filter(figure => !doubts[figure] && !confirmed.includes(figure)).map(() => UNCONFIRMED),
  ];
  return roundHalfUp(
    factors.reduce((product, factor) => product * factor, 1),
    2,
  );
}
