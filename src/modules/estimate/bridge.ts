import { findStart, wantedStart, type Pension } from '@/modules/luxembourg';
import { hasOpenQuestions, type Plan } from '@/modules/profile';
import { costBefore, recordOf, workEndOf } from '@/modules/record';
import { addMonths, latestOf, NEVER, type Month } from '@/utils/calendar';
import type { Euros } from '@/utils/money';
import { withOtherPlan, type Estimate } from './estimate';

/** The fewest months of continued insurance that open a pension or bring it forward. */
export interface Bridge {
  readonly plan: Plan;
  readonly estimate: Estimate;
  readonly pension: Pension;
  readonly months: number;
  /** Of all voluntary and bought months before the start. */
  readonly cost: Euros;
  /** The last month for asking. */
  readonly deadline: Month;
}

/** The last month in which continued insurance can be asked for, after work that ended before `workEnd`. */
export const voluntaryDeadline = (workEnd: Month, { law }: Estimate): Month =>
  addMonths(workEnd, law.luxembourg.voluntaryRequest.value.withinMonths - 1);

export function bridgeOf(base: Estimate): Bridge | null {
  const { facts, record, basis, projection } = base;
  const workEnd = workEndOf(record);
  if (workEnd === null || hasOpenQuestions(facts)) return null;
  const deadline = voluntaryDeadline(workEnd, base);
  const isInsuredOn = record.spells.some(
    ({ kind, from }) => kind === 'voluntary' || (kind === 'abroad' && from >= workEnd),
  );
  if (deadline < basis.thisMonth || isInsuredOn) return null;

  const from = latestOf(workEnd, basis.thisMonth);
  const payingUntil = (until: Month | null): Plan => ({
    ...base.plan,
    periods: [...base.plan.periods, { kind: 'voluntary', from, until, minimumWages: null }],
  });
  function startWith(until: Month | null): Month {
    const paid = recordOf(facts, payingUntil(until), basis);
    return findStart(paid, basis, wantedStart(paid, basis)) ?? NEVER;
  }
  const start = startWith(null);
  if (start >= (projection?.start ?? NEVER)) return null;

  // Bisects, since a further month never puts the start back.
  let [tooSoon, enough] = [addMonths(from, -1), addMonths(start, -1)];
  while (enough - tooSoon > 1) {
    const middle = addMonths(tooSoon, Math.floor((enough - tooSoon) / 2));
    if (startWith(middle) <= start) enough = middle;
    else tooSoon = middle;
  }
  const plan = payingUntil(enough);
  const estimate = withOtherPlan(base, plan);
  const pension = estimate.projection;
  return (
    pension && {
      plan,
      estimate,
      pension,
      months: pension.kinds.voluntary,
      cost: costBefore(estimate.record, start),
      deadline,
    }
  );
}
