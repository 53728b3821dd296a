import type { ParameterSet } from '@/modules/parameters';
import { addMonths, NEVER } from '@/utils/calendar';
import { firstMonths, monthsIn, sharedBy, within, type Span } from '@/utils/spans';
import type { ChildTime } from './childTime';
import { fill, type Draft } from './draft';

/** CSS art. 172 no. 2. */
export function addStudy(draft: Draft, studied: readonly Span[], bounds: Span, { luxembourg }: ParameterSet): void {
  const free = sharedBy(within(studied, bounds), draft.free);
  for (const span of firstMonths(free, luxembourg.study.value.maxMonths)) fill(draft, span, 'credited');
}

/** CSS art. 172 no. 4: with several children the time is lengthened first, and the taken months left out after. */
export function addChildRaising(draft: Draft, { windows, raising }: ChildTime, bounds: Span, law: ParameterSet): void {
  const last = raising.at(-1);
  if (!last) return;
  const { minimumMonthsForTwo, minimumMonthsForThree } = law.luxembourg.childRaising.value;
  const atLeast = [0, 0, minimumMonthsForTwo].at(windows.length) ?? minimumMonthsForThree;
  const lengthened = [...raising, { from: last.end, end: addMonths(last.end, atLeast - monthsIn(raising)) }];
  const firstWork = draft.spells.reduce(
    (first, { kind, from }) => (kind === 'work' && from < first ? from : first),
    NEVER,
  );
  for (const span of within(lengthened, { from: firstWork, end: bounds.end })) fill(draft, span, 'credited');
}
