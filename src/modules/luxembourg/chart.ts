import { range } from 'es-toolkit';
import { januaryOf, yearOf, addMonths, type Month } from '@/utils/calendar';
import { bestAward } from './award';
import { toEuros } from './formula';
import { indexer } from './indexation';
import { amountsOf, type Amounts, type Pension } from './pension';
import { monthlyWorth } from './revaluation';
import { standardBirthday } from './routes';

export interface ChartPoint extends Amounts {
  readonly month: Month;
}

/** How much of the pension is earned by each coming January. The last point is the pension itself. */
export function chartOf(pension: Pension): ChartPoint[] {
  const { record, basis, claim, start, nominal, real } = pension;
  const indexationIn = indexer(basis, standardBirthday(record, basis.law));
  const worthOf = monthlyWorth(basis, claim.startYear);
  const counts = { ...claim.counts, compulsory: 0, voluntary: 0 };
  let [counted, earningsSum] = [0, 0];

  const januaries = range(yearOf(basis.thisMonth), yearOf(addMonths(start, -1))).map(yearBefore => {
    for (; counted < record.spells.length && record.spells[counted].year <= yearBefore; counted++) {
      const spell = record.spells[counted];
      const months = spell.end - spell.from;
      if (spell.kind === 'work' || spell.kind === 'baby') counts.compulsory += months;
      if (spell.kind === 'voluntary' || spell.kind === 'bought') counts.voluntary += months;
      earningsSum += worthOf(spell) * months;
    }
    const month = januaryOf(yearBefore + 1);
    const indexation = indexationIn(month);
    const { parts } = bestAward(basis.law, { ...claim, counts, earningsSum });
    return { month, ...amountsOf(toEuros(parts, indexation.index, pension.factor), indexation) };
  });
  return [...januaries, { month: start, nominal, real }];
}
