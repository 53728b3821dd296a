import { maxBy } from 'es-toolkit';
import { isWithin } from '@/utils/numbers';
import { remembered } from '@/utils/remembered';
import { bestAbove } from '../bestAbove';
import type { Entry } from '../entries/entry';
import { FULL_YEAR } from '../figures';

/** 1 where the years rise down the page, −1 where they fall. */
export type Direction = 1 | -1;

/**
 * How unlikely each irregularity is. One misread year is likelier than a step back, or than a gap beside a year with
 * too many months, but less likely than either of those two alone. It is less likely where no year is free for its line.
 */
const COST = { misread: 2, misreadImpossible: 0.5, gap: 1, overfull: 1.5, stepBack: 3, noRoom: 1 };
/** How many misread years in a row can be bridged. */
const MAX_SKIPPED = 8;

interface Chain {
  /** The last entry of the chain, with its index and year. */
  readonly entry: Entry;
  readonly index: number;
  readonly year: number;
  /** Its irregularities, less what it would cost to call its years misread. */
  readonly cost: number;
  readonly before: Chain | undefined;
}

function stepCost(from: Chain, to: Entry, lines: number, years: number): number {
  if (years < 0) return COST.stepBack;
  if (years === 0) return (from.entry.months ?? 0) + (to.months ?? 0) > FULL_YEAR ? COST.overfull : 0;
  return years <= lines ? 0 : COST.gap;
}

/** Each entry's year where it fits the order of the table, and null where it is unread or likely misread. */
export const trustedYears = remembered(
  (entries: readonly Entry[], direction: Direction, min: number, max: number): (number | null)[] => {
    if (entries[0].isExact) return entries.map(({ year }) => year);
    const chains: Chain[] = [];
    entries.forEach((entry, index) => {
      const { year } = entry;
      if (year === null) return;
      const costVia = (chain: Chain): number => {
        const years = (year - chain.year) * direction;
        const withoutRoom = Math.max(0, chains.length - chains.lastIndexOf(chain) - Math.max(1, years));
        return chain.cost + stepCost(chain, entry, index - chain.index, years) + withoutRoom * COST.noRoom;
      };
      const before = bestAbove(0, chains.slice(-MAX_SKIPPED - 1), chain => -costVia(chain));
      const worth = isWithin(year, { min, max }) ? COST.misread : COST.misreadImpossible;
      chains.push({ entry, index, year, before, cost: (before ? costVia(before) : 0) - worth });
    });
    const years: (number | null)[] = entries.map(() => null);
    for (let chain = maxBy(chains, ({ cost }) => -cost); chain; chain = chain.before) years[chain.index] = chain.year;
    return years;
  },
);
