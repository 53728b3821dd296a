import { demoProfile, demoProfiles } from './demoProfiles';

const year = { months: 7, earnings: 45_678.91, firstSavedOn: '2026-11-30' };

/** Gives every field a value other than its default. */
const everythingSet = demoProfile('Zoé “B” 🌅', '1975-02-28', [], {
  career: [
    { ...year, year: 2012, source: 'estimated' },
    { ...year, year: 2013, source: 'scan', confidence: 0.75 },
    { ...year, year: 2014, source: 'manual' },
  ],
  estimatedWork: { spans: [{ from: '2012-06', until: '2014-07' }], salary: 78_000, madeOn: '2026-11-30' },
  answers: { work: 'given', abroad: 'given', study: 'byTotal', children: 'given' },
  lastWorkMonth: '2014-07',
  notWorkedUntil: '2014-12',
  periods: [
    { kind: 'study', from: '1994-10', until: '1999-06' },
    { kind: 'abroad', from: '2015-01', country: 'DE' },
  ],
  children: [{ birthMonth: '2013-05', claimed: true }],
  foreignMonths: 30,
  complementaryMonths: 12,
  childless: true,
  assumptions: {
    salaryGrowthPct: -0.5,
    inflationPct: 3.1,
    wageGrowthPct: 0.9,
    manualTranches: 7,
    futureSalary: { amount: 91_234.56, year: 2026 },
  },
  german: { points: 14.4439, statementDate: '2026-03-12', has45Years: true, paidSince: '2038-03' },
  residence: 'FR',
  spouse: { pensions: [{ country: 'BE', monthly: 812.34, startMonth: '2041-01' }], jointBefore2028: false },
  otherPension: { country: 'FR', monthly: 210.5, startMonth: '2039-03' },
  homeLevyPct: 9.1,
  plan: { stopAge: 745, germanStartAge: 770 },
  otherPlans: [
    {
      id: 3,
      name: 'Everything',
      plan: {
        lastWorkMonth: '2033-06',
        periods: [
          { kind: 'pay', from: '2028-01', until: '2029-12', pct: 62.5, workingPct: 80 },
          { kind: 'abroad', from: '2033-07', until: '2034-12', country: 'other' },
          { kind: 'voluntary', from: '2035-01', minimumWages: 2 },
          { kind: 'bought', from: '2000-01', until: '2001-12', minimumWages: 2 },
        ],
        furtherPoints: 1.25,
        furtherPension: { country: 'other', monthly: 99.99, startMonth: '2042-03' },
      },
    },
  ],
});

/** What the fixture of a new format holds, for the database and for the backup. */
export const fixtureProfiles = [demoProfiles.couple, demoProfiles.starter, everythingSet];
