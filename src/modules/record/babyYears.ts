import { remove, sumBy } from 'es-toolkit';
import { earliestOf, januaryOf, type Month } from '@/utils/calendar';
import { byBeginning, lastMonths, monthsIn, sharedBy, within, without, type Span } from '@/utils/spans';
import type { Basis } from './basis';
import type { ChildTime } from './childTime';
import { fill, type Draft } from './draft';
import type { BabyYears, Spell } from './record';

/** Enough insured months shortly before the birth. Months spent raising an older child stretch that time. */
function wasInsuredBefore(birthMonth: Month, { free }: Draft, raising: readonly Span[], { law }: Basis): boolean {
  const { neededMonths, withinMonths } = law.luxembourg.babyYears.value;
  const counted = without([{ from: januaryOf(0), end: birthMonth }], sharedBy(free, raising));
  return monthsIn(without(lastMonths(counted, withinMonths), free)) >= neededMonths;
}

/** CSS art. 171 no. 7 and 220: the window's months count as worked, and are raised to the worth of those before it. */
export function addBabyYears(draft: Draft, { windows, raising }: ChildTime, bounds: Span, basis: Basis): BabyYears[] {
  const { neededMonths, monthlyFloor } = basis.law.luxembourg.babyYears.value;
  const worthOf = ({ pay, year, credit }: Spell): number => pay / basis.valuesOf(year).factor + credit;

  return windows.flatMap(({ birthMonth, ...months }) => {
    const before = draft.spells.sort(byBeginning).filter(spell => spell.from < birthMonth);
    const latest = before.pop();
    const window = within([months], bounds).at(0);
    if (!window || !latest || latest.kind === 'abroad' || !wasInsuredBefore(birthMonth, draft, raising, basis))
      return [];

    const own = [
      ...before.filter(spell => spell.kind !== 'abroad'),
      { ...latest, end: earliestOf(latest.end, birthMonth) },
    ];
    const reference = lastMonths(own, neededMonths).map(spell => ({
      from: spell.from,
      end: spell.end,
      worth: worthOf(spell),
    }));
    const average = sumBy(reference, ({ from, end, worth }) => (end - from) * worth) / monthsIn(reference);

    fill(draft, window, 'baby');
    const raised = remove(
      draft.spells,
      ({ from, end, kind }) => from < window.end && end > window.from && kind !== 'abroad',
    )
      .sort(byBeginning)
      .map(spell => {
        const [{ from, end }] = within([spell], window);
        const worth = worthOf(spell);
        const credit = Math.max(monthlyFloor, average - worth);
        for (const outside of without([spell], [window])) draft.spells.push({ ...spell, ...outside });
        draft.spells.push({ ...spell, from, end, credit: spell.credit + credit });
        return { from, end, worth, credit };
      });
    return [{ birthMonth, reference, average, raised }];
  });
}
