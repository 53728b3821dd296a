import { applyFormula, inRealEuros, proRataAward, totalOf, withinLimits } from '@/modules/luxembourg';
import { law } from '../../support/frozenLaw';
import { lifeOf, period, years } from '../../support/lifeOf';

const near = value => expect.closeTo(value, 6);

// For a start in 2052 the flat rate is 28 % of 2,085, and the proportional one 1.6 % plus 0.025 a year above 100.
describe('CSS art. 214, 219bis, 223: the formula', () => {
  test.each`
    what                          | age   | compulsoryMonths | otherMonths | earningsSum | countedYears | ratePct  | proportional      | minimumTopUp
    ${'a started year counts'}    | ${65} | ${121}           | ${0}        | ${50_000}   | ${11}        | ${1.6}   | ${800}            | ${0}
    ${'at the threshold'}         | ${65} | ${431}           | ${60}       | ${200_000}  | ${40}        | ${1.6}   | ${3200}           | ${0}
    ${'a year above it'}          | ${65} | ${432}           | ${0}        | ${200_000}  | ${36}        | ${1.625} | ${3250}           | ${0}
    ${'just under the top rate'}  | ${67} | ${600}           | ${0}        | ${200_000}  | ${40}        | ${2.025} | ${4050}           | ${0}
    ${'the rate stops at 2.05'}   | ${69} | ${636}           | ${0}        | ${200_000}  | ${40}        | ${2.05}  | ${4100}           | ${0}
    ${'no minimum at 239 months'} | ${65} | ${200}           | ${39}       | ${10_000}   | ${20}        | ${1.6}   | ${160}            | ${0}
    ${'the minimum at 240'}       | ${65} | ${200}           | ${40}       | ${10_000}   | ${20}        | ${1.6}   | ${160}            | ${938.25 - 291.9 - 160}
    ${'the maximum'}              | ${60} | ${480}           | ${0}        | ${600_000}  | ${40}        | ${1.6}   | ${8687.5 - 583.8} | ${0}
  `('$what', ({ countedYears, ratePct, proportional, minimumTopUp, ...input }) => {
    const formula = applyFormula(law, { ...input, startYear: 2052 });
    expect(formula).toMatchObject({ countedYears, ratePct: near(ratePct) });
    expect(withinLimits(formula.terms)).toEqual({
      flat: near((583.8 * countedYears) / 40),
      proportional: near(proportional),
      minimumTopUp: near(minimumTopUp),
      allowance: near(1.67 * countedYears),
    });
  });
});

describe('Regulation 883/2004 art. 52, 56: the pro-rata pension', () => {
  test.each`
    compulsory | voluntary | foreign | complementary | countedYears | ratePct | proportional  | others
    ${120}     | ${0}      | ${120}  | ${0}          | ${20}        | ${1.6}  | ${[120, 240]} | ${[120, 240]}
    ${100}     | ${20}     | ${180}  | ${60}         | ${30}        | ${1.6}  | ${[120, 300]} | ${[180, 360]}
    ${300}     | ${0}      | ${240}  | ${0}          | ${40}        | ${1.85} | ${[300, 540]} | ${[300, 480]}
    ${420}     | ${0}      | ${48}   | ${96}         | ${40}        | ${1.7}  | ${[420, 468]} | ${[480, 480]}
  `('has the shares $proportional and $others', ({ countedYears, ratePct, proportional, others, ...counts }) => {
    const { shares, terms, formula } = proRataAward(law, { startYear: 2052, age: 65, counts, earningsSum: 60_000 });
    const share = others[0] / others[1];
    expect(shares).toEqual({
      proportional: { months: proportional[0], of: proportional[1] },
      others: { months: others[0], of: others[1] },
    });
    expect(formula.input.earningsSum).toEqual(near((60_000 * proportional[1]) / proportional[0]));
    expect(terms).toEqual({
      flat: near((583.8 * countedYears * share) / 40),
      proportional: near(600 * ratePct),
      minimum: near((1876.5 * countedYears * share) / 40),
      maximum: near(8687.5 * share),
      allowance: near(1.67 * countedYears * share),
    });
  });

  test.each`
    why                                        | first   | foreignMonths | stopAge | isProRata
    ${'there are no months abroad'}            | ${2000} | ${0}          | ${780}  | ${false}
    ${'months abroad raise the rate'}          | ${2005} | ${120}        | ${780}  | ${true}
    ${'a started year counts in full without'} | ${2020} | ${7}          | ${780}  | ${false}
    ${'both are the same'}                     | ${1996} | ${1}          | ${780}  | ${false}
    ${'only they open the early start'}        | ${1996} | ${1}          | ${726}  | ${true}
  `('is paid: $isProRata, since $why', ({ first, foreignMonths, stopAge, isProRata }) => {
    const { projection } = lifeOf({ career: years(first, 2026), foreignMonths, plan: { stopAge } });
    expect([projection.age, projection.award.shares !== null]).toEqual([stopAge, isProRata]);
  });
});

describe('CSS art. 220, 225: revaluation', () => {
  const oneYear = (born, year, rest) =>
    lifeOf({
      born,
      career: years(year, year),
      lastWorkMonth: `${year}-12`,
      foreignMonths: 200,
      assumptions: { wageGrowthPct: 1 },
      ...rest,
    }).projection;

  // The last known factor is that of 2024, 1.619.
  test.each`
    startYear | year    | pay       | divisor              | factor                | readjustment
    ${2040}   | ${2020} | ${5989.5} | ${1.52}              | ${1.619 * 1.01 ** 12} | ${1}
    ${2040}   | ${2026} | ${5091}   | ${1.619 * 1.01 ** 2} | ${1.619 * 1.01 ** 12} | ${1}
    ${2027}   | ${2026} | ${5091}   | ${1.619 * 1.01}      | ${1.595}              | ${1}
    ${2021}   | ${2020} | ${5989.5} | ${1.503}             | ${1.462}              | ${(1.619 * 1.01) / 1.503}
  `('of pay from $year for a start in $startYear', ({ startYear, year, pay, divisor, factor, readjustment }) => {
    const pension = oneYear(`${startYear - 65}-06-15`, year);
    expect(pension).toMatchObject({
      claim: { earningsSum: near(pay / divisor) },
      factor: near(factor),
      readjustment: near(readjustment),
    });
    expect(inRealEuros(pension, totalOf(pension.award.parts))).toBeCloseTo(pension.real, 2);
  });

  test('of a bought month by the newest factor, whatever its year', () => {
    const { claim } = oneYear('1975-06-15', 2020, { plan: { periods: [period('bought', '2010-01', '2010-01')] } });
    expect(claim.earningsSum).toEqual(near(5989.5 / 1.52 + 102_226.98 / 60 / 7.1107 / (1.619 * 1.01 ** 14)));
  });
});
