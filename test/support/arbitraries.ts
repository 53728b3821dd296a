import fc from 'fast-check';
import * as z from 'zod/mini';
import { COUNTRIES, FOREIGN_COUNTRIES, profileSchema, THIRD_COUNTRIES } from '@/modules/profile';
import { monthOf, toIsoMonth, yearOf } from '@/utils/calendar';
import { DEMO_DAY } from '../../dev/demoProfiles';

const NOW = monthOf(DEMO_DAY);

const between = (min, max) => fc.integer({ min, max: Math.max(min, max) });
const decimal = (min, max, scale) => between(Math.round(min * scale), max * scale).map(value => value / scale);
const maybe = arbitrary => fc.option(arbitrary, { freq: 2 });
const monthBetween = (min, max) => between(min, max).map(toIsoMonth);
const few = (arbitrary, maxLength = 3) => fc.array(arbitrary, { maxLength });

export const euros = (max = 1_000_000) => decimal(0, max, 100);

export const birthDates = fc
  .date({ min: new Date('1951-02-01'), max: new Date('2010-12-31'), noInvalidDate: true })
  .map(date => date.toISOString().slice(0, 10));

export const germanEntries = fc.record({
  points: decimal(0.0001, 150, 10_000),
  statementDate: fc.constantFrom(null, '2026-03-12'),
  has45Years: fc.boolean(),
});

const careers = born =>
  fc.uniqueArray(
    fc.record({
      year: between(yearOf(born) + 15, 2026),
      months: fc.oneof({ weight: 4, arbitrary: fc.constant(12) }, between(0, 12)),
      earnings: euros(200_000),
      source: fc.constantFrom('manual', 'scan', 'estimated'),
      firstSavedOn: fc.constant(DEMO_DAY),
    }),
    { selector: row => row.year, maxLength: 2026 - yearOf(born) - 14, size: 'max' },
  );

const period = (kind, min, max, fields = {}) =>
  fc
    .record({ first: between(min, max), length: fc.option(between(0, 150), { freq: 8 }), ...fields })
    .map(({ first, length, ...rest }) => ({
      kind,
      from: toIsoMonth(first),
      until: length === null ? null : toIsoMonth(first + length),
      ...rest,
    }));

const otherPensions = born =>
  fc.record({
    country: fc.constantFrom(...THIRD_COUNTRIES),
    monthly: euros(2000),
    startMonth: monthBetween(born + 720, born + 816),
  });

const plans = born =>
  fc.record({
    stopAge: fc.oneof(fc.constant(780), between(684, 840)),
    lastWorkMonth: fc.oneof({ weight: 4, arbitrary: fc.constant(null) }, monthBetween(NOW + 1, NOW + 120)),
    periods: few(
      fc.oneof(
        period('pay', NOW, NOW + 120, { pct: fc.constantFrom(0, 50, 80, 125, 300) }),
        period('voluntary', NOW, born + 780, { minimumWages: fc.constantFrom(null, 1, 2) }),
        period('bought', born + 216, NOW - 1, { minimumWages: fc.constantFrom(1, 1.5, 2, 2.5) }),
        period('abroad', NOW, NOW + 120, { country: fc.constantFrom(...FOREIGN_COUNTRIES) }),
      ),
    ),
    germanStartAge: maybe(between(756, 784)),
  });

const facts = born =>
  fc.record({
    career: careers(born).map(rows => [...rows].sort((a, b) => a.year - b.year)),
    periods: few(
      fc.oneof(
        period('study', born + 200, born + 300),
        period('abroad', born + 190, NOW, { country: fc.constantFrom(null, ...FOREIGN_COUNTRIES) }),
      ),
    ),
    children: few(
      fc.record({ birthMonth: monthBetween(born + 190, Math.min(NOW, born + 540)), claimed: fc.boolean() }),
      4,
    ),
    foreignMonths: fc.oneof(fc.constant(0), between(0, 200)),
    complementaryMonths: fc.oneof(fc.constant(0), between(0, 120)),
    lastWorkMonth: fc.constantFrom(null, null, null, '2026-12'),
    childless: fc.boolean(),
    germanInsured: fc.boolean(),
    german: germanEntries,
    assumptions: fc.record({
      salaryGrowthPct: decimal(-2, 5, 10),
      inflationPct: decimal(0, 5, 10),
      wageGrowthPct: fc.oneof(fc.constant(0), decimal(0, 2, 10)),
      manualTranches: maybe(between(0, 40)),
      futureSalary: maybe(fc.record({ amount: euros(200_000), year: fc.constant(2027) })),
    }),
    residence: fc.constantFrom(null, ...COUNTRIES),
    spouse: maybe(
      fc.record({
        pensions: fc.uniqueArray(fc.record({ country: fc.constantFrom(...COUNTRIES), monthly: euros(5000) }), {
          selector: pension => pension.country,
          maxLength: 3,
        }),
        jointBefore2028: fc.boolean(),
      }),
    ),
    otherPension: maybe(otherPensions(born)),
  });

/** Any profile within the schema, with every question answered on the demo day. Its totals of months may be too high. */
export const profiles = birthDates.chain(birthDate => {
  const born = monthOf(birthDate);
  const answers = { work: 'given', abroad: 'given', study: 'given', children: 'given' };
  return fc.tuple(facts(born), plans(born), few(plans(born), 2)).map(([drawn, plan, others]) =>
    z.decode(profileSchema, {
      label: 'Drawn',
      facts: { ...drawn, birthDate, createdOn: DEMO_DAY, answers },
      plan: { ...plan },
      otherPlans: others.map((other, place) => ({ id: place + 1, name: `Plan ${place + 1}`, plan: other })),
    }),
  );
});
