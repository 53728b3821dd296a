import { isEqual } from 'es-toolkit';
import { yearlyValues, type ParameterSet } from '@/modules/parameters';
import { addMonths, januaryOf, NEVER, yearOfDate } from '@/utils/calendar';
import { within, without } from '@/utils/spans';
import { latestYear, withoutYears, withYears, type NewYear } from './editCareer';
import { yearsOf } from './fillYears';
import { monthsAbroad, spanOfPeriod } from './periods';
import { withFacts } from './profile';
import type { Facts, Profile } from './types';

/** How much a person's own pay is taken to have outgrown wages each year. */
const ESTIMATED_RISE = 1.01;

/** Today's salary, taken back through the index, wages and the person's own rises. No month abroad is among them. */
function estimatedYears({ estimatedWork, periods, lastWorkMonth }: Facts, law: ParameterSet): NewYear[] {
  if (!estimatedWork) return [];
  const [valuesOf, thisYear] = [yearlyValues(law, 0), yearOfDate(estimatedWork.madeOn)];
  const untilLeaving = { from: januaryOf(0), end: addMonths(lastWorkMonth ?? NEVER, 1) };
  const worked = without(within(estimatedWork.spans.map(spanOfPeriod), untilLeaving), monthsAbroad(periods));
  return yearsOf(worked, year => {
    const { index, factor } = valuesOf(year);
    const level = (index / law.luxembourg.currentIndex.value) * (factor / valuesOf(thisYear).factor);
    return (estimatedWork.salary * level) / ESTIMATED_RISE ** (thisYear - year);
  }).map(row => ({ ...row, source: 'estimated', confidence: null }));
}

/** Changes facts, and with them the estimated years that they touch. Years that were typed, scanned or deleted stay so. */
export function withReestimated(profile: Profile, change: Partial<Facts>, law: ParameterSet): Profile {
  const changed = withFacts(profile, change);
  const { career, estimatedWork } = changed.facts;
  if (!estimatedWork) return changed;
  const [before, after] = [profile, changed].map(
    ({ facts }) => new Map(estimatedYears(facts, law).map(row => [row.year, row])),
  );
  const scannedUntil = latestYear(career.filter(row => row.source === 'scan'));
  const touched = [...before.keys(), ...after.keys()].filter(year => {
    const source = career.find(row => row.year === year)?.source;
    const isEstimate = source ? source === 'estimated' : !before.has(year) && year > scannedUntil;
    return isEstimate && !isEqual(before.get(year), after.get(year));
  });
  const gone = touched.filter(year => !after.has(year));
  const renewed = touched.flatMap(year => after.get(year) ?? []);
  return withYears(withoutYears(changed, gone), renewed, estimatedWork.madeOn);
}

/** Estimates every year that the career lacks, and carries the same salary into the future. */
export function withEstimatedWork(
  profile: Profile,
  estimatedWork: NonNullable<Facts['estimatedWork']>,
  law: ParameterSet,
): Profile {
  const futureSalary = { amount: estimatedWork.salary, year: yearOfDate(estimatedWork.madeOn) };
  const { career, assumptions } = profile.facts;
  const cleared = withFacts(profile, { estimatedWork: null, career: career.filter(row => row.source !== 'estimated') });
  return withReestimated(cleared, { estimatedWork, assumptions: { ...assumptions, futureSalary } }, law);
}
