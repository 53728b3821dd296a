import { sumBy } from 'es-toolkit';
import { addMonths, earliestOf, latestOf, type Month } from '@/utils/calendar';
import { gapsIn, monthsIn, placeOf, without, type Span } from '@/utils/spans';
import type { Basis } from './basis';
import type { ChildTime } from './childTime';
import { fill, type Draft } from './draft';
import type { BabyYears, Spell } from './record';

const partOf = ({ kind, year, pay, credit, cost }: Spell, from: Month, end: Month, moreCredit = 0): Spell => ({
  kind,
  year,
  from,
  end,
  pay,
  credit: credit + moreCredit,
  cost,
});

const worthOf = ({ pay, year, credit }: Spell, { valuesOf }: Basis): number => pay / valuesOf(year).factor + credit;

/** The last so many insured months before one, or as many as there are. */
function lastBefore(month: Month, count: number, { spells }: Draft, withAbroad: boolean): Spell[] {
  const last: Spell[] = [];
  for (let place = Math.min(placeOf(spells, month), spells.length - 1), left = count; place >= 0 && left > 0; place--) {
    const spell = spells[place];
    if (spell.from >= month || (spell.kind === 'abroad' && !withAbroad)) continue;
    const end = earliestOf(spell.end, month);
    const from = latestOf(spell.from, addMonths(end, -left));
    last.push(partOf(spell, from, end));
    left -= end - from;
  }
  return last.reverse();
}

/** Enough insured months shortly before the birth, the last one here. Raising an older child stretches that time. */
function wasInsuredBefore(birthMonth: Month, draft: Draft, raising: readonly Span[], { law }: Basis): boolean {
  const { neededMonths, withinMonths } = law.luxembourg.babyYears.value;
  const insured = lastBefore(birthMonth, neededMonths, draft, true);
  if (monthsIn(insured) < neededMonths || insured[insured.length - 1].kind === 'abroad') return false;
  const free = gapsIn(draft.spells, { from: insured[0].from, end: birthMonth });
  return neededMonths + monthsIn(without(free, raising)) <= withinMonths;
}

/** Credits each month of the window that is not abroad with what it lacks to the average, and at least the floor. */
function raise({ spells }: Draft, window: Span, average: number, basis: Basis): BabyYears['raised'] {
  const { monthlyFloor } = basis.law.luxembourg.babyYears.value;
  const raised = [];
  for (let place = placeOf(spells, window.from); place < spells.length && spells[place].from < window.end; place++) {
    const spell = spells[place];
    if (spell.kind === 'abroad') continue;
    const from = latestOf(spell.from, window.from);
    const end = earliestOf(spell.end, window.end);
    const worth = worthOf(spell, basis);
    const credit = Math.max(monthlyFloor, average - worth);
    raised.push({ from, end, worth, credit });
    spells[place] = partOf(spell, from, end, credit);
    if (end < spell.end) spells.splice(place + 1, 0, partOf(spell, end, spell.end));
    if (spell.from < from) spells.splice(place++, 0, partOf(spell, spell.from, from));
  }
  return raised;
}

/** CSS art. 171 no. 7 and 220: the window's months count as worked, and are raised to the worth of those before it. */
export function addBabyYears(draft: Draft, { windows, raising }: ChildTime, before: Month, basis: Basis): BabyYears[] {
  const { neededMonths } = basis.law.luxembourg.babyYears.value;
  const granted: BabyYears[] = [];
  windows.forEach(({ birthMonth, from, end }) => {
    const window = { from, end: earliestOf(end, before) };
    if (from >= before || !wasInsuredBefore(birthMonth, draft, raising, basis)) return;
    const reference = lastBefore(birthMonth, neededMonths, draft, false).map(spell => ({
      from: spell.from,
      end: spell.end,
      worth: worthOf(spell, basis),
    }));
    const average = sumBy(reference, months => (months.end - months.from) * months.worth) / monthsIn(reference);
    fill(draft, window, 'baby');
    granted.push({ birthMonth, reference, average, raised: raise(draft, window, average, basis) });
  });
  return granted;
}
