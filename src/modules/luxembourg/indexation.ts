import { monthOf, type Month } from '@/utils/calendar';
import { lastOf } from '@/utils/lists';
import { toCents } from '@/utils/money';
import { standardBirthday, type Scenario } from './scenario';

/** Lets an exact hit count although logarithms are inexact. */
const EXACT_HIT = 1e-9;

export interface Indexation {
  readonly tranches: number;
  readonly index: number;
  /** Prices in that month over today's. */
  readonly priceRise: number;
}

export function tranchesUntil(scenario: Scenario, month: Month): number {
  const { law, thisMonth, assumptions } = scenario;
  if (month <= thisMonth) return 0;
  const standard = standardBirthday(scenario);
  if (assumptions.manualTranches !== null && month <= standard) {
    return Math.floor((assumptions.manualTranches * (month - thisMonth)) / (standard - thisMonth));
  }
  const { currentIndex, tranchePct } = law.luxembourg;
  const years = (month - monthOf(currentIndex.since)) / 12;
  const steps = (years * Math.log1p(assumptions.inflationPct / 100)) / Math.log1p(tranchePct.value / 100);
  return Math.max(0, Math.floor(steps + EXACT_HIT));
}

/** Gives the index and the prices of any month. Each step of the index is worked out once. */
export function indexer(scenario: Scenario): (month: Month) => Indexation {
  const { currentIndex, tranchePct } = scenario.law.luxembourg;
  const hundredths = [toCents(currentIndex.value)];
  return month => {
    const tranches = tranchesUntil(scenario, month);
    while (hundredths.length <= tranches) {
      // Each step is cut, not rounded, to two decimals.
      hundredths.push(Math.floor((lastOf(hundredths) * (100 + tranchePct.value)) / 100));
    }
    const years = Math.max(0, month - scenario.thisMonth) / 12;
    const priceRise = (1 + scenario.assumptions.inflationPct / 100) ** years;
    return { tranches, index: hundredths[tranches] / 100, priceRise };
  };
}

/** The yearly inflation that would bring this many tranches by the 65th birthday. Null once that has come. */
export function impliedInflationPct(scenario: Scenario, tranches: number): number | null {
  const years = (standardBirthday(scenario) - scenario.thisMonth) / 12;
  const step = 1 + scenario.law.luxembourg.tranchePct.value / 100;
  return years > 0 ? (step ** (tranches / years) - 1) * 100 : null;
}
