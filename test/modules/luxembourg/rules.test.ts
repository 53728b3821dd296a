import { DEFAULT_ASSUMPTIONS } from '@/modules/profile';
import { monthOf, toIsoMonth } from '@/utils/calendar';
import { demoProfile, demoProfiles, span } from '../../../dev/demoProfiles';
import { estimateOf } from '../../support/estimateOf';

const luxembourgOf = (birthDate, first, last, rest = {}) =>
  estimateOf(demoProfile('Case', birthDate, [span(first, last, 40_000, 60_000)], rest)).luxembourg;

describe('routes (CSS art. 183, 184)', () => {
  test.each`
    who                                    | birthDate       | first   | rest                           | start        | route
    ${'480 worked months at 57'}           | ${'1972-01-10'} | ${1989} | ${{}}                          | ${'2029-01'} | ${'earlyCompulsory'}
    ${'480 with months abroad'}            | ${'1972-01-10'} | ${2000} | ${{ foreignMonths: 120 }}      | ${'2030-01'} | ${'earlyCompulsory'}
    ${'480 of any kind in 2027: 2 more'}   | ${'1967-01-10'} | ${1993} | ${{ complementaryMonths: 60 }} | ${'2028-03'} | ${'earlyAnyPeriods'}
    ${'480 of any kind in 2028: 4 more'}   | ${'1967-01-10'} | ${1993} | ${{ complementaryMonths: 59 }} | ${'2028-06'} | ${'earlyAnyPeriods'}
    ${'480 of any kind in 2034: 8 more'}   | ${'1974-01-10'} | ${2000} | ${{ complementaryMonths: 60 }} | ${'2035-09'} | ${'earlyAnyPeriods'}
    ${'too few months for an early start'} | ${'1974-01-10'} | ${2010} | ${{}}                          | ${'2039-01'} | ${'standard'}
  `('$who', ({ birthDate, first, rest, start, route }) => {
    const { earliest } = luxembourgOf(birthDate, first, 2026, rest);
    expect([toIsoMonth(earliest.start), earliest.route]).toEqual([start, route]);
  });

  test('months abroad open no pension without 12 in Luxembourg', () => {
    const stopping = month => ({ ...demoProfiles.starter, foreignMonths: 200, lastWorkMonth: monthOf(month) });
    expect(estimateOf(stopping('2027-11')).luxembourg.projection).toBeNull();
    expect(estimateOf(stopping('2027-12')).luxembourg.projection.own.compulsoryMonths).toBe(12);
  });

  test('someone who completes 120 months after 65 is paid from then, and has acquired it', () => {
    const { projection, acquired } = luxembourgOf('1958-06-10', 2016, 2026, { retirementAge: 69 });
    expect(toIsoMonth(projection.start)).toBe('2026-01');
    expect(acquired.real).toBe(projection.real);
  });
});

test('below the minimum period, says when it will be reached', () => {
  const { acquired, recordedMonths, minimumPeriodReachedIn } = luxembourgOf('1991-11-03', 2020, 2025);
  expect([acquired, recordedMonths, toIsoMonth(minimumPeriodReachedIn)]).toEqual([null, 72, '2029-12']);
});

test('stopping early also gives the pension of working to 65', () => {
  const stopsAt57 = luxembourgOf('1974-09-12', 2002, 2025, { retirementAge: 57 });
  expect(stopsAt57.atStandardAge).toEqual(luxembourgOf('1974-09-12', 2002, 2025).projection);
});

test.each([
  [95, null],
  [96, { right: 'minimumPeriod', needed: 120, missing: 24 }],
  [120, null],
  [239, { right: 'minimumPension', needed: 240, missing: 1 }],
  [470, { right: 'fullCareer', needed: 480, missing: 10 }],
])('%d months in all narrowly miss %j', (months, miss) => {
  expect(estimateOf({ ...demoProfiles.leaver, foreignMonths: months - 84 }).luxembourg.nearMiss).toEqual(miss);
});

test('one manual tranche a year implies 2.5 % inflation', () => {
  const assumptions = { ...DEFAULT_ASSUMPTIONS, manualTranches: 10 };
  expect(luxembourgOf('1972-01-10', 2000, 2026, { assumptions }).impliedInflationPct).toBeCloseTo(2.5, 9);
});

describe('the chart', () => {
  test('has each coming January and ends on the headline', () => {
    const { chart, projection } = luxembourgOf('1965-06-15', 2000, 2026);
    expect(chart.map(point => toIsoMonth(point.month))).toEqual(['2028-01', '2029-01', '2030-01', '2030-06']);
    expect(chart.at(-1)).toMatchObject({ nominal: projection.nominal, real: projection.real });
  });

  test('shows a January start once', () => {
    expect(luxembourgOf('1964-01-15', 2000, 2026).chart.map(point => toIsoMonth(point.month))).toEqual([
      '2028-01',
      '2029-01',
    ]);
  });

  test('without inflation, a point is the pension of stopping work before that January', () => {
    const rest = { foreignMonths: 30, assumptions: { ...DEFAULT_ASSUMPTIONS, inflationPct: 0 } };
    const { chart } = luxembourgOf('1974-09-12', 2005, 2026, rest);
    const stopping = chart.map(({ month }) =>
      luxembourgOf('1974-09-12', 2005, 2026, { ...rest, lastWorkMonth: month - 1 }),
    );
    expect(chart.map(point => point.real)).toEqual(stopping.map(({ projection }) => projection.real));
  });
});
