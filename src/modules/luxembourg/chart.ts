import { januaryOf, yearOf, type Month } from '@/utils/calendar';
import { sequence } from '@/utils/numbers';
import { bestAward } from './award';
import { toEuros } from './formula';
import { indexer } from './indexation';
import { amountsOf, type Amounts, type Pension } from './pension';
import type { Scenario } from './scenario';

export interface ChartPoint extends Amounts {
  readonly month: Month;
}

/** How much of the pension is earned by each coming January. The last point is the pension itself. */
export function chartOf(scenario: Scenario, pension: Pension): ChartPoint[] {
  const { career, own, start, nominal, real } = pension;
  const indexationIn = indexer(scenario);
  let [counted, compulsoryMonths, earningsSum] = [0, 0, 0];

  const januaries = sequence(yearOf(scenario.thisMonth) + 1, yearOf(start - 1)).map(year => {
    for (; counted < career.length && career[counted].spell.year < year; counted++) {
      compulsoryMonths += career[counted].spell.months;
      earningsSum += career[counted].value;
    }
    const month = januaryOf(year);
    const indexation = indexationIn(month);
    const { parts } = bestAward(scenario, { ...own, compulsoryMonths, earningsSum }, pension.openWithoutForeign);
    return { month, ...amountsOf(toEuros(parts, indexation.index, pension.factor), indexation) };
  });
  return [...januaries, { month: start, nominal, real }];
}
