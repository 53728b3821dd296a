import { addMonths, earliestOf, type Month } from '@/utils/calendar';
import { NO_EUROS, roundToCents, toCents, type Euros } from '@/utils/money';
import type { Span } from '@/utils/spans';

/** An amount that comes in each month of a span. A plan's may overlap. */
export interface Flow extends Span {
  readonly monthly: Euros;
}

/** What has come in before a month, without interest. */
export const receivedBefore = (flows: readonly Flow[], month: Month): Euros =>
  roundToCents(
    flows.reduce((sum, { from, end, monthly }) => sum + monthly * Math.max(0, Math.min(end, month) - from), 0),
  );

/** The month from which the sum of `ahead`, less its cost, stays above that of `behind` to the end of the bounds. */
export function staysAheadFrom(
  ahead: readonly Flow[],
  behind: readonly Flow[],
  bounds: Span,
  cost = NO_EUROS,
): Month | null {
  const centsIn = (flows: readonly Flow[], month: Month): number =>
    flows.reduce((sum, { from, end, monthly }) => (from <= month && month < end ? sum + toCents(monthly) : sum), 0);
  const turns = [bounds, ...ahead, ...behind].map(span => earliestOf(span.from, bounds.end)).sort((a, b) => a - b);

  let lead = -toCents(cost);
  let since = bounds.from;
  turns.forEach((from, index) => {
    const gain = centsIn(ahead, from) - centsIn(behind, from);
    const leadAfter = lead + gain * ((turns.at(index + 1) ?? bounds.end) - from);
    if (lead <= 0 && leadAfter > 0) since = addMonths(from, Math.floor(-lead / gain));
    lead = leadAfter;
  });
  return lead > 0 ? since : null;
}
