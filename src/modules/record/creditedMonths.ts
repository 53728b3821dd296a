import type { ParameterSet } from '@/modules/parameters';
import { addMonths, NEVER, type Month } from '@/utils/calendar';
import { firstMonths, monthsIn, within, without, type Span } from '@/utils/spans';
import type { ChildTime } from './childTime';
import { fill, type Draft } from './draft';

/** CSS art. 172 no. 2. */
export function addStudy(draft: Draft, studied: readonly Span[], bounds: Span, { luxembourg }: ParameterSet): void {
  const free = without(within(studied, bounds), draft.spells);
  for (const span of firstMonths(free, luxembourg.study.value.maxMonths)) fill(draft, span, 'credited');
}

/** CSS art. 172 no. 4: with several children the time is lengthened first, and the taken months left out after. */
export function addChildRaising(draft: Draft, { windows, raising }: ChildTime, end: Month, law: ParameterSet): void {
  const last = raising.at(-1);
  if (!last) return;
  const { minimumMonthsForTwo, minimumMonthsForThree } = law.luxembourg.childRaising.value;
  const atLeast = [0, 0, minimumMonthsForTwo].at(windows.length) ?? minimumMonthsForThree;
  const lengthened = [...raising, { from: last.end, end: addMonths(last.end, atLeast - monthsIn(raising)) }];
  const firstWork = draft.spells.find(({ kind }) => kind === 'work')?.from ?? NEVER;
  for (const span of within(lengthened, { from: firstWork, end })) fill(draft, span, 'credited');
}
