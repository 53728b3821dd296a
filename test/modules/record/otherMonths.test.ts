import { windowed } from 'es-toolkit';
import { acquiredOf } from '@/modules/estimate';
import { costBefore, countsBefore, kindsBefore, workEndOf } from '@/modules/record';
import { monthOf, yearOf } from '@/utils/calendar';
import { monthsIn } from '@/utils/spans';
import { profiles } from '../../support/arbitraries';
import { estimateOf } from '../../support/estimateOf';
import { forDrawn } from '../../support/forDrawn';
import { child, lifeOf, monthsOfKind, period, years } from '../../support/lifeOf';

const leaver = rest => lifeOf({ career: years(2000, 2000), lastWorkMonth: '2000-12', ...rest });
const spellIn = ({ record }, month) => record.spells.find(({ end }) => end > monthOf(month));

describe('CSS art. 173: continued insurance', () => {
  const periods = [
    period('voluntary', '2026-01'),
    period('voluntary', '2028-01', '2028-12', { minimumWages: 2 }),
    period('abroad', '2030-01', '2030-06'),
  ];

  test.each`
    month        | why                               | minimumWages | cost
    ${'2027-01'} | ${'the lowest base'}              | ${1 / 3}     | ${157.04}
    ${'2028-01'} | ${'the later period in the list'} | ${2}         | ${942.25}
    ${'2033-06'} | ${'the 60th month at the lowest'} | ${1 / 3}     | ${157.04}
    ${'2033-07'} | ${'the month after'}              | ${1}         | ${471.13}
  `('$month is $why', ({ month, minimumWages, cost }) => {
    const pay = expect.closeTo((minimumWages * 13_856.63) / 5 / 9.9224, 6);
    expect(spellIn(leaver({ plan: { periods } }), month)).toMatchObject({ kind: 'voluntary', pay, cost });
  });

  test('begins this month at the earliest, and costs what lies before the month in question', () => {
    const life = leaver({ plan: { periods } });
    expect(monthsOfKind(life, 'voluntary')).toBe('2027-01..2029-12 2030-07..2051-05');
    expect(costBefore(life.record, monthOf('2028-03'))).toBeCloseTo(12 * 157.04 + 2 * 942.25, 6);
  });
});

describe('CSS art. 174: bought months', () => {
  const buying = minimumWages => leaver({ plan: { periods: [period('bought', '1990-01', null, { minimumWages })] } });

  test('are the free ones from 18 to last month', () => {
    expect(monthsOfKind(buying(1), 'bought')).toBe('1993-06..1999-12 2001-01..2026-12');
  });

  test.each`
    month        | minimumWages | base                       | index     | interest      | cost
    ${'2010-05'} | ${1}         | ${102_226.98 / 60}         | ${711.07} | ${1.04 ** 16} | ${542.5}
    ${'2025-05'} | ${2.5}       | ${(2.5 * 160_905.28) / 60} | ${960.17} | ${1.04}       | ${1185.34}
    ${'2026-05'} | ${1}         | ${164_589.81 / 60}         | ${982.16} | ${1}          | ${466.34}
  `('$month at $minimumWages minimum wages costs $cost', ({ month, minimumWages, base, index, interest, cost }) => {
    const spell = spellIn(buying(minimumWages), month);
    expect(spell).toMatchObject({ pay: expect.closeTo((base * 100) / index, 6), cost });
    expect(spell.cost).toBeCloseTo(base * 0.17 * interest, 2);
  });
});

describe('CSS art. 172: credited months', () => {
  const late = (...months) => ({ children: months.map(month => child(month)) });

  test.each`
    what                                        | rest                                                                                | credited
    ${'study from 18'}                          | ${{ periods: [period('study', '1992-09', '1996-06')] }}                             | ${'1993-06..1996-06'}
    ${'108 free months of study'}               | ${{ periods: [period('study', '1999-01'), period('study', '1994-01', '1999-06')] }} | ${'1994-01..1999-12 2001-01..2003-12'}
    ${'six years for a child'}                  | ${late('2005-03')}                                                                  | ${'2005-03..2011-02'}
    ${'eight for two'}                          | ${late('2005-03', '2006-03')}                                                       | ${'2005-03..2013-02'}
    ${'ten for three'}                          | ${late('2005-03', '2005-03', '2006-03')}                                            | ${'2005-03..2015-02'}
    ${'six each for two far apart'}             | ${late('2005-03', '2015-03')}                                                       | ${'2005-03..2011-02 2015-03..2021-02'}
    ${'nothing before the first month of work'} | ${{ ...late('1997-03'), periods: [period('abroad', '1996-01', '1996-02')] }}        | ${'2001-01..2003-02'}
    ${'nothing without work'}                   | ${{ ...late('1997-03'), career: [] }}                                               | ${''}
  `('$what', ({ rest, credited }) => expect(monthsOfKind(leaver(rest), 'credited')).toBe(credited));
});

describe('a life with every kind of month', () => {
  const life = () =>
    lifeOf({
      career: years(2020, 2025),
      lastWorkMonth: '2026-03',
      periods: [period('study', '1995-01', '1996-12'), period('abroad', '2000-01', '2002-12')],
      children: [child('2026-06')],
      foreignMonths: 5,
      complementaryMonths: 7,
      plan: {
        stopAge: 684,
        periods: [
          period('bought', '2010-01', '2010-10'),
          period('voluntary', '2029-01', '2029-04'),
          period('abroad', '2032-01'),
        ],
      },
    });

  test('counts them in the law’s four sums', () => {
    const { record } = life();
    const end = monthOf('2040-06');
    expect(kindsBefore(record, end)).toEqual({
      work: 75,
      baby: 24,
      voluntary: 4,
      bought: 10,
      abroad: 41,
      credited: 63,
    });
    expect(countsBefore(record, end)).toEqual({ compulsory: 99, voluntary: 14, foreign: 46, complementary: 70 });
    expect(workEndOf(record)).toBe(monthOf('2026-04'));
  });

  test('has acquired only what is past, and nothing that is projected or to be paid for', () => {
    const { record } = acquiredOf(life());
    expect(kindsBefore(record, Infinity)).toEqual({
      work: 72,
      baby: 6,
      voluntary: 0,
      bought: 0,
      abroad: 36,
      credited: 25,
    });
  });
});

test('a record’s spells are in order, lie within their year, and give no month two kinds', () => {
  forDrawn(profiles, profile => {
    const { spells, runs, babyYears } = estimateOf(profile).record;
    const insured = spells.filter(({ kind }) => kind !== null);
    expect(
      spells.filter(({ from, end, year }) => from >= end || yearOf(from) !== year || yearOf(end - 1) !== year),
    ).toEqual([]);
    expect(windowed(spells, 2).filter(([a, b]) => a.from > b.from)).toEqual([]);
    expect(windowed(insured, 2).filter(([a, b]) => a.end > b.from)).toEqual([]);
    expect(monthsIn(runs)).toBe(monthsIn(insured));
    return babyYears.length > 0;
  });
});
