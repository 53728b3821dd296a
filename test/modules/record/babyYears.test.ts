import { acquiredOf } from '@/modules/estimate';
import { child, lifeOf, monthsOfKind, period, spanText, years } from '../../support/lifeOf';

const FLOOR = 270.28;

/** She left at the end of 2009. A month of that year is worth 60,000 × 0.14297 ÷ 12 ÷ 1.403. */
const atHome = rest => lifeOf({ career: years(2008, 2009, 60_000), lastWorkMonth: '2009-12', ...rest });
const WORTH_2009 = 8578.2 / 12 / 1.403;

const creditsOf = ({ record }) =>
  record.spells.filter(({ credit }) => credit > 0).map(spell => [spanText(spell), spell.credit]);
const near = rows => rows.map(([months, credit]) => [months, expect.closeTo(credit, 6)]);

describe('CSS art. 171 no. 7: the months', () => {
  test.each`
    who                                              | children                                                                | baby
    ${'one child'}                                   | ${[child('2010-03')]}                                                   | ${'2010-04..2012-03'}
    ${'a child that the other parent claims'}        | ${[child('2010-03', false)]}                                            | ${''}
    ${'a second child'}                              | ${[child('2000-01', false), child('2010-03')]}                          | ${'2010-04..2012-03'}
    ${'a third, listed first'}                       | ${[child('2010-03'), child('1992-04', false), child('2000-01', false)]} | ${'2010-04..2014-03'}
    ${'a third, when the first is 18'}               | ${[child('1992-03', false), child('2000-01', false), child('2010-03')]} | ${'2010-04..2012-03'}
    ${'the first of twins after one child'}          | ${[child('2000-01', false), child('2010-03'), child('2010-03', false)]} | ${'2010-04..2012-03'}
    ${'the second of them'}                          | ${[child('2000-01', false), child('2010-03', false), child('2010-03')]} | ${'2010-04..2014-03'}
    ${'12 insured months of the last 36'}            | ${[child('2012-01')]}                                                   | ${'2012-02..2014-01'}
    ${'only 11 of them'}                             | ${[child('2012-02')]}                                                   | ${''}
    ${'24 free months after raising an older child'} | ${[child('2010-01'), child('2018-01')]}                                 | ${'2010-02..2012-01 2018-02..2020-01'}
    ${'25 of them'}                                  | ${[child('2010-01'), child('2018-02')]}                                 | ${'2010-02..2012-01'}
  `('with $who', ({ children, baby }) => expect(monthsOfKind(atHome({ children }), 'baby')).toBe(baby));

  test.each`
    who                                | career                  | abroad                    | baby
    ${'11 months in all'}              | ${[[2009, 11, 50_000]]} | ${['2020-01', '2020-01']} | ${''}
    ${'11 abroad, then one here'}      | ${[[2009, 1, 5000]]}    | ${['2009-01', '2009-11']} | ${'2010-04..2012-03'}
    ${'the last month abroad'}         | ${years(2009, 2009)}    | ${['2010-02', '2010-02']} | ${''}
    ${'work abroad from the birth on'} | ${years(2009, 2009)}    | ${['2010-03', '2010-12']} | ${'2011-01..2012-03'}
  `('after $who', ({ career, abroad, baby }) => {
    const life = atHome({ career, children: [child('2010-03')], periods: [period('abroad', ...abroad)] });
    expect(monthsOfKind(life, 'baby')).toBe(baby);
  });

  test('are worked for as long as a parent of 56 works on', () => {
    const stopping = stopAge =>
      lifeOf({ born: '1971-06-15', career: years(2020, 2026), children: [child('2027-12')], plan: { stopAge } });
    expect([684, 696, 780].map(age => monthsOfKind(stopping(age), 'baby'))).toEqual([
      '2028-06..2029-12',
      '2029-06..2029-12',
      '',
    ]);
    expect(stopping(780).record.babyYears).toHaveLength(1);
  });

  test.each([
    ['2026-10', '2026-11..2026-12', 1],
    ['2026-12', '', 0],
  ])('of a child born in %s are acquired up to last month', (birthMonth, baby, count) => {
    const acquired = acquiredOf(lifeOf({ career: years(2020, 2025), children: [child(birthMonth)] }));
    expect([monthsOfKind(acquired, 'baby'), acquired.record.babyYears.length]).toEqual([baby, count]);
  });
});

describe('CSS art. 220: the credit', () => {
  const children = [child('2009-12')];

  test.each`
    who                          | rest                                                                   | credit
    ${'the worth before'}        | ${{ children: [child('2010-12')] }}                                    | ${WORTH_2009}
    ${'the floor after low pay'} | ${{ children: [child('2010-12')], career: years(2009, 2009, 20_000) }} | ${FLOOR}
    ${'both for twins'}          | ${{ children: [child('2010-12'), child('2010-12')] }}                  | ${WORTH_2009 + FLOOR}
  `('is $who', ({ rest, credit }) => {
    expect(creditsOf(atHome(rest))).toEqual(
      near([
        ['2011-01..2011-12', credit],
        ['2012-01..2012-12', credit],
      ]),
    );
  });

  test('rests on the twelve months before the month of birth', () => {
    const [{ reference, average }] = atHome({ children }).record.babyYears;
    expect(reference.map(spanText)).toEqual(['2008-12..2008-12', '2009-01..2009-11']);
    expect(average).toBeCloseTo((8792.4 / 12 / 1.391 + 11 * WORTH_2009) / 12, 6);
  });

  test('rests on fewer where the others were abroad', () => {
    const life = atHome({ career: [[2009, 3, 15_000]], periods: [period('abroad', '2005-01', '2009-09')], children });
    const [{ reference, average }] = life.record.babyYears;
    expect([reference.map(spanText), average]).toEqual([['2009-10..2009-11'], expect.closeTo(WORTH_2009, 6)]);
  });

  test('fills up low pay, is the floor beside full pay, and skips months abroad', () => {
    const career = [...years(2009, 2009, 60_000), [2010, 12, 12_000], [2012, 12, 60_000]];
    const life = atHome({
      career,
      lastWorkMonth: '2012-12',
      children: [child('2010-01')],
      periods: [period('abroad', '2011-01', '2011-10')],
    });
    const credits = near([
      ['2010-02..2010-12', WORTH_2009 - 1687.56 / 12 / 1.418],
      ['2011-11..2011-12', WORTH_2009],
      ['2012-01..2012-01', FLOOR],
    ]);
    expect(creditsOf(life)).toEqual(credits);
    expect(life.record.babyYears[0].raised.map(months => [spanText(months), months.credit])).toEqual(credits);
    expect(monthsOfKind(life, 'work')).toBe('2009-01..2010-12 2012-01..2012-12');
  });
});
