import { addMonths, earliestOf, NEVER, type Month } from '@/utils/calendar';
import { joined, type Span } from '@/utils/spans';
import type { Facts, Period, PeriodOf, Plan } from './types';

export type Dates = Pick<Period, 'from' | 'until'>;

export const spanOfPeriod = ({ from, until }: Dates): Span => ({
  from,
  end: until === null ? NEVER : addMonths(until, 1),
});

export const datesOfSpan = ({ from, end }: Span): { from: Month; until: Month } => ({
  from,
  until: addMonths(end, -1),
});

export const periodsOf = <Kind extends Period['kind']>(periods: readonly Period[], kind: Kind): PeriodOf<Kind>[] =>
  periods.filter((period): period is PeriodOf<Kind> => period.kind === kind);

export const monthsAbroad = (periods: readonly Period[]): Span[] =>
  joined(periodsOf(periods, 'abroad').map(spanOfPeriod));

/** Never for someone who has not left and does not plan to. */
export const lastWorkMonthOf = (facts: Facts, plan: Plan): Month =>
  earliestOf(facts.lastWorkMonth ?? NEVER, plan.lastWorkMonth ?? NEVER);
