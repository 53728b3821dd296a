import * as career from '@/modules/profile';
import { toIsoMonth } from '@/utils/calendar';
import { demoProfile, demoProfiles } from '../../dev/demoProfiles';

const row = (year, months = 12, earnings = 48_000) => career.typedYear({ year, months, earnings });
const savedInOctober = rows => career.withYears(demoProfile('Case', '1980-06-15', []), rows, '2027-10-05');

test.each([
  ['the year of saving after a full year', [row(2026), row(2027, 3)], '2027-04'],
  ['the year of saving otherwise', [row(2026, 11), row(2027, 3)], '2027-10'],
  ['the year of saving, recorded in full', [row(2027)], '2028-01'],
  ['two years before', [row(2025, 6)], '2026-01'],
  ['three years before', [row(2024)], '2027-10'],
])('projected months after %s', (_, rows, month) => {
  expect(toIsoMonth(career.firstProjectedMonth(savedInOctober(rows)))).toBe(month);
});

test('editing the latest year later does not move the projected months', () => {
  const profile = savedInOctober([row(2025)]);
  const edited = career.withTypedYear(profile, row(2025, 12, 50_000), '2030-05-01', profile.career[0]);
  expect(edited.career).toMatchObject([{ earnings: 50_000, firstSavedOn: '2027-10-05' }]);
});

test('changing a row’s year moves it, and saving a scanned row unchanged keeps it scanned', () => {
  const profile = savedInOctober([{ ...row(2020), source: 'scan' }]);
  const edit = record => career.withTypedYear(profile, record, '2027-11-01', profile.career[0]).career;
  expect(edit(row(2021))).toMatchObject([{ year: 2021, source: 'manual' }]);
  expect(edit(row(2020))).toMatchObject([{ year: 2020, source: 'scan' }]);
});

test.each([
  [[row(2025, 6, 30_000), row(2026, 5, 10_000), row(2027, 12, 0)], { year: 2025, amount: 60_000 }],
  [[row(2026, 2, 5_000), row(2027, 0, 900)], { year: 2026, amount: 30_000 }],
  [[row(2026, 0, 900)], null],
])('default future salary, case %#', (rows, salary) => expect(career.defaultFutureSalary(rows)).toEqual(salary));

test('several years are filled in equal steps, and this year only for the months begun', () => {
  expect(
    career.fillYears({ firstYear: 2025, lastYear: 2027, firstSalary: 40_000, lastSalary: 48_000 }, '2027-03-01'),
  ).toEqual([
    { year: 2025, months: 12, earnings: 40_000 },
    { year: 2026, months: 12, earnings: 44_000 },
    { year: 2027, months: 3, earnings: 12_000 },
  ]);
});

test('only years with other figures count as overwritten', () => {
  const changes = career.overwrites([row(2020), row(2021)], [row(2020), row(2021, 11), row(2022)]);
  expect(changes).toEqual([{ before: row(2021), after: row(2021, 11) }]);
});

test('finds the gaps within a career and after it', () => {
  const profile = savedInOctober([row(2010), row(2012), row(2016)]);
  expect(career.missingYears(profile.career)).toEqual([
    { min: 2011, max: 2011 },
    { min: 2013, max: 2015 },
  ]);
  expect(career.yearsLeftEmpty(profile, '2030-01-01')).toEqual({ min: 2017, max: 2029 });
  expect(career.yearsLeftEmpty(demoProfiles.crossBorder, '2030-01-01')).toBeNull();
});
