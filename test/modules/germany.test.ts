import fc from 'fast-check';
import { germanStart, standardAgeOf } from '@/modules/germany';
import { toIsoMonth } from '@/utils/calendar';
import { toCents } from '@/utils/money';
import published from '../fixtures/published.json';
import { birthDates, germanEntries } from '../support/arbitraries';
import { law } from '../support/frozenLaw';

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
