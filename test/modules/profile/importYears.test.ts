import * as career from '@/modules/profile';
import { monthOf } from '@/utils/calendar';
import { DEMO_DAY, demoProfile, span } from '../../../dev/demoProfiles';
import { law } from '../../support/frozenLaw';

const scanned = (year, months = 12, earnings = 50_000) => ({ year, months, earnings, source: 'scan', confidence: 1 });
const typed = demoProfile('Case', '1980-06-15', [span(2010, 2012, 50_000, 50_000)]);
const listed = ({ facts }) => facts.career.map(({ year, months, source }) => `${year} ${months} ${source}`);
const bringIn = (profile, years, choices) =>
  career.importYears(profile, years, { joins: false, replaces: false, keepsEarlier: true, ...choices }, DEMO_DAY);

test.each([
  [true, { added: 1, replaced: 1, kept: 1 }, 60_000],
  [false, { added: 1, replaced: 0, kept: 2 }, 50_000],
])('an import that replaces (%s) counts each kind of year', (replaces, counts, earnings) => {
  const result = bringIn(typed, [scanned(2011), scanned(2012, 12, 60_000), scanned(2013)], { replaces });
  expect(result.counts).toEqual({ ...counts, completed: 0, removed: 0 });
  expect(result.profile.facts.career[2].earnings).toBe(earnings);
});

test('two parts of a year are added up on request, where they fit', () => {
  const half = bringIn(typed, [scanned(2013, 6, 20_000)]).profile;
  const { profile, counts } = bringIn(half, [scanned(2012, 1, 1), scanned(2013, 6, 22_000)], { joins: true });
  expect(profile.facts.career.slice(2)).toMatchObject([
    { months: 12, earnings: 50_000 },
    { months: 12, earnings: 42_000 },
  ]);
  expect(counts).toMatchObject({ completed: 1, kept: 1 });
});

test.each([
  [4, { lastWorkMonth: null, answers: { work: 'open' } }],
  [3, { lastWorkMonth: monthOf('2013-03'), answers: { work: 'given' } }],
])('%d imported months in the year of leaving in March leave %j', (months, facts) => {
  const left = career.withFacts(typed, { lastWorkMonth: monthOf('2013-03') });
  expect(bringIn(left, [scanned(2013, months)]).profile.facts).toMatchObject(facts);
});

describe('estimated years', () => {
  const work = { spans: [{ from: monthOf('2019-09'), until: monthOf('2026-12') }], salary: 70_000, madeOn: DEMO_DAY };
  const estimated = career.withEstimatedWork(demoProfile('Case', '1980-06-15', []), work, law);
  const abroad = [{ kind: 'abroad', from: monthOf('2020-07'), until: monthOf('2021-12'), country: 'FR' }];

  test('are today’s salary taken back through the index, wages and 1 % a year', () => {
    // 70,000 × 814.40 / 992.24 × 1.503 / 1.619 / 1.01^8 × 4 / 12, and 70,000 × 982.16 / 992.24 / 1.01
    expect([estimated.facts.career[0].earnings, estimated.facts.career.at(-1).earnings]).toEqual([
      16_418.71, 68_602.85,
    ]);
    expect(estimated.facts.assumptions.futureSalary).toEqual({ amount: 70_000, year: 2027 });
  });

  test('hold no month abroad, and come back with the period removed', () => {
    const away = career.withAnswer(estimated, 'abroad', { periods: abroad }, law);
    expect(listed(away).slice(0, 3)).toEqual(['2019 4 estimated', '2020 6 estimated', '2022 12 estimated']);
    expect(career.withAnswer(away, 'abroad', { periods: [] }, law)).toEqual(estimated);
  });

  test('end with the last month of work', () => {
    const left = career.withAnswer(estimated, 'work', { lastWorkMonth: monthOf('2021-03') }, law);
    expect(listed(left).at(-1)).toBe('2021 3 estimated');
  });

  test('that were typed over or deleted stay so', () => {
    const edited = career.withoutYears(
      career.withTypedYear(estimated, { year: 2021, months: 12, earnings: 1 }, DEMO_DAY),
      [2020],
    );
    expect(listed(career.withAnswer(edited, 'abroad', { periods: abroad }, law))).toEqual(listed(edited));
  });

  test.each([
    [true, ['2019 4 estimated', '2020 12 estimated']],
    [false, []],
  ])(
    'give way to a scan unasked and leave its gaps; those before it stay if asked to (%s)',
    (keepsEarlier, earlier) => {
      const years = [scanned(2021), scanned(2024), scanned(2025)];
      expect(career.overwrites(estimated.facts.career, years)).toEqual([]);
      const { profile, counts } = bringIn(estimated, years, { keepsEarlier });
      expect(listed(profile)).toEqual([
        ...earlier,
        '2021 12 scan',
        '2024 12 scan',
        '2025 12 scan',
        '2026 12 estimated',
      ]);
      expect(counts).toMatchObject({ replaced: 3, removed: 4 - earlier.length });
    },
  );
});
