import type { ParameterSet } from '@/modules/parameters';
import type { Basis, InsuranceRecord, Kind, Run } from '@/modules/record';
import { addMonths, ageOf, earliestOf, januaryOf, latestOf, NEVER, yearOf, type Month } from '@/utils/calendar';

/** At 65; from 57 on compulsory months; from 60 on months of any kind (CSS art. 183, 184). */
export type Route = 'standard' | 'earlyCompulsory' | 'earlyAnyPeriods';

/** The first month in which each route is open, or never. A route that is open stays open. */
export type Openings = Readonly<Record<Route, Month>>;

type Kinds = Readonly<Partial<Record<Kind, true>>>;

const OWN: Kinds = { work: true, baby: true, voluntary: true, bought: true };

/** The kinds that count towards each condition in Luxembourg alone. */
const NATIONAL = {
  minimum: OWN,
  compulsory: { work: true, baby: true },
  any: { ...OWN, credited: true },
  extra: { work: true, baby: true, voluntary: true },
} as const satisfies Record<string, Kinds>;

const ALWAYS = januaryOf(0);

/** The route at 60 asks for more than a full career, by the year in which that was reached. */
export function extraMonthsFor({ luxembourg }: ParameterSet, yearReached: number): number {
  const steps: Record<string, number> = luxembourg.extraMonthsByYearReached.value;
  const step = Object.keys(steps).findLast(year => Number(year) <= yearReached);
  return step ? steps[step] : 0;
}

export const standardBirthday = ({ birthMonth }: InsuranceRecord, law: ParameterSet): Month =>
  addMonths(birthMonth, ageOf(law.luxembourg.standardAge.value));

/** The first month before which so many months of these kinds lie, counted from `since`. */
function reachedBy(runs: readonly Run[], kinds: Kinds, withAbroad: boolean, needed: number, since = ALWAYS): Month {
  let left = needed;
  if (left <= 0) return since;
  for (let index = 0; index < runs.length; index++) {
    const { kind, from, end } = runs[index];
    if (end <= since || !(kind === 'abroad' ? withAbroad : kinds[kind])) continue;
    left -= end - (from > since ? from : since);
    if (left <= 0) return addMonths(end, left);
  }
  return NEVER;
}

/** The first month before which the minimum period is complete. */
export function minimumPeriodEnd(record: InsuranceRecord, { luxembourg }: ParameterSet, withAbroad = true): Month {
  const needed = luxembourg.minimumMonths.value - (withAbroad ? record.foreignMonths : 0);
  return latestOf(
    reachedBy(record.runs, OWN, false, luxembourg.minimumOwnMonths.value),
    reachedBy(record.runs, NATIONAL.minimum, withAbroad, needed),
  );
}

/** The first month before which a full career of any kinds is complete. The two totals count first. */
export function fullCareerEnd(record: InsuranceRecord, { luxembourg }: ParameterSet, withAbroad = true): Month {
  const totals = record.complementaryMonths + (withAbroad ? record.foreignMonths : 0);
  return reachedBy(record.runs, NATIONAL.any, withAbroad, luxembourg.earlyMonths.value - totals);
}

export function openingsOf(record: InsuranceRecord, law: ParameterSet, withAbroad = true): Openings {
  const { runs, birthMonth, foreignMonths } = record;
  const { earlyMonths, earlyAgeCompulsory, earlyAgeAnyPeriods, standardAge } = law.luxembourg;
  const minimum = minimumPeriodEnd(record, law, withAbroad);
  const from = (age: number, condition: Month): Month =>
    latestOf(addMonths(birthMonth, ageOf(age)), minimum, condition);
  const compulsory = earlyMonths.value - (withAbroad ? foreignMonths : 0);
  const full = fullCareerEnd(record, law, withAbroad);
  const extra = full === NEVER ? 0 : extraMonthsFor(law, yearOf(addMonths(full, -1)));
  return {
    standard: from(standardAge.value, ALWAYS),
    earlyCompulsory: from(earlyAgeCompulsory.value, reachedBy(runs, NATIONAL.compulsory, withAbroad, compulsory)),
    earlyAnyPeriods: from(earlyAgeAnyPeriods.value, reachedBy(runs, NATIONAL.extra, withAbroad, extra, full)),
  };
}

export const firstOpening = ({ standard, earlyCompulsory, earlyAnyPeriods }: Openings): Month =>
  earliestOf(standard, earlyCompulsory, earlyAnyPeriods);

export function routeIn(month: Month, { standard, earlyCompulsory }: Openings): Route {
  if (standard <= month) return 'standard';
  return earlyCompulsory <= month ? 'earlyCompulsory' : 'earlyAnyPeriods';
}

/** The last month in which a start is looked for. */
export const lastChance = (record: InsuranceRecord, { law, thisMonth }: Basis): Month =>
  latestOf(thisMonth, record.stopMonth, standardBirthday(record, law));

/** Someone who has left can have been drawing the pension since. */
export const wantedStart = ({ stopMonth, leavesAfter }: InsuranceRecord, { thisMonth }: Basis): Month =>
  latestOf(stopMonth, earliestOf(thisMonth, addMonths(leavesAfter, 1)));

/** The first month with an open route from the wanted one on, and from the 65th birthday at the latest. */
export function findStart(
  record: InsuranceRecord,
  basis: Basis,
  wanted: Month,
  last = lastChance(record, basis),
): Month | null {
  const from = earliestOf(wanted, standardBirthday(record, basis.law));
  const start = latestOf(from, firstOpening(openingsOf(record, basis.law)));
  return start <= last ? start : null;
}
