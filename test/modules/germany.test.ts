import fc from 'fast-check';
import { estimateGermany, qualifyingPeriods } from '@/modules/germany';
import { parameters } from '@/modules/parameters';
import { toIsoMonth } from '@/utils/calendar';
import { toCents } from '@/utils/money';
import published from '../fixtures/published.json';
import { birthDates, germanEntries } from '../support/arbitraries';

const germanOf = (birthDate, entry, law = parameters) =>
  estimateGermany(
    { points: 30, statementDate: null, startAgeMonths: null, has45Years: false, ...entry },
    birthDate,
    law,
  );

describe('figures from GETTSIM, which skips the law’s first rounding and may so be one cent away', () => {
  test.each(published.gettsim.rows)('$points points, born $birthDate, from $startAgeMonths months', row => {
    const law = { ...parameters, germany: { ...parameters.germany, pointValue: { value: row.pointValue } } };
    const { standard, chosen } = germanOf(row.birthDate, row, law);
    expect(standard.ageMonths).toBe(row.standardAgeMonths);
    expect(1 - chosen.reductionPct / 100).toBeCloseTo(row.accessFactor, 9);
    expect(Math.abs(toCents(chosen.gross) - toCents(row.gross))).toBeLessThanOrEqual(1);
  });
});

test('half a cent rounds up', () => expect(germanOf('1970-03-15', { points: 1.625 }).chosen.gross).toBe(69.1));

test.each([
  ['1970-03-01', '2037-03'],
  ['1970-03-02', '2037-04'],
  ['1960-12-31', '2027-05'],
])('someone born on %s is first paid for %s', (birthDate, month) => {
  expect(toIsoMonth(germanOf(birthDate, {}).standard.firstMonth)).toBe(month);
});

test.each([
  [780, 0],
  [779, 7.5],
])('with 45 years, a start at %d months is reduced by %d percent', (startAgeMonths, reduction) => {
  expect(germanOf('1970-03-15', { startAgeMonths, has45Years: true }).chosen.reductionPct).toBe(reduction);
});

test('a chosen age stays within range when the birth date changes', () => {
  expect(germanOf('1958-03-15', { startAgeMonths: 800 }).chosen).toMatchObject({ ageMonths: 792, reductionPct: 0 });
});

test('a later start never lowers the amount, and zero months early has no reduction', () => {
  fc.assert(
    fc.property(birthDates, germanEntries, (birthDate, entry) => {
      const { starts, standard } = germanOf(birthDate, entry);
      const amounts = starts.map(start => start.gross);
      expect(amounts).toEqual([...amounts].sort((a, b) => a - b));
      expect(standard).toMatchObject({ reductionPct: 0, points: entry.points });
    }),
  );
});

test('the break-even age is the first at which waiting has paid more', () => {
  fc.assert(
    fc.property(birthDates, germanEntries, (birthDate, entry) => {
      const { standard, chosen, breakEvenAgeMonths } = germanOf(birthDate, entry);
      fc.pre(chosen.gross < standard.gross);
      const paid = (start, age) => toCents(start.gross) * (age - start.ageMonths);
      expect(paid(standard, breakEvenAgeMonths)).toBeGreaterThan(paid(chosen, breakEvenAgeMonths));
      expect(paid(standard, breakEvenAgeMonths - 1)).toBeLessThanOrEqual(paid(chosen, breakEvenAgeMonths - 1));
    }),
  );
  expect(germanOf('1970-03-15', { startAgeMonths: 780, has45Years: true }).breakEvenAgeMonths).toBeNull();
});

test.each([
  [408, 12, [true, true, true]],
  [408, 11, [false, true, false]],
  [12, 47, [true, false, false]],
])('%d Luxembourg and %d foreign months meet the conditions %j', (luxembourg, foreign, met) => {
  const { hasOwnMonths, hasStandardPeriod, hasEarlyPeriod } = qualifyingPeriods(parameters, luxembourg, foreign);
  expect([hasOwnMonths, hasStandardPeriod, hasEarlyPeriod]).toEqual(met);
});
