import fc from 'fast-check';
import {
  germanStart,
  germanStartAges,
  pointsFromAmount,
  qualifyingPeriods,
  standardAgeOf,
  unlikelyPoints,
} from '@/modules/germany';
import { monthOf, toIsoMonth } from '@/utils/calendar';
import { toCents } from '@/utils/money';
import published from '../fixtures/published.json';
import { birthDates, germanEntries } from '../support/arbitraries';
import { law } from '../support/frozenLaw';
import { lifeOf, period, years } from '../support/lifeOf';

const germanOf = (
  birthDate,
  { points = 30, has45Years = false, startAgeMonths = standardAgeOf(law, birthDate) },
  under = law,
) => germanStart({ birthDate, points, has45Years }, startAgeMonths, under);

describe('figures from GETTSIM, which skips the law’s first rounding and may so be one cent away', () => {
  test.each(published.gettsim.rows)('$points points, born $birthDate, from $startAgeMonths months', row => {
    const then = { ...law, germany: { ...law.germany, pointValue: { value: row.pointValue } } };
    const chosen = germanOf(row.birthDate, row, then);
    expect(standardAgeOf(law, row.birthDate)).toBe(row.standardAgeMonths);
    expect(1 - chosen.reductionPct / 100).toBeCloseTo(row.accessFactor, 9);
    expect(Math.abs(toCents(chosen.gross) - toCents(row.gross))).toBeLessThanOrEqual(1);
  });
});

test('half a cent rounds up', () => expect(germanOf('1970-03-15', { points: 1.625 }).gross).toBe(69.1));

test('SGB VI § 121: the reduced points are rounded before they are valued', () => {
  // Unrounded, 1.0012871 points would give 42.57.
  expect(germanOf('1970-03-15', { points: 1.0043, startAgeMonths: 803 })).toMatchObject({
    points: 1.0013,
    gross: 42.58,
  });
});

test.each([
  ['1970-03-01', '2037-03'],
  ['1970-03-02', '2037-04'],
  ['1960-12-31', '2027-05'],
])('someone born on %s is first paid for %s', (birthDate, month) => {
  expect(toIsoMonth(germanOf(birthDate, {}).firstMonth)).toBe(month);
});

test.each([
  [780, 0],
  [779, 7.5],
])('with 45 years, a start at %d months is reduced by %d percent', (startAgeMonths, reduction) => {
  expect(germanOf('1970-03-15', { startAgeMonths, has45Years: true }).reductionPct).toBe(reduction);
});

test('a later start never lowers the amount', () => {
  fc.assert(
    fc.property(birthDates, germanEntries, fc.integer({ min: 756, max: 803 }), (birthDate, entry, age) => {
      const [sooner, later] = [age, age + 1].map(
        startAgeMonths => germanOf(birthDate, { ...entry, startAgeMonths }).gross,
      );
      expect(later).toBeGreaterThanOrEqual(sooner);
    }),
  );
});

test.each([
  ['1970-03-15', 804],
  ['1957-03-15', 838],
  ['1957-03-01', 839],
])('in January 2027, someone born on %s can start from 63 up to %d months', (birthDate, max) => {
  expect(germanStartAges(law, birthDate, '2027-01-07')).toEqual({ min: 756, max });
});

describe('SGB VI §§ 35, 36, 38: the qualifying periods', () => {
  const periodsBy = (start, luxembourgStart) => {
    const { record } = lifeOf({
      career: years(2002, 2026),
      lastWorkMonth: '2026-12',
      foreignMonths: 1,
      periods: [
        period('study', '1994-01', '1997-12'),
        period('abroad', '1998-01', '2000-12', { country: 'DE' }),
        period('abroad', '1998-09', '2000-12', { country: 'FR' }),
        period('abroad', '2001-01', '2001-03'),
      ],
      plan: { periods: [period('voluntary', '2027-01')] },
    });
    return qualifyingPeriods(record, monthOf(start), monthOf(luxembourgStart), law);
  };

  test('each counts its own kinds of months', () => {
    expect(periodsBy('2029-09', '2040-06')).toEqual({
      own: { months: 1 + 8 + 3, needed: 12, isMet: true },
      standard: { months: 300 + 40 + 32, needed: 60, isMet: true },
      early: { months: 300 + 40 + 32 + 48, needed: 420, isMet: true },
      unreduced: { months: 300 + 40, needed: 540, isMet: false },
    });
  });

  test('voluntary months end where the Luxembourg pension begins', () => {
    expect(periodsBy('2040-06', '2029-08').early).toEqual({ months: 419, needed: 420, isMet: false });
  });
});

test.each`
  pointValue | date            | points
  ${40}      | ${'2026-08-01'} | ${25}
  ${null}    | ${'2028-01-01'} | ${23.5183}
  ${null}    | ${'2026-07-01'} | ${23.5183}
  ${null}    | ${'2026-06-30'} | ${24.5158}
  ${null}    | ${'2025-07-01'} | ${24.5158}
  ${null}    | ${'2025-06-30'} | ${25.4323}
  ${null}    | ${'2014-06-30'} | ${null}
  ${null}    | ${null}         | ${null}
`('1,000 euros on a letter of $date that prints $pointValue are $points points', ({ points, ...letter }) => {
  expect(pointsFromAmount(law, 1000, letter)).toBe(points);
});

test.each`
  points   | months | children | doubt
  ${42.52} | ${480} | ${0}     | ${{ cause: 'pointValue' }}
  ${39.32} | ${480} | ${0}     | ${{ cause: 'pointValue' }}
  ${28}    | ${120} | ${2}     | ${null}
  ${28.1}  | ${120} | ${2}     | ${{ cause: 'tooMany', max: 28 }}
  ${28.1}  | ${0}   | ${0}     | ${null}
`(
  '$points points from $months months and $children children raise the doubt $doubt',
  ({ points, months, children, doubt }) => {
    expect(unlikelyPoints(points, months, children, law)).toEqual(doubt);
  },
);
