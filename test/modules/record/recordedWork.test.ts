import { shortfallOf } from '@/modules/luxembourg';
import { atIndex100, ceilingOfRecord, indexMultiplier } from '@/modules/record';
import { law } from '../../support/frozenLaw';
import { child, lifeOf, monthsOfKind, period, spanText, years } from '../../support/lifeOf';

test.each`
  months | earnings   | ceiling       | pay
  ${12}  | ${50_000}  | ${128_519.64} | ${5989.5}
  ${12}  | ${200_000} | ${128_519.64} | ${15_395.37}
  ${6}   | ${200_000} | ${64_259.82}  | ${7697.68}
  ${0}   | ${200_000} | ${10_709.97}  | ${1282.95}
`('CSS art. 220, 241: $earnings in $months months of 2020 count as $pay', ({ months, earnings, ceiling, pay }) => {
  const row = { year: 2020, months, earnings };
  expect(ceilingOfRecord(law, row)).toBeCloseTo(ceiling, 6);
  expect([indexMultiplier(law, 2020), atIndex100(law, row)]).toEqual([0.11979, pay]);
});

describe('the months of a part year', () => {
  const crowded = {
    periods: [period('abroad', '2009-01', '2010-02'), period('study', '2010-04', '2010-09')],
    children: [child('2008-05')],
    lastWorkMonth: '2010-12',
  };

  test.each`
    months | last                     | worked
    ${2}   | ${'free ones'}           | ${'2010-10..2010-11'}
    ${5}   | ${'those of study'}      | ${'2010-06..2010-07 2010-10..2010-12'}
    ${8}   | ${'those of baby years'} | ${'2010-03..2010-03 2010-06..2010-12'}
    ${11}  | ${'those abroad'}        | ${'2010-01..2010-01 2010-03..2010-12'}
  `('$months reach into $last', ({ months, worked }) => {
    expect(monthsOfKind(lifeOf({ ...crowded, career: [[2010, months, 9000]] }), 'work')).toBe(worked);
  });

  test('give way to bought months, but not to a change of pay or to a child that the other parent claims', () => {
    const periods = [period('bought', '2010-01', '2010-03'), period('pay', '2010-04', '2010-04', { pct: 50 })];
    const life = lifeOf({
      career: [[2010, 2, 9000]],
      lastWorkMonth: '2010-12',
      children: [child('2008-06', false)],
      plan: { periods },
    });
    expect(monthsOfKind(life, 'work')).toBe('2010-04..2010-05');
  });

  test.each([
    [684, '2026-04..2026-05'],
    [690, '2026-10..2026-11'],
  ])('give way to months abroad only before a stop at %d months', (stopAge, worked) => {
    const life = lifeOf({
      born: '1969-04-15',
      career: [[2026, 2, 9000]],
      periods: [period('abroad', '2026-01')],
      plan: { stopAge },
    });
    expect(monthsOfKind(life, 'work')).toBe(worked);
  });

  test('share the year’s pay evenly', () => {
    expect(lifeOf({ career: [[2020, 5, 50_000]] }).record.spells[0].pay).toBeCloseTo(5989.5 / 5, 9);
  });
});

describe('pay recorded without months', () => {
  const bonus = [2020, 0, 10_000];
  const buying = { periods: [period('bought', '2020-01', '2020-12')] };

  test.each`
    january     | earnings  | periods                                     | spells
    ${'free'}   | ${10_000} | ${[]}                                       | ${[[null, '2020-01..2020-01', 1197.9]]}
    ${'abroad'} | ${10_000} | ${[period('abroad', '2019-06', '2020-03')]} | ${[['abroad', '2020-01..2020-01', 1197.9], ['abroad', '2020-02..2020-03', 0]]}
    ${'study'}  | ${10_000} | ${[period('study', '2020-01', '2020-01')]}  | ${[['credited', '2020-01..2020-01', 1197.9]]}
    ${'free'}   | ${0}      | ${[]}                                       | ${[]}
  `('$earnings lie in a January that is $january', ({ earnings, periods, spells }) => {
    const { record } = lifeOf({ career: [[2020, 0, earnings]], periods });
    expect(
      record.spells.filter(({ year }) => year === 2020).map(spell => [spell.kind, spanText(spell), spell.pay]),
    ).toEqual(spells);
  });

  test('keeps its own year’s factor in a bought January', () => {
    const sumOf = career => lifeOf({ career, lastWorkMonth: '2020-01', plan: buying }).projection.claim.earningsSum;
    expect(sumOf([...years(2005, 2019), bonus]) - sumOf(years(2005, 2019))).toBeCloseTo(1197.9 / 1.52, 6);
  });

  test('is refunded though its January is bought', () => {
    const { record, basis } = lifeOf({ career: [bonus], plan: buying });
    expect(shortfallOf(record, basis).refund).toBeCloseTo(1197.9 * 0.16 * 9.9224, 2);
  });
});
