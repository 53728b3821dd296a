import fc from 'fast-check';
import { typedYear, withYears } from '@/modules/profile';
import { demoProfile, DEMO_DAY } from '../../dev/demoProfiles';

const decimal = (min, max, scale) => fc.integer({ min: min * scale, max: max * scale }).map(value => value / scale);

export const euros = (max = 1_000_000) => decimal(0, max, 100);

export const birthDates = fc
  .date({ min: new Date('1951-02-01'), max: new Date('2010-12-31'), noInvalidDate: true })
  .map(date => date.toISOString().slice(0, 10));

export const germanEntries = fc.record({
  points: decimal(0.0001, 150, 10_000),
  statementDate: fc.constantFrom(null, '2026-03-12'),
  startAgeMonths: fc.option(fc.integer({ min: 756, max: 804 })),
  has45Years: fc.boolean(),
});

const careers = birthYear =>
  fc.uniqueArray(
    fc.record({
      year: fc.integer({ min: birthYear + 14, max: 2027 }),
      months: fc.oneof({ weight: 4, arbitrary: fc.constant(12) }, fc.integer({ min: 0, max: 12 })),
      earnings: euros(200_000),
    }),
    { selector: row => row.year, maxLength: 2027 - birthYear - 13, size: 'max' },
  );

const otherMonths = fc.oneof(fc.constant(0), fc.integer({ min: 0, max: 300 }));

const otherInputs = fc.record({
  retirementAge: fc.integer({ min: 57, max: 70 }),
  foreignMonths: otherMonths,
  complementaryMonths: otherMonths,
  lastWorkMonth: fc.option(fc.integer({ min: 2015 * 12, max: 2035 * 12 }), { freq: 2 }),
  childless: fc.boolean(),
  german: fc.option(germanEntries, { freq: 2 }),
  assumptions: fc.record({
    salaryGrowthPct: decimal(-2, 5, 10),
    inflationPct: decimal(0, 5, 10),
    wageGrowthPct: decimal(0, 2, 10),
    manualTranches: fc.option(fc.integer({ min: 0, max: 40 }), { freq: 2 }),
    futureAnnualSalary: fc.option(euros(200_000), { freq: 2 }),
  }),
});

/** Any profile that the forms accept on the demo day. */
export const profiles = birthDates.chain(birthDate =>
  fc
    .tuple(careers(Number(birthDate.slice(0, 4))), otherInputs)
    .map(([career, rest]) =>
      withYears(
        demoProfile('Drawn', birthDate, [], { ...rest, workAnsweredThrough: 2027 }),
        career.map(typedYear),
        DEMO_DAY,
      ),
    ),
);
