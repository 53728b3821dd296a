import { range } from 'es-toolkit';
import { germanTariff, luxembourgTariff, pensionerCredit, plainTax, taxableSharePct } from '@/modules/household';
import published from '../../fixtures/published.json';
import { law } from '../../support/frozenLaw';

describe('published figures', () => {
  /** The examples are salaries: less 11.05 % of contributions and their flat deductions, down to a multiple of 50. */
  const taxableOf = (gross, deductions) => Math.floor((gross * 0.8895 - deductions) / 50) * 50;
  /** Class 2 is twice class 1 on half the income. */
  const classOne = { ...law, luxembourg: { ...law.luxembourg, taxTariff: law.luxembourg.splittingTariff } };

  test.each(published.luxembourgTax2025.rows)(
    'a salary of $gross paid $tax in Luxembourg’s class $taxClass',
    ({ gross, deductions, taxClass, tax }) => {
      expect(plainTax(classOne, taxableOf(gross, deductions), taxClass === 2)).toBe(tax);
    },
  );

  test.each(published.luxembourgGains2028.rows)('the single tariff saves $gain on $income', ({ income, gain }) => {
    expect(luxembourgTariff(classOne, income, false) - luxembourgTariff(law, income, false)).toBe(gain);
  });

  test.each(published.pensionerCredit.rows)(
    'the pensioner’s credit from $from to $to, with the CO2 credit on top',
    ({ from, to, amount, slope, over }) => {
      for (const gross of [from, (from + to) / 2, to]) {
        const forCo2 = 216 * Math.min(1, (80_000 - gross) / 40_000);
        const roundedUpBy = pensionerCredit(law, gross) - (amount + slope * (gross - over) + forCo2);
        expect(roundedUpBy).toBeGreaterThan(-1e-9);
        expect(roundedUpBy).toBeLessThan(0.01);
      }
    },
  );

  test.each(published.germanTariff2026.rows)(
    'Germany’s tariff from $from to $to, singly and jointly',
    ({ from, to, over, square, linear, constant }) => {
      const incomes = [...range(from, to, 97), to];
      const taxes = incomes
        .map(income => (income - over) / 10_000)
        .map(y => Math.floor((square * y + linear) * y + constant));
      expect(incomes.map(income => germanTariff(law, income, false))).toEqual(taxes);
      expect(incomes.map(income => germanTariff(law, 2 * income + 1, true) / 2)).toEqual(taxes);
    },
  );
});

test.each`
  source                              | income     | isJoint  | plain      | tax
  ${'LIR art. 118: the allowance'}    | ${26_650}  | ${false} | ${0}       | ${0}
  ${'LIR art. 124: nothing under 12'} | ${26_750}  | ${false} | ${11}      | ${0}
  ${'LIR art. 124: 12 are due'}       | ${26_760}  | ${false} | ${12}      | ${12}
  ${'the fund’s 7 %'}                 | ${49_500}  | ${false} | ${4716}    | ${5046}
  ${'the fund’s 7 % to 150,000'}      | ${150_000} | ${false} | ${44_236}  | ${47_332}
  ${'the fund’s 9 % above'}           | ${200_000} | ${false} | ${64_474}  | ${69_391}
  ${'LIR art. 121: 7 % to 300,000'}   | ${300_000} | ${true}  | ${93_180}  | ${99_702}
  ${'LIR art. 121: 9 % above'}        | ${400_000} | ${true}  | ${133_656} | ${143_821}
`('Luxembourg’s tariff, $source', ({ income, isJoint, plain, tax }) => {
  expect([plainTax(law, income, isJoint), luxembourgTariff(law, income, isJoint)]).toEqual([plain, tax]);
});

test.each([299.99, 80_000, 90_000])('LIR art. 154quinquies: there is no credit on %d a year', gross => {
  expect(pensionerCredit(law, gross)).toBe(0);
});

test.each([
  [1999, 50],
  [2005, 50],
  [2010, 60],
  [2020, 80],
  [2021, 81],
  [2023, 82.5],
  [2040, 91],
  [2058, 100],
  [2070, 100],
])('EStG § 22 no. 1: of a pension from %d, %d per cent count', (year, pct) =>
  expect(taxableSharePct(law, year)).toBe(pct),
);
