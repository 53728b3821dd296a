import { fillYears, latestYear, newProfile, typedYear, withYears, DEFAULT_ASSUMPTIONS } from '@/modules/profile';
import type { Profile, YearSpan } from '@/modules/profile';
import { monthOf, type IsoDate } from '@/utils/calendar';

/** The day on which the demo profiles were saved. */
export const DEMO_DAY: IsoDate = '2027-01-07';

export const span = (firstYear: number, lastYear: number, firstSalary: number, lastSalary: number): YearSpan => ({
  firstYear,
  lastYear,
  firstSalary,
  lastSalary,
});

/** An invented career with every question answered. */
export function demoProfile(
  label: string,
  birthDate: IsoDate,
  spans: YearSpan[],
  rest: Partial<Profile> = {},
): Profile {
  const years = spans.flatMap(run => fillYears(run, DEMO_DAY)).map(typedYear);
  const empty = newProfile({ label, birthDate, retirementAge: 65, germanInsured: Boolean(rest.german) }, DEMO_DAY);
  return { ...withYears(empty, years, DEMO_DAY), foreignMonths: 0, workAnsweredThrough: latestYear(years), ...rest };
}

export const demoProfiles = {
  crossBorder: demoProfile('Cross-border', '1974-09-12', [span(2002, 2025, 38_000, 82_000)], {
    foreignMonths: 96,
    german: { points: 7.4312, statementDate: '2026-03-12', startAgeMonths: 780, has45Years: false },
  }),
  starter: demoProfile('First job', '2001-05-05', [], {
    assumptions: { ...DEFAULT_ASSUMPTIONS, futureAnnualSalary: 52_000 },
  }),
  partTime: demoProfile(
    'Part time',
    '1968-02-29',
    [span(1990, 1996, 9_000, 12_000), span(2005, 2025, 14_000, 26_000)],
    {
      complementaryMonths: 96,
      retirementAge: 62,
    },
  ),
  leaver: demoProfile('Moved away', '1986-04-09', [span(2012, 2018, 48_000, 57_000)], {
    lastWorkMonth: monthOf('2018-12'),
  }),
  pensioner: demoProfile('Retired', '1956-10-30', [span(1972, 2021, 6_000, 140_000)]),
};
