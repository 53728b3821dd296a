import * as z from 'zod';
import {
  averageIndex,
  earningsCeiling,
  germanAges,
  latestKnownFactor,
  parameters,
  ratesForStartYear,
} from '@/modules/parameters';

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

test('past the tables, the current values and the last rows hold', () => {
  const { currentIndex, monthlyCeiling } = parameters.luxembourg;
  expect(averageIndex(parameters, 2080)).toBe(currentIndex.value);
  expect(earningsCeiling(parameters, 2080)).toBe(12 * monthlyCeiling.value);
  expect(latestKnownFactor(parameters, 2080)).toEqual({ year: 2024, factor: 1.619 });
  expect(ratesForStartYear(parameters, 2080).year).toBe(2052);
  expect(germanAges(parameters, 2010).standardAgeMonths).toBe(804);
});
