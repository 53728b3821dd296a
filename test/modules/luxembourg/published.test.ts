import { applyFormula, toEuros, totalOf, withinLimits } from '@/modules/luxembourg';
import { latestKnownFactor, parameters } from '@/modules/parameters';
import * as record from '@/modules/record';
import { yearOfDate } from '@/utils/calendar';
import { toCents } from '@/utils/money';
import published from '../../fixtures/published.json';
import { law } from '../../support/frozenLaw';

describe(published.cnapExamples.source, () => {
  test.each(published.cnapExamples.rows)(
    '$input.compulsoryMonths months from $input.startYear',
    ({ input, expected }) => {
      const formula = applyFormula(law, {
        ...input,
        otherMonths: input.complementaryMonths,
        earningsSum: input.earningsSumIndex100Base1984,
      });
      const parts = toEuros(withinLimits(formula.terms), input.index, input.factor);
      expect(formula.ratePct).toBeCloseTo(expected.ratePct ?? formula.rates.proportionalPct, 9);
      expect(toCents(parts.flat)).toBe(toCents(expected.flat));
      expect(toCents(parts.proportional)).toBe(toCents(expected.proportional));
      expect(toCents(totalOf(parts))).toBe(toCents(expected.monthly));
    },
  );
});

test.each(published.cnapIndexStep.rows)(
  'CNAP brings $earnings of $year to index 100',
  ({ year, earnings, atIndex100 }) => {
    expect(record.atIndex100(law, { year, months: 12, earnings })).toBe(atIndex100);
  },
);

describe('Luxembourg’s published amounts', () => {
  const items = {
    minimum40Years: totalOf,
    maximum: totalOf,
    flat40Years: parts => parts.flat,
    endOfYearAllowance40YearsOneTwelfth: parts => parts.allowance / 12,
  };

  function centsOf({ from, item, index, factor }, under) {
    const { terms } = applyFormula(under, {
      startYear: yearOfDate(from),
      age: 65,
      compulsoryMonths: 480,
      otherMonths: 0,
      earningsSum: item === 'maximum' ? 1_000_000 : 0,
    });
    return toCents(items[item](toEuros(withinLimits(terms), index, factor)));
  }

  test.each(published.luxembourgAmounts.rows)('$item from $from', row => {
    expect(centsOf(row, law)).toBe(toCents(row.published));
  });

  test('the bundled index and factor give the latest minimum pension', () => {
    const row = published.luxembourgAmounts.rows.findLast(({ item }) => item === 'minimum40Years');
    const { currentIndex, factorLagYears } = parameters.luxembourg;
    const index = row.from >= currentIndex.since ? currentIndex.value : row.index;
    const { factor } = latestKnownFactor(parameters, yearOfDate(row.from) - factorLagYears.value);
    expect(centsOf({ ...row, index, factor }, parameters)).toBe(toCents(row.published));
  });
});
