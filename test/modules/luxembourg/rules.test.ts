import { acquiredOf, earliestPension } from '@/modules/estimate';
import { chartOf, openingsOf, routeIn } from '@/modules/luxembourg';
import { withFacts, withPlan } from '@/modules/profile';
import { monthOf, toIsoMonth } from '@/utils/calendar';
import { demoProfile, demoProfiles, span } from '../../../dev/demoProfiles';
import { estimateOf } from '../../support/estimateOf';
import { law } from '../../support/frozenLaw';

const lifeOf = (birthDate, first, last, rest = {}) =>
  estimateOf(demoProfile('Case', birthDate, [span(first, last, 40_000, 60_000)], rest));
const chartMonths = birthDate =>
  chartOf(lifeOf(birthDate, 2000, 2026).projection).map(point => toIsoMonth(point.month));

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
    const earliest = earliestPension(lifeOf(birthDate, first, 2026, rest));
    expect([toIsoMonth(earliest.start), routeIn(earliest.start, openingsOf(earliest.record, law))]).toEqual([
      start,
      route,
    ]);
  });

  test('months abroad open no pension without 12 in Luxembourg', () => {
    const stopping = month =>
      estimateOf(withPlan(withFacts(demoProfiles.starter, { foreignMonths: 120 }), { lastWorkMonth: monthOf(month) }));
    expect(stopping('2027-11').projection).toBeNull();
    expect(stopping('2027-12').projection.kinds.work).toBe(12);
  });

  test('someone who completes 120 months after 65 is paid from then, and has acquired it', () => {
    const base = lifeOf('1958-06-10', 2016, 2026, { plan: { stopAge: 828 } });
    expect(toIsoMonth(base.projection.start)).toBe('2026-01');
    expect(acquiredOf(base).pension.real).toBe(base.projection.real);
  });
});

describe('the chart', () => {
  test('has each coming January, and the start once', () => {
    expect(chartMonths('1965-06-15')).toEqual(['2028-01', '2029-01', '2030-01', '2030-06']);
    expect(chartMonths('1964-01-15')).toEqual(['2028-01', '2029-01']);
  });

  test('without inflation, a point is the pension of stopping work before that January', () => {
    const rest = { foreignMonths: 30, assumptions: { inflationPct: 0 } };
    const chart = chartOf(lifeOf('1974-09-12', 2005, 2026, rest).projection);
    const stopping = chart.map(({ month }) =>
      lifeOf('1974-09-12', 2005, 2026, { ...rest, plan: { lastWorkMonth: toIsoMonth(month - 1) } }),
    );
    expect(chart.map(point => point.real)).toEqual(stopping.map(({ projection }) => projection.real));
  });
});
