import { acquiredOf, earliestPension } from '@/modules/estimate';
import {
  extraMonthsFor,
  fullCareerEnd,
  minimumPeriodEnd,
  openingsOf,
  routeIn,
  shortfallOf,
} from '@/modules/luxembourg';
import { toIsoMonth } from '@/utils/calendar';
import { law } from '../../support/frozenLaw';
import { child, lifeOf, period, years } from '../../support/lifeOf';

const startOf = pension => pension && toIsoMonth(pension.start);

describe('CSS art. 183, 184: the earliest start', () => {
  test.each`
    who                                       | born            | first   | rest                                               | start        | route
    ${'480 worked months before 57'}          | ${'1972-01-10'} | ${1988} | ${{}}                                              | ${'2029-01'} | ${'earlyCompulsory'}
    ${'480 with months abroad'}               | ${'1972-01-10'} | ${2000} | ${{ foreignMonths: 120 }}                          | ${'2030-01'} | ${'earlyCompulsory'}
    ${'480 of any kind long before 60'}       | ${'1972-01-10'} | ${1995} | ${{ complementaryMonths: 96 }}                     | ${'2032-01'} | ${'earlyAnyPeriods'}
    ${'480 of any kind in 2027: 2 more'}      | ${'1967-01-10'} | ${1993} | ${{ complementaryMonths: 60 }}                     | ${'2028-03'} | ${'earlyAnyPeriods'}
    ${'480 of any kind in 2028: 4 more'}      | ${'1967-01-10'} | ${1993} | ${{ complementaryMonths: 59 }}                     | ${'2028-06'} | ${'earlyAnyPeriods'}
    ${'480 of any kind in 2034: 8 more'}      | ${'1974-01-10'} | ${2000} | ${{ complementaryMonths: 60 }}                     | ${'2035-09'} | ${'earlyAnyPeriods'}
    ${'480 from the totals alone: none more'} | ${'1967-01-10'} | ${2026} | ${{ foreignMonths: 400, complementaryMonths: 80 }} | ${'2027-01'} | ${'earlyAnyPeriods'}
    ${'a route that has long been open'}      | ${'1965-01-10'} | ${1983} | ${{}}                                              | ${'2027-01'} | ${'earlyCompulsory'}
    ${'too few months for an early start'}    | ${'1974-01-10'} | ${2010} | ${{}}                                              | ${'2039-01'} | ${'standard'}
    ${'a plan to stop sooner'}                | ${'1972-01-10'} | ${1992} | ${{ plan: { stopAge: 684 } }}                      | ${'2032-01'} | ${'earlyCompulsory'}
    ${'120 months only at 67'}                | ${'1962-01-10'} | ${2019} | ${{ plan: { stopAge: 816 } }}                      | ${'2029-01'} | ${'standard'}
  `('$who', ({ born, first, rest, start, route }) => {
    const earliest = earliestPension(lifeOf({ born, career: years(first, 2026), ...rest }));
    expect([startOf(earliest), routeIn(earliest.start, openingsOf(earliest.record, law))]).toEqual([start, route]);
  });

  test('the law of 19 December 2025 adds months by the year in which 480 are reached', () => {
    expect([2025, 2026, 2027, 2028, 2029, 2030, 2050].map(year => extraMonthsFor(law, year))).toEqual([
      0, 1, 2, 4, 6, 8, 8,
    ]);
  });
});

describe('CSS art. 184: the kinds that count, for someone born in January 1972 who left after 2026', () => {
  const stopping = (first, { periods = [], facts }, complementaryMonths) =>
    lifeOf({
      born: '1972-01-10',
      career: years(first, 2026),
      lastWorkMonth: '2026-12',
      complementaryMonths,
      ...facts,
      plan: { stopAge: 684, periods },
    });

  test.each`
    kind           | more                                                    | toFortyYears | asExtraMonth
    ${'none'}      | ${{}}                                                   | ${'2037-01'} | ${'2037-01'}
    ${'baby'}      | ${{ facts: { children: [child('2026-12')] } }}          | ${'2029-01'} | ${'2032-01'}
    ${'abroad'}    | ${{ periods: [period('abroad', '2027-01')] }}           | ${'2029-01'} | ${'2032-01'}
    ${'voluntary'} | ${{ periods: [period('voluntary', '2027-01')] }}        | ${'2032-01'} | ${'2032-01'}
    ${'credited'}  | ${{ facts: { periods: [period('study', '2027-01')] } }} | ${'2037-01'} | ${'2037-01'}
  `('further months of the kind $kind', ({ more, toFortyYears, asExtraMonth }) => {
    expect(startOf(stopping(1988, more, 0).projection)).toBe(toFortyYears);
    expect(startOf(stopping(1992, more, 60).projection)).toBe(asExtraMonth);
  });

  test.each([
    ['count towards 480', years(1990, 2026), period('bought', '1986-01', '1989-12'), 0, '2027-01'],
    ['are no extra months', years(1990, 2025), period('bought', '2026-01', '2026-12'), 40, '2032-01'],
  ])('bought months %s', (_, career, bought, complementaryMonths, start) => {
    const plan = { stopAge: 684, periods: [bought] };
    expect(startOf(lifeOf({ born: '1967-01-10', career, complementaryMonths, plan }).projection)).toBe(start);
  });
});

describe('the start of the projection', () => {
  test('480 months reached by 2025 need no month after them', () => {
    const life = { born: '1967-01-10', career: years(1991, 2025), lastWorkMonth: '2025-12', complementaryMonths: 60 };
    expect(startOf(lifeOf({ ...life, plan: { stopAge: 684 } }).projection)).toBe('2027-01');
  });

  test.each`
    who                                 | born            | career               | lastWorkMonth | stopAge | start
    ${'stops with 40 years'}            | ${'1970-06-15'} | ${years(1987, 2026)} | ${null}       | ${700}  | ${'2028-10'}
    ${'stops at 57 with 37 years'}      | ${'1970-06-15'} | ${years(1990, 2026)} | ${null}       | ${684}  | ${'2035-06'}
    ${'works to 68'}                    | ${'1970-06-15'} | ${years(1990, 2026)} | ${null}       | ${816}  | ${'2035-06'}
    ${'still works, past the stop age'} | ${'1965-06-15'} | ${years(1983, 2026)} | ${null}       | ${696}  | ${'2027-01'}
    ${'has left, after the stop age'}   | ${'1965-06-15'} | ${years(1983, 2024)} | ${'2024-12'}  | ${696}  | ${'2025-01'}
    ${'completes 120 months at 67'}     | ${'1958-06-10'} | ${years(2016, 2026)} | ${null}       | ${828}  | ${'2026-01'}
    ${'completes them with the stop'}   | ${'1962-01-10'} | ${years(2019, 2026)} | ${null}       | ${804}  | ${'2029-01'}
    ${'stops a month before that'}      | ${'1962-01-10'} | ${years(2019, 2026)} | ${null}       | ${803}  | ${null}
  `('someone who $who is paid from $start', ({ born, career, lastWorkMonth, stopAge, start }) => {
    expect(startOf(lifeOf({ born, career, lastWorkMonth, plan: { stopAge } }).projection)).toBe(start);
  });

  test('someone who completed 120 months after 65 has acquired that pension', () => {
    const base = lifeOf({ born: '1958-06-10', career: years(2016, 2026), plan: { stopAge: 828 } });
    expect(acquiredOf(base).pension.real).toBe(base.projection.real);
  });

  test('months abroad bring the 120th and the 480th month forward', () => {
    const { record } = lifeOf({
      career: years(2000, 2026),
      foreignMonths: 12,
      periods: [period('abroad', '1998-01', '1999-12')],
    });
    const ends = [minimumPeriodEnd, fullCareerEnd].flatMap(endOf => [endOf(record, law), endOf(record, law, false)]);
    expect(ends.map(toIsoMonth)).toEqual(['2007-01', '2010-01', '2037-01', '2040-01']);
  });
});

describe('CSS art. 183, 213 and Regulation 883/2004 art. 57: the minimum period and the refund', () => {
  const leaving = (career, rest) => lifeOf({ career, lastWorkMonth: '2026-12', ...rest });

  test('12 months here and 108 abroad open a pension', () => {
    expect(startOf(leaving(years(2026, 2026), { foreignMonths: 108 }).projection)).toBe('2040-06');
  });

  test('11 here open none, however long the time abroad', () => {
    expect(leaving([[2026, 11, 50_000]], { periods: [period('abroad', '2000-01')] }).projection).toBeNull();
  });

  // 50,000 are 5,207.50 at index 100 in 2025, and 5,091 in 2026.
  test.each`
    career                  | rest                                                               | ownMonths | missingMonths | atIndex100
    ${years(2026, 2026)}    | ${{ foreignMonths: 107 }}                                          | ${12}     | ${1}          | ${5091 * 0.17}
    ${years(2025, 2026)}    | ${{ complementaryMonths: 108 }}                                    | ${24}     | ${96}         | ${5207.5 * 0.16 + 5091 * 0.17}
    ${years(2026, 2026)}    | ${{ plan: { periods: [period('bought', '2020-01', '2020-12')] } }} | ${24}     | ${96}         | ${5091 * 0.17}
    ${years(2026, 2026)}    | ${{ plan: { periods: [period('voluntary', '2040-03')] } }}         | ${15}     | ${105}        | ${(5091 + 13_856.63 / 5 / 9.9224) * 0.17}
    ${[[2026, 11, 50_000]]} | ${{ foreignMonths: 109 }}                                          | ${11}     | ${0}          | ${null}
    ${[[2026, 11, 50_000]]} | ${{ foreignMonths: 200 }}                                          | ${11}     | ${0}          | ${null}
  `(
    'case $#: with $ownMonths months here, $missingMonths are missing',
    ({ career, rest, ownMonths, missingMonths, atIndex100 }) => {
      const { projection, record, basis } = leaving(career, rest);
      const refund = atIndex100 && expect.closeTo(atIndex100 * 9.9224, 2);
      expect(projection).toBeNull();
      expect(shortfallOf(record, basis)).toEqual({
        ownMonths,
        foreignMonths: rest.foreignMonths ?? 0,
        missingMonths,
        refund,
      });
    },
  );
});
