import { spanOfPeriod, type Dates } from '@/modules/profile';
import { earliestOf, latestOf } from '@/utils/calendar';
import { gapsIn, placeOf, type Span } from '@/utils/spans';

type Stretch<Period> = Span & { readonly period: Period };

/** The months of each period within the bounds, in order of time. Where two overlap, the later in the list wins. */
export function stretchesOf<Period extends Dates>(periods: readonly Period[], bounds: Span): Stretch<Period>[] {
  const stretches: Stretch<Period>[] = [];
  [...periods].reverse().forEach(period => {
    const span = spanOfPeriod(period);
    const wanted = { from: latestOf(span.from, bounds.from), end: earliestOf(span.end, bounds.end) };
    gapsIn(stretches, wanted).forEach(({ from, end }) => {
      stretches.splice(placeOf(stretches, from), 0, { from, end, period });
    });
  });
  return stretches;
}
