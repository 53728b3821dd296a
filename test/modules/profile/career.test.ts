import * as career from '@/modules/profile';
import { defaultFutureSalary, firstProjectedMonth } from '@/modules/record';
import { monthOf, toIsoMonth } from '@/utils/calendar';
import { demoProfile } from '../../../dev/demoProfiles';

const row = (year, months = 12, earnings = 48_000) => career.typedYear({ year, months, earnings });
const savedInOctober = (rows, rest) =>
  career.withYears(demoProfile('Case', '1980-06-15', [], rest), rows, '2027-10-05');

test.each([
  ['the year of saving after a full year', [row(2026), row(2027, 3)], '2027-04'],
  ['the year of saving otherwise', [row(2026, 11), row(2027, 3)], '2027-10'],
  ['the year of saving, recorded to date', [row(2027, 10)], '2027-11'],
  ['two years before', [row(2025, 6)], '2026-01'],
  ['three years before', [row(2024)], '2027-10'],
])('projected months after %s', (_, rows, month) => {
  expect(toIsoMonth(firstProjectedMonth(savedInOctober(rows).facts))).toBe(month);
});

test('editing the latest year later does not move the projected months', () => {
  const profile = savedInOctober([row(2025)]);
  const edited = career.withTypedYear(profile, row(2025, 12, 50_000), '2030-05-01', profile.facts.career[0]);
  expect(edited.facts.career).toMatchObject([{ earnings: 50_000, firstSavedOn: '2027-10-05' }]);
});

test('changing a row’s year moves it, and saving a scanned row unchanged keeps it scanned', () => {
  const profile = savedInOctober([{ ...row(2020), source: 'scan' }]);
  const edit = record => career.withTypedYear(profile, record, '2027-11-01', profile.facts.career[0]).facts.career;
  expect(edit(row(2021))).toMatchObject([{ year: 2021, source: 'manual' }]);
  expect(edit(row(2020))).toMatchObject([{ year: 2020, source: 'scan' }]);
});

test.each([
  [[row(2025, 6, 30_000), row(2026, 5, 10_000), row(2027, 12, 0)], { year: 2025, amount: 60_000 }],
  [[row(2026, 2, 5_000), row(2027, 0, 900)], { year: 2026, amount: 30_000 }],
  [[row(2026, 0, 900)], null],
])('default future salary, case %#', (rows, salary) => expect(defaultFutureSalary(rows)).toEqual(salary));

test('several years are filled in equal steps, and a part of a year gets its share', () => {
  expect(career.fillYears([{ from: monthOf('2025-09'), end: monthOf('2027-04') }], 39_000, 48_000)).toEqual([
    row(2025, 4, 13_000),
    row(2026, 12, 43_500),
    row(2027, 3, 12_000),
  ]);
});

test('finds the gaps within a career', () => {
  expect(career.missingYears([row(2010), row(2012), row(2016)])).toEqual([
    { min: 2011, max: 2011 },
    { min: 2013, max: 2015 },
  ]);
});

test.each([
  [row(2026, 12, 0), 'monthsWithoutPay'],
  [row(2026, 0, 0), undefined],
  [row(2026, 0, 70_000), 'payWithoutMonths'],
  [row(2022, 12, 680_000), 'farFromOthers'],
  [row(1995, 12, 15_000), undefined],
  [row(2026, 12, 7_000), 'farFromOthers'],
  [row(2026, 12, 700_000), 'farFromOthers'],
  [row(2026, 1, 70_000), 'farFromOthers'],
  [row(2026, 12, 35_000), undefined],
  [row(2026, 3, 18_000), undefined],
])('after years of 70,000, %j is unlikely for: %s', (record, cause) => {
  expect(
    career.unlikelyYear(
      record,
      [2023, 2024, 2025].map(year => row(year, 12, 70_000)),
    )?.cause,
  ).toBe(cause);
});

test.each([
  ['falls to a tenth', [row(2010, 12, 40_000), row(2025, 12, 7_000)], [], 'farFromOthers'],
  ['triples in thirty years', [row(1995, 12, 25_000), row(2025, 12, 80_000)], [], undefined],
  ['is far from the years before it', [row(2024, 12, 7_000), row(2025, 12, 7_200)], [row(2023)], 'farFromOthers'],
  ['lies before the latest year', [row(2010, 12, 400_000), row(2020, 12, 45_000)], [row(2025)], 'farFromOthers'],
])('the end of a fill that %s', (_, filled, earlier, cause) => {
  expect(career.unlikelyEnd(filled, earlier)?.cause).toBe(cause);
});

test('a free name differs from those taken, and fits a label', () => {
  expect(career.freeName('Plan', ['Plan 2'])).toBe('Plan');
  expect(career.freeName('Plan', ['Plan', 'Plan 2'])).toBe('Plan 3');
  expect(career.freeName('🌅'.repeat(40), ['🌅'.repeat(40)])).toBe(`${'🌅'.repeat(38)} 2`);
});
