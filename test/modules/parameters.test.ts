import { isEqual } from 'es-toolkit';
import * as z from 'zod';
import {
  averageIndex,
  earningsCeiling,
  germanAges,
  isEstimatedYear,
  latestKnownFactor,
  parameters,
  ratesForStartYear,
  yearlyValues,
} from '@/modules/parameters';
import { law } from '../support/frozenLaw';

const positive = z.number().positive();
const whole = z.int().positive();
const percent = positive.max(30);
const provenance = { source: z.string().min(5), provisional: z.string().optional(), since: z.iso.date().optional() };
const sourced = value => z.strictObject({ value, ...provenance });
const each = (schema, names) => Object.fromEntries(names.split(' ').map(name => [name, sourced(schema)]));

/** Rows are looked up by their distance from the first, so no year may be skipped. */
const table = (key, columns) =>
  z.strictObject({
    ...provenance,
    rows: z
      .array(z.strictObject({ [key]: whole, ...columns }))
      .refine(rows => rows.every((row, index) => row[key] === rows[0][key] + index), 'one row a year, in order'),
  });

const numbers = names => z.strictObject(Object.fromEntries(names.split(' ').map(name => [name, z.number()])));
const rising = (key, names) =>
  sourced(
    z
      .array(numbers(`${key} ${names}`))
      .refine(rows => rows.every((row, index) => index === 0 || row[key] > rows[index - 1][key]), 'in rising order'),
  );

const schema = z.strictObject({
  version: z.string().regex(/^\d{4}\.\d+$/),
  validFrom: z.iso.date(),
  luxembourg: z.strictObject({
    ...each(positive, 'referenceAmount currentIndex maximumPension yearEndAllowancePerYear'),
    ...each(positive, 'monthlyCeiling careAllowance francsPerEuro'),
    ...each(percent, 'tranchePct maxProportionalPct healthPct carePct'),
    ...each(
      whole,
      'factorLagYears factorKnownAfterYears indexMultiplierDecimals standardAge earlyAgeCompulsory earlyAgeAnyPeriods fullCareerYears',
    ),
    ...each(whole, 'minimumMonths earlyMonths minimumPensionMonths minimumOwnMonths'),
    minimumPensionShare: sourced(positive.max(1)),
    extraMonthsByYearReached: sourced(z.record(z.string().regex(/^\d{4}$/), whole)),
    minimumWagesInCeiling: sourced(whole),
    babyYears: sourced(
      numbers('months longMonths longFromOlderChildren olderChildrenUnderAge neededMonths withinMonths monthlyFloor'),
    ),
    childRaising: sourced(numbers('underAge minimumMonthsForTwo minimumMonthsForThree')),
    study: sourced(numbers('fromAge maxMonths')),
    voluntary: sourced(numbers('pct lowestDivisor lowestMonths')),
    voluntaryRequest: sourced(
      numbers('withinMonths neededMonths neededWithinYears').extend({ minimumWages: z.array(positive) }),
    ),
    purchase: sourced(numbers('fromAge interestPct').extend({ minimumWages: z.array(positive) })),
    purchaseRequest: sourced(numbers('neededMonths beforeAge')),
    refundPct: sourced(numbers('before year since')),
    survivor: sourced(numbers('proportionalPct thresholdShare cutPct')),
    taxTariff: rising('above', 'pct'),
    splittingTariff: rising('above', 'pct'),
    splittingYears: sourced(numbers('jointBefore until')),
    taxRounding: sourced(numbers('incomeStep smallestTax')),
    taxSurcharge: sourced(numbers('pct highPct highAbove')),
    taxDeductions: sourced(numbers('pension special')),
    pensionerCredit: rising('above', 'amount slope'),
    assimilation: sourced(numbers('sharePct otherBelow belgianSharePct')),
    ratesByStartYear: table('year', {
      flatPct: percent,
      proportionalPct: percent,
      threshold: whole,
      incrementPct: percent,
    }),
    years: table('year', {
      averageIndex: positive,
      revaluationFactor: positive.max(3).nullable(),
      earningsCeiling: positive,
      estimated: z.array(z.enum(['averageIndex', 'earningsCeiling'])).optional(),
    }),
  }),
  germany: z.strictObject({
    ...each(positive, 'pointValue healthCeiling careCeiling'),
    ...each(percent, 'reductionPerMonthPct healthPct carePct childlessSurchargePct'),
    ...each(whole, 'earliestAgeMonths pointDecimals requestMonths minimumOwnMonths taxRateDecimals'),
    earlierPointValues: sourced(z.record(z.string().regex(/^\d{4}$/), positive)),
    survivor: sourced(numbers('pct countedIncomePct allowancePoints cutPct')),
    taxTariff: rising('above', 'square linear constant'),
    taxableShare: rising('year', 'pct step'),
    taxDeductions: sourced(numbers('pension special')),
    qualifyingYears: sourced(z.strictObject({ standard: whole, early: whole, unreduced: whole })),
    agesByBirthYear: table('birthYear', { standardAgeMonths: whole, ageWith45YearsMonths: whole }),
  }),
  elsewhere: z.strictObject(each(percent, 'frenchLevyPct belgianLevyPct')),
});

test('the parameters follow their schema, each with a source', () => {
  expect(schema.safeParse(parameters).error).toBeUndefined();
});

test('the bundled parameters differ from the frozen ones only under a new version', () => {
  expect(isEqual(parameters, law)).toBe(parameters.version === law.version);
});

test('the index and the ceiling never fall or leap from one year to the next', () => {
  const { rows } = parameters.luxembourg.years;
  for (const { year } of rows) {
    for (const lookUp of [averageIndex, earningsCeiling]) {
      const rise = lookUp(parameters, year + 1) / lookUp(parameters, year);
      expect(rise).toBeGreaterThanOrEqual(1);
      expect(rise).toBeLessThan(1.15);
    }
  }
  expect(rows[0].revaluationFactor).not.toBeNull();
});

test.each`
  year    | index     | ceiling           | factor               | grown        | isEstimated
  ${1960} | ${144.9}  | ${17_612}         | ${0.581}             | ${1}         | ${true}
  ${2020} | ${834.76} | ${128_519.64}     | ${1.52}              | ${1}         | ${false}
  ${2026} | ${982.16} | ${164_589.81}     | ${1.619 * 1.02 ** 2} | ${1}         | ${false}
  ${2030} | ${992.24} | ${12 * 13_856.63} | ${1.619 * 1.02 ** 6} | ${1.02 ** 3} | ${false}
`('the values of $year at a wage growth of 2 per cent', ({ year, index, ceiling, factor, grown, isEstimated }) => {
  const top = expect.closeTo((ceiling * grown * 100) / index, 6);
  expect(yearlyValues(law, 2)(year)).toEqual({ index, ceiling, factor: expect.closeTo(factor, 9), top });
  expect(isEstimatedYear(law, year)).toBe(isEstimated);
});

test('beyond a table, its nearest row holds', () => {
  expect(latestKnownFactor(law, 2080)).toEqual({ year: 2024, factor: 1.619 });
  expect([2000, 2030, 2080].map(year => ratesForStartYear(law, year).year)).toEqual([2013, 2030, 2052]);
  expect([1949, 1960, 2010].map(year => germanAges(law, year).standardAgeMonths)).toEqual([784, 796, 804]);
});
