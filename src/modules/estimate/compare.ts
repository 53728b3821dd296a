import { staysAheadFrom, type Flow } from '@/modules/household';
import { lastChance } from '@/modules/luxembourg';
import { costBefore } from '@/modules/record';
import { ageIn, latestOf, type Age } from '@/utils/calendar';
import type { Euros } from '@/utils/money';
import { withOtherFacts, withOtherPlan, type Estimate } from './estimate';

/** What a plan pays from this month on: the net or, without a residence, the gross. */
export function flowsOf({ takeHome, pensions, lifetime }: Estimate): Flow[] {
  if (takeHome) return takeHome.phases.map(({ from, end, lines }) => ({ from, end, monthly: lines.net }));
  return pensions.map(({ startMonth, monthly }) => ({
    from: latestOf(startMonth, lifetime.from),
    end: lifetime.end,
    monthly,
  }));
}

/** Wage growth lifts a later start, but would lift a running pension just as much. So sums leave it out. */
export function withoutWageGrowth(base: Estimate): Estimate {
  const { assumptions } = base.facts;
  return assumptions.wageGrowthPct === 0
    ? base
    : withOtherFacts(base, { assumptions: { ...assumptions, wageGrowthPct: 0 } });
}

/** The age from which `later` has paid more in all, after its cost. Both estimates are without wage growth. */
export function breakEvenAge(earlier: Estimate, later: Estimate, cost?: Euros): Age | null {
  const month = staysAheadFrom(flowsOf(later), flowsOf(earlier), later.lifetime, cost);
  return month === null ? null : ageIn(month, later.record.birthMonth);
}

/** The cost of the voluntary and bought months before the pension starts. */
export const paidInOf = ({ record, basis, projection }: Estimate): Euros =>
  costBefore(record, projection?.start ?? lastChance(record, basis));

/** The age from which the plan's voluntary and bought months have brought in more than they cost. */
export function paybackAge(base: Estimate): Age | null {
  const paying = withoutWageGrowth(base);
  const periods = base.plan.periods.filter(({ kind }) => kind !== 'voluntary' && kind !== 'bought');
  return breakEvenAge(withOtherPlan(paying, { periods }), paying, paidInOf(base));
}
