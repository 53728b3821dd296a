import type { ParameterSet } from '@/modules/parameters';
import type { Child } from '@/modules/profile';
import { addMonths, ageIn, ageOf, type Month } from '@/utils/calendar';
import { remembered } from '@/utils/remembered';
import { joined, spanOf, type Span } from '@/utils/spans';

/** The months that the children claimed by this parent can bring. */
export interface ChildTime {
  /** The baby years of each, oldest first (CSS art. 171 no. 7). */
  readonly windows: readonly (Span & { readonly birthMonth: Month })[];
  /** The months in which one of them is young enough to count as being raised (CSS art. 172 no. 4). */
  readonly raising: readonly Span[];
}

export const childTimeOf = remembered((children: readonly Child[], { luxembourg }: ParameterSet): ChildTime => {
  const { months, longMonths, longFromOlderChildren, olderChildrenUnderAge } = luxembourg.babyYears.value;
  const oldestFirst = [...children].sort((a, b) => a.birthMonth - b.birthMonth);
  const windows = oldestFirst.flatMap(({ birthMonth, claimed }, place) => {
    const atHome = oldestFirst
      .slice(0, place)
      .filter(older => ageIn(birthMonth, older.birthMonth) < ageOf(olderChildrenUnderAge));
    const { from, end } = spanOf(
      addMonths(birthMonth, 1),
      atHome.length >= longFromOlderChildren ? longMonths : months,
    );
    return claimed ? [{ from, end, birthMonth }] : [];
  });
  const young = ageOf(luxembourg.childRaising.value.underAge);
  return { windows, raising: joined(windows.map(({ birthMonth }) => spanOf(birthMonth, young))) };
});
