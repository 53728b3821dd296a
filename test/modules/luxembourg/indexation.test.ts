import { acquiredOf } from '@/modules/estimate';
import { chartOf, impliedInflationPct, indexAfter, tranchesUntil } from '@/modules/luxembourg';
import { toIsoMonth } from '@/utils/calendar';
import { law } from '../../support/frozenLaw';
import { child, lifeOf, period, years } from '../../support/lifeOf';

describe('the sliding wage scale, from 992.24 in June 2026', () => {
  test('each tranche is cut to two decimals', () => {
    expect([0, 1, 2, 3, 4].map(tranches => indexAfter(law, tranches))).toEqual([
      992.24, 1017.04, 1042.46, 1068.52, 1095.23,
    ]);
  });

  test.each`
    what                               | born            | first   | stopAge | manualTranches | tranches | index                                       | monthsAhead
    ${'an exact hit counts'}           | ${'1965-06-15'} | ${1985} | ${780}  | ${null}        | ${4}     | ${1095.23}                                  | ${41}
    ${'a month sooner it does not'}    | ${'1965-05-15'} | ${1985} | ${780}  | ${null}        | ${3}     | ${1068.52}                                  | ${40}
    ${'an early start gets its share'} | ${'1965-06-15'} | ${1985} | ${756}  | ${null}        | ${4}     | ${992.24 * (1095.23 / 992.24) ** (17 / 41)} | ${17}
    ${'a manual count'}                | ${'1965-06-15'} | ${1985} | ${780}  | ${1}           | ${1}     | ${1017.04}                                  | ${41}
    ${'a manual count ends at 65'}     | ${'1962-06-15'} | ${2019} | ${816}  | ${9}           | ${2}     | ${1042.46}                                  | ${24}
    ${'a start this month has none'}   | ${'1965-06-15'} | ${1985} | ${739}  | ${9}           | ${0}     | ${992.24}                                   | ${0}
    ${'nor has one in the past'}       | ${'1960-06-15'} | ${1985} | ${780}  | ${null}        | ${0}     | ${992.24}                                   | ${0}
  `('$what', ({ born, first, stopAge, manualTranches, tranches, index, monthsAhead }) => {
    const assumptions = { inflationPct: 2.5, manualTranches };
    const { indexation, nominal, real } = lifeOf({
      born,
      career: years(first, 2026),
      assumptions,
      plan: { stopAge },
    }).projection;
    expect(indexation).toMatchObject({ tranches, index: expect.closeTo(index, 6) });
    expect(real).toBeCloseTo(nominal / 1.025 ** (monthsAhead / 12), 1);
  });

  test('a manual count implies an inflation until the 65th birthday has come', () => {
    const { basis } = lifeOf({ assumptions: { manualTranches: 8 } });
    const { thisMonth } = basis;
    expect(impliedInflationPct(basis, 8, thisMonth + 48)).toBeCloseTo(5.0625, 9);
    expect([impliedInflationPct(basis, 8, thisMonth), tranchesUntil(basis, thisMonth, thisMonth)]).toEqual([null, 0]);
  });

  test('no assumption moves what is acquired', () => {
    const acquired = assumptions => acquiredOf(lifeOf({ career: years(2000, 2025), assumptions })).pension;
    const { real } = lifeOf({
      career: years(2000, 2025),
      lastWorkMonth: '2025-12',
      assumptions: { inflationPct: 0 },
    }).projection;
    expect(acquired({ inflationPct: 4, wageGrowthPct: 2, manualTranches: 9 })).toMatchObject({ real, nominal: real });
  });
});

describe('the chart', () => {
  test.each([
    ['1965-06-15', ['2028-01', '2029-01', '2030-01', '2030-06']],
    ['1964-01-15', ['2028-01', '2029-01']],
    ['1960-06-15', ['2025-06']],
  ])('has each coming January, and the start once, for someone born on %s', (born, months) => {
    expect(
      chartOf(lifeOf({ born, career: years(2000, 2024) }).projection).map(({ month }) => toIsoMonth(month)),
    ).toEqual(months);
  });

  test('without inflation, a point is the pension of stopping work before that January', () => {
    const life = lastWorkMonth =>
      lifeOf({
        career: [...years(2005, 2009), ...years(2018, 2026)],
        children: [child('2010-01')],
        foreignMonths: 30,
        assumptions: { inflationPct: 0 },
        plan: { lastWorkMonth, periods: [period('bought', '2016-01', '2017-12')] },
      });
    const chart = chartOf(life(null).projection);
    expect(chart.map(({ real }) => real)).toEqual(
      chart.map(({ month }) => life(toIsoMonth(month - 1)).projection.real),
    );
  });

  test('counts voluntary months as the pension does', () => {
    const plan = { periods: [period('voluntary', '2027-01', '2027-12')] };
    const { projection } = lifeOf({
      career: years(2000, 2026),
      lastWorkMonth: '2026-12',
      assumptions: { inflationPct: 0 },
      plan,
    });
    expect(chartOf(projection)[0].real).toBe(projection.real);
  });

  test('a point has the index and the prices of its own January', () => {
    const life = {
      born: '1965-06-15',
      career: years(2000, 2026),
      lastWorkMonth: '2026-12',
      assumptions: { inflationPct: 2.5 },
    };
    const { projection } = lifeOf(life);
    const [{ nominal, real }] = chartOf(projection);
    expect(nominal).toBeCloseTo(projection.nominal * (992.24 / 1095.23) ** (29 / 41), 1);
    expect(real).toBeCloseTo(nominal / 1.025, 1);
  });

  test('stays at zero until work in Luxembourg begins', () => {
    const assumptions = { futureSalary: { amount: 50_000, year: 2027 } };
    const chart = chartOf(lifeOf({ assumptions, periods: [period('abroad', '2020-01', '2028-06')] }).projection);
    expect(chart.slice(0, 2).map(({ real }) => Math.sign(real))).toEqual([0, 1]);
  });
});
