import type { Month } from '@/utils/calendar';
import { birthday, standardBirthday, type Scenario } from './scenario';
import { monthsBefore, type Spell } from './spells';

/** At 65; from 57 on compulsory months; from 60 with study and child-raising months too (CSS art. 183, 184). */
export type Route = 'standard' | 'earlyCompulsory' | 'earlyAnyPeriods';

function meetsMinimumPeriod({ law, foreignMonths }: Scenario, months: number): boolean {
  const { minimumOwnMonths, minimumMonths } = law.luxembourg;
  return months >= minimumOwnMonths.value && months + foreignMonths >= minimumMonths.value;
}

/** The route at 60 asks for more than 480 months, by the year in which 480 were reached. */
function extraMonths({ law, foreignMonths, complementaryMonths }: Scenario, spells: readonly Spell[]): number {
  const { earlyMonths, extraMonthsByYearReached } = law.luxembourg;
  let months = foreignMonths + complementaryMonths;
  let yearReached = 0;
  for (const spell of spells) {
    if (months >= earlyMonths.value) break;
    months += spell.months;
    yearReached = spell.year;
  }
  const steps = Object.entries(extraMonthsByYearReached.value).filter(([year]) => Number(year) <= yearReached);
  return steps.at(-1)?.[1] ?? 0;
}

export function openRoute(scenario: Scenario, spells: readonly Spell[], start: Month): Route | null {
  const { earlyMonths, earlyAgeCompulsory, earlyAgeAnyPeriods } = scenario.law.luxembourg;
  const months = monthsBefore(spells, start);
  if (!meetsMinimumPeriod(scenario, months)) return null;
  if (start >= standardBirthday(scenario)) return 'standard';

  const surplus = months + scenario.foreignMonths - earlyMonths.value;
  if (start >= birthday(scenario, earlyAgeCompulsory.value) && surplus >= 0) return 'earlyCompulsory';
  if (start < birthday(scenario, earlyAgeAnyPeriods.value)) return null;
  return surplus + scenario.complementaryMonths >= extraMonths(scenario, spells) ? 'earlyAnyPeriods' : null;
}

/** Bisects, which is sound because a right that is open stays open. */
function firstMonthWhen(holds: (month: Month) => boolean, from: Month, until: Month): Month | null {
  if (holds(from)) return from;
  if (!holds(until)) return null;
  let [closed, open] = [from, until];
  while (open - closed > 1) {
    const middle = Math.floor((closed + open) / 2);
    if (holds(middle)) open = middle;
    else closed = middle;
  }
  return open;
}

/** The first month with an open route for someone who wants the pension from one age and works until another. */
export function findStart(
  scenario: Scenario,
  spells: readonly Spell[],
  ages: { wantedFrom: number; workUntil: number },
): Month | null {
  const { thisMonth } = scenario;
  const standard = standardBirthday(scenario);
  return firstMonthWhen(
    month => openRoute(scenario, spells, month) !== null,
    Math.min(Math.max(thisMonth, birthday(scenario, ages.wantedFrom)), standard),
    Math.max(thisMonth, birthday(scenario, ages.workUntil), standard),
  );
}

/** The month of work that completes the minimum period, if any does. */
export function minimumPeriodReachedIn(scenario: Scenario, spells: readonly Spell[]): Month | null {
  const last = spells.at(-1);
  if (!last) return null;
  const isReached = (month: Month): boolean => meetsMinimumPeriod(scenario, monthsBefore(spells, month + 1));
  return firstMonthWhen(isReached, spells[0].firstMonth, last.firstMonth + last.months);
}
