import type { PeriodOf } from '@/modules/profile';
import { yearOf } from '@/utils/calendar';
import { roundToCents, type Euros } from '@/utils/money';
import { firstMonths, gapsIn, monthsIn, type Span } from '@/utils/spans';
import type { Basis } from './basis';
import { fill, type Draft } from './draft';
import { stretchesOf } from './stretches';

/** What a month of continued insurance costs on a base of so many minimum wages (CSS art. 173, 238). */
export function voluntaryCost({ luxembourg }: Basis['law'], minimumWages: number): Euros {
  const base = (minimumWages * luxembourg.monthlyCeiling.value) / luxembourg.minimumWagesInCeiling.value;
  return roundToCents((base * luxembourg.voluntary.value.pct) / 100);
}

export function addVoluntary(
  draft: Draft,
  periods: readonly PeriodOf<'voluntary'>[],
  bounds: Span,
  { law, valuesOf }: Basis,
): void {
  const { lowestDivisor, lowestMonths } = law.luxembourg.voluntary.value;
  const wagesInCeiling = 12 * law.luxembourg.minimumWagesInCeiling.value;
  function insure(span: Span, minimumWages: number): void {
    const cost = voluntaryCost(law, minimumWages);
    const payIn = (year: number): number => (minimumWages * valuesOf(year).top) / wagesInCeiling;
    fill(draft, span, 'voluntary', payIn, () => cost);
  }

  let lowestLeft = lowestMonths;
  for (const stretch of stretchesOf(periods, bounds)) {
    const { minimumWages } = stretch.period;
    const lowest = minimumWages === null ? firstMonths(gapsIn(draft.spells, stretch), lowestLeft) : [];
    lowestLeft -= monthsIn(lowest);
    for (const span of lowest) insure(span, 1 / lowestDivisor);
    insure(stretch, minimumWages ?? 1);
  }
}

/** CSS art. 174: the contributions of the time, with interest up to last year. */
export function addBought(
  draft: Draft,
  periods: readonly PeriodOf<'bought'>[],
  bounds: Span,
  { law: { luxembourg }, thisMonth, valuesOf }: Basis,
): void {
  const wagesInCeiling = 12 * luxembourg.minimumWagesInCeiling.value;
  const interestSince = (year: number): number =>
    (1 + luxembourg.purchase.value.interestPct / 100) ** Math.max(0, yearOf(thisMonth) - 1 - year);
  for (const stretch of stretchesOf(periods, bounds)) {
    const baseIn = (year: number): number => (stretch.period.minimumWages * valuesOf(year).ceiling) / wagesInCeiling;
    fill(
      draft,
      stretch,
      'bought',
      year => (baseIn(year) * 100) / valuesOf(year).index,
      year => roundToCents(((baseIn(year) * luxembourg.voluntary.value.pct) / 100) * interestSince(year)),
    );
  }
}
