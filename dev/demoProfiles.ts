import * as z from 'zod/mini';
import { fillYears, profileSchema, withYears, type Profile } from '@/modules/profile';
import { januaryOf, type IsoDate } from '@/utils/calendar';

/** The day on which the demo profiles were saved. */
export const DEMO_DAY: IsoDate = '2027-01-07';

export interface YearRun {
  readonly firstYear: number;
  readonly lastYear: number;
  readonly firstSalary: number;
  readonly lastSalary: number;
}

export const span = (firstYear: number, lastYear: number, firstSalary: number, lastSalary: number): YearRun => ({
  firstYear,
  lastYear,
  firstSalary,
  lastSalary,
});

type Stored = z.input<typeof profileSchema>;

/** An invented career with every question answered. The rest is given as it is stored. */
export function demoProfile(
  label: string,
  birthDate: IsoDate,
  runs: YearRun[],
  { plan, otherPlans, ...rest }: Partial<Stored['facts'] & Pick<Stored, 'plan' | 'otherPlans'>> = {},
): Profile {
  const answers = { work: 'given', abroad: 'given', study: 'given', children: 'given' } as const;
  const facts = {
    birthDate,
    createdOn: DEMO_DAY,
    answers,
    germanInsured: Boolean(rest.german),
    childless: !rest.children?.length,
    ...rest,
  };
  const years = runs.flatMap(run =>
    fillYears([{ from: januaryOf(run.firstYear), end: januaryOf(run.lastYear + 1) }], run.firstSalary, run.lastSalary),
  );
  return withYears(z.decode(profileSchema, { label, facts, plan, otherPlans }), years, DEMO_DAY);
}

export const demoProfiles = {
  crossBorder: demoProfile('Cross-border', '1974-09-12', [span(2002, 2025, 38_000, 82_000)], {
    foreignMonths: 96,
    children: [{ birthMonth: '2004-03', claimed: false }],
    german: { points: 7.4312, statementDate: '2026-03-12' },
    plan: { germanStartAge: 780 },
  }),
  starter: demoProfile('First job', '2001-05-05', [], {
    assumptions: { futureSalary: { amount: 52_000, year: 2027 } },
  }),
  partTime: demoProfile(
    'Part time',
    '1968-02-29',
    [span(1990, 1996, 9_000, 12_000), span(2005, 2025, 14_000, 26_000)],
    {
      complementaryMonths: 96,
      plan: { stopAge: 744 },
    },
  ),
  leaver: demoProfile('Moved away', '1986-04-09', [span(2012, 2018, 48_000, 57_000)], { lastWorkMonth: '2018-12' }),
  pensioner: demoProfile('Retired', '1956-10-30', [span(1972, 2021, 6_000, 140_000)]),
  parent: demoProfile(
    'Two children',
    '1982-05-10',
    [span(2006, 2010, 38_000, 46_000), span(2018, 2025, 30_000, 38_000)],
    {
      periods: [{ kind: 'study', from: '2000-09', until: '2005-08' }],
      children: [
        { birthMonth: '2011-06', claimed: true },
        { birthMonth: '2013-11', claimed: true },
      ],
      residence: 'LU',
    },
  ),
  couple: demoProfile('Couple in Trier', '1970-06-15', [span(2001, 2026, 36_000, 82_000)], {
    periods: [{ kind: 'abroad', from: '1989-01', until: '2000-12', country: 'DE' }],
    children: [{ birthMonth: '1999-08', claimed: false }],
    german: { points: 10.4 },
    residence: 'DE',
    spouse: { pensions: [{ country: 'DE', monthly: 1100 }] },
    otherPlans: [
      {
        id: 1,
        name: 'Pay on from 57',
        plan: { stopAge: 684, periods: [{ kind: 'voluntary', from: '2027-06', until: '2029-04' }] },
      },
      { id: 2, name: '60 % from 2028', plan: { stopAge: 756, periods: [{ kind: 'pay', from: '2028-01', pct: 60 }] } },
    ],
  }),
};
