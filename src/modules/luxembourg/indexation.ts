import type { ParameterSet } from '@/modules/parameters';
import type { Basis } from '@/modules/record';
import { latestOf, monthOf, type Month } from '@/utils/calendar';
import { roundDown } from '@/utils/money';
import { remembered } from '@/utils/remembered';

export interface Indexation {
  /** The later of the start and the 65th birthday, with the tranches until then and the index that they give. */
  readonly horizon: Month;
  readonly tranches: number;
  readonly indexAtHorizon: number;
  readonly index: number;
  /** Prices in that month over today's. */
  readonly priceRise: number;
}

export function tranchesUntil({ law, thisMonth, assumptions }: Basis, horizon: Month, standardBirthday: Month): number {
  if (horizon <= thisMonth) return 0;
  if (assumptions.manualTranches !== null && horizon <= standardBirthday) return assumptions.manualTranches;
  const { currentIndex, tranchePct } = law.luxembourg;
  const years = (horizon - monthOf(currentIndex.since)) / 12;
  const steps = (years * Math.log1p(assumptions.inflationPct / 100)) / Math.log1p(tranchePct.value / 100);
  return Math.max(0, roundDown(steps));
}

/** Each step is cut, not rounded, to two decimals. */
export const indexAfter = remembered(({ luxembourg }: ParameterSet, tranches: number): number => {
  const step = 1 + luxembourg.tranchePct.value / 100;
  let index = luxembourg.currentIndex.value;
  for (let done = 0; done < tranches; done++) index = roundDown(index * step, 2);
  return index;
});

/**
 * Gives the index and the prices of any month. One before the 65th birthday gets an even share of the rise until then,
 * so that two stop ages differ by the law and not by where a tranche falls.
 */
export function indexer(basis: Basis, standardBirthday: Month): (month: Month) => Indexation {
  const { law, thisMonth, assumptions } = basis;
  const current = law.luxembourg.currentIndex.value;
  return month => {
    const horizon = latestOf(month, standardBirthday);
    const months = month - thisMonth;
    if (months <= 0) return { horizon, tranches: 0, indexAtHorizon: current, index: current, priceRise: 1 };
    const tranches = tranchesUntil(basis, horizon, standardBirthday);
    const indexAtHorizon = indexAfter(law, tranches);
    const index = current * (indexAtHorizon / current) ** (months / (horizon - thisMonth));
    return {
      horizon,
      tranches,
      indexAtHorizon,
      index,
      priceRise: (1 + assumptions.inflationPct / 100) ** (months / 12),
    };
  };
}

/** The yearly inflation that would bring this many tranches by the 65th birthday. Null once that has come. */
export function impliedInflationPct(
  { law, thisMonth }: Basis,
  tranches: number,
  standardBirthday: Month,
): number | null {
  const years = (standardBirthday - thisMonth) / 12;
  const step = 1 + law.luxembourg.tranchePct.value / 100;
  return years > 0 ? (step ** (tranches / years) - 1) * 100 : null;
}
