import fc from 'fast-check';
import { germanIncomesOf, germanRate, netMonth } from '@/modules/household';
import { COUNTRIES } from '@/modules/profile';
import { monthOf } from '@/utils/calendar';
import { toCents } from '@/utils/money';
import { forDrawn } from '../../support/forDrawn';
import { law } from '../../support/frozenLaw';
import { living, monthWith, pensionsOf } from './pensioners';

describe('Luxembourg (treaty of 2012, art. 17, 22; LIR art. 107, 113, 126)', () => {
  test.each`
    who                                | residence | pensions                 | income    | taxable   | rateBase  | tariffTax | tax     | credit   | monthly
    ${'a resident'}                    | ${'LU'}   | ${{ LU: 4000 }}          | ${46_356} | ${45_850} | ${45_850} | ${3796}   | ${3796} | ${652.8} | ${261.93}
    ${'one with a German pension'}     | ${'LU'}   | ${{ LU: 4000, DE: 500 }} | ${46_356} | ${45_850} | ${51_850} | ${6027}   | ${5329} | ${530.4} | ${399.88}
    ${'one with a French pension'}     | ${'LU'}   | ${{ LU: 4000, FR: 500 }} | ${46_356} | ${45_850} | ${51_850} | ${6027}   | ${5329} | ${530.4} | ${399.88}
    ${'a non-resident'}                | ${'DE'}   | ${{ LU: 4000, DE: 500 }} | ${43_500} | ${43_000} | ${43_000} | ${2925}   | ${2925} | ${530.4} | ${199.55}
    ${'a credit above the tax'}        | ${'LU'}   | ${{ LU: 1000 }}          | ${11_364} | ${10_850} | ${10_850} | ${0}      | ${0}    | ${816}   | ${-68}
    ${'a pension below the deduction'} | ${'LU'}   | ${{ LU: 20 }}            | ${0}      | ${0}      | ${0}      | ${0}      | ${0}    | ${0}     | ${0}
    ${'no Luxembourg pension'}         | ${'LU'}   | ${{ DE: 1000 }}          | ${0}      | ${0}      | ${11_500} | ${0}      | ${0}    | ${0}     | ${0}
  `('$who', ({ residence, pensions, income, taxable, rateBase, tariffTax, tax, credit, monthly }) => {
    expect(monthWith(pensions, residence)).toMatchObject({
      luxembourgTax: { income, isJoint: false, assessment: { taxable, rateBase, tariffTax, tax } },
      credit,
      lines: { luxembourgTax: monthly },
    });
  });

  test.each`
    who                                          | residence  | pensions                        | rest                          | isJoint
    ${'residents'}                               | ${'LU'}    | ${{ LU: 8000, DE: 2000 }}       | ${{}}                         | ${true}
    ${'residents in December 2052'}              | ${'LU'}    | ${{ LU: 8000 }}                 | ${{ month: '2052-12' }}       | ${true}
    ${'residents from 2053'}                     | ${'LU'}    | ${{ LU: 8000 }}                 | ${{ month: '2053-01' }}       | ${false}
    ${'residents not taxed jointly before 2028'} | ${'LU'}    | ${{ LU: 8000 }}                 | ${{ jointBefore2028: false }} | ${false}
    ${'residents who pay less singly'}           | ${'LU'}    | ${{ LU: 4000 }}                 | ${{ spouse: { LU: 4000 } }}   | ${false}
    ${'residents who pay nothing either way'}    | ${'LU'}    | ${{ LU: 1000 }}                 | ${{}}                         | ${false}
    ${'under 13,000 from abroad'}                | ${'other'} | ${{ LU: 8000, other: 1083.33 }} | ${{}}                         | ${true}
    ${'over 13,000 from abroad'}                 | ${'other'} | ${{ LU: 8000, other: 1083.34 }} | ${{}}                         | ${false}
    ${'exactly 90 % from Luxembourg'}            | ${'other'} | ${{ LU: 9925, other: 1100 }}    | ${{}}                         | ${true}
    ${'a cent less'}                             | ${'other'} | ${{ LU: 9924.99, other: 1100 }} | ${{}}                         | ${false}
    ${'over half from Luxembourg, in Belgium'}   | ${'BE'}    | ${{ LU: 8000, BE: 2000 }}       | ${{}}                         | ${true}
    ${'the same in France'}                      | ${'FR'}    | ${{ LU: 8000, FR: 2000 }}       | ${{}}                         | ${false}
  `('LIR art. 157ter: joint tax is $isJoint for $who', ({ residence, pensions, rest, isJoint }) => {
    expect(monthWith(pensions, residence, { spouse: {}, ...rest }).luxembourgTax.isJoint).toBe(isJoint);
  });

  test('a couple bears the joint tax in proportion to their incomes', () => {
    expect(monthWith({ LU: 8000 }, 'LU', { spouse: { LU: 500, DE: 200 } }).luxembourgTax).toEqual({
      income: 93_012,
      assessedIncome: 93_012 + 5532,
      assessment: { taxable: 98_050, foreign: 2400, rateBase: 100_450, tariffTax: 15_883, tax: 15_503 },
      isJoint: true,
      owed: expect.closeTo((15_503 * 93_012) / 98_544, 6),
    });
  });
});

describe('Germany (EStG §§ 1, 22, 32b, 50)', () => {
  test.each`
    who                                    | residence | pensions                 | own       | taxable   | foreign   | rateBase  | tax
    ${'a resident'}                        | ${'DE'}   | ${{ DE: 1500 }}          | ${16_278} | ${14_019} | ${0}      | ${14_019} | ${259}
    ${'one with a Luxembourg pension'}     | ${'DE'}   | ${{ LU: 4000, DE: 500 }} | ${5358}   | ${2853}   | ${43_680} | ${46_533} | ${573}
    ${'one whose contributions exceed it'} | ${'DE'}   | ${{ LU: 4000, DE: 100 }} | ${990}    | ${-922.2} | ${43_680} | ${0}      | ${0}
    ${'a non-resident has no allowance'}   | ${'LU'}   | ${{ LU: 4000, DE: 500 }} | ${5358}   | ${4514.4} | ${43_680} | ${17_706} | ${1012}
    ${'unless there is little else'}       | ${'BE'}   | ${{ DE: 1500 }}          | ${16_278} | ${14_019} | ${0}      | ${14_019} | ${259}
    ${'a resident of France pays there'}   | ${'FR'}   | ${{ DE: 1500 }}          | ${16_278} | ${14_019} | ${0}      | ${0}      | ${0}
  `('$who', ({ residence, pensions, own, taxable, foreign, rateBase, tax }) => {
    const month = monthWith(pensions, residence);
    expect(germanIncomesOf(month, law)).toEqual({ own, taxable: expect.closeTo(taxable, 6), foreign });
    expect(month.germanTax).toMatchObject({ assessment: { rateBase, tax }, owed: tax });
    expect(month.lines.germanTax).toBeCloseTo(tax / 12, 2);
  });

  test('the rate is cut to six decimals', () => expect(germanRate(law, 2, 3)).toBe(0.666666));

  test.each([
    [1029, 12_348],
    [1029.01, 0],
  ])('beside %d a month from elsewhere, %d raise a non-resident’s rate', (other, foreign) => {
    expect(monthWith({ DE: 1000, other }, 'other', { month: '2058-01' }).germanTax.assessment.foreign).toBe(foreign);
  });

  test('EStG § 26b: only residents are taxed jointly', () => {
    const [resident, abroad] = ['DE', 'BE'].map(
      residence => monthWith({ DE: 3000 }, residence, { spouse: { DE: 500 } }).germanTax,
    );
    expect(resident).toMatchObject({
      assessment: { taxable: 32_757, tax: 1424 },
      owed: expect.closeTo((1424 * 32_658) / 38_016, 6),
    });
    expect(abroad.isJoint).toBe(false);
  });
});

describe('any couple', () => {
  const amounts = max =>
    fc.dictionary(
      fc.constantFrom(...COUNTRIES),
      fc.noBias(fc.integer({ min: 1, max: max * 100 })).map(cents => cents / 100),
      { maxKeys: 3 },
    );
  const couples = fc.record({
    one: amounts(11_000).filter(({ LU, DE }) => Boolean(LU ?? DE)),
    other: amounts(3000),
    residence: fc.constantFrom(...COUNTRIES),
  });

  test('never pays more than their two own taxes, rounding aside', () => {
    forDrawn(
      couples,
      ({ one, other, residence }) => {
        const married = [monthWith(one, residence, { spouse: other }), monthWith(other, residence, { spouse: one })];
        const single = [monthWith(one, residence), monthWith(other, residence)];
        const centsOf = (months, tax) => toCents(months[0].lines[tax] + months[1].lines[tax]);
        const savings = ['luxembourgTax', 'germanTax'].map(tax => centsOf(single, tax) - centsOf(married, tax));
        expect(Math.min(...savings)).toBeGreaterThanOrEqual(-1);
        return Math.max(...savings) > 1;
      },
      200,
    );
  });

  test('has together what each of them keeps', () => {
    fc.assert(
      fc.property(couples, ({ one, other, residence }) => {
        const { user, together } = netMonth(pensionsOf(one), monthOf('2040-06'), living(residence, { spouse: other }));
        expect(together).toBeCloseTo(user.lines.net + monthWith(other, residence, { spouse: one }).lines.net, 6);
      }),
    );
  });
});
