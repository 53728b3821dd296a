import * as z from 'zod/mini';
import { parameters } from '@/modules/parameters';
import { ageOf } from '@/utils/calendar';
import { age, count, day, decimal, euros, label, listOf, month, orNull, points, year } from './fields';
import { LIMITS, MAX_COUNT } from './limits';

export const THIRD_COUNTRIES = ['FR', 'BE', 'other'] as const;
export const FOREIGN_COUNTRIES = ['DE', ...THIRD_COUNTRIES] as const;
export const COUNTRIES = ['LU', ...FOREIGN_COUNTRIES] as const;

const { purchase, standardAge, voluntaryRequest } = parameters.luxembourg;

/** Earnings are the year's gross. */
export const yearRecordShape = { year, months: count(LIMITS.months), earnings: euros(LIMITS.earnings) };

const careerYear = z.strictObject({
  ...yearRecordShape,
  source: z.enum(['scan', 'manual', 'estimated']),
  confidence: orNull(decimal({ min: 0, max: 1 })),
  /** An edit keeps this day. That of the latest year decides where projected months begin. */
  firstSavedOn: day,
});

/** `until` is included, and null means no end. */
const dates = { from: month, until: orNull(month) };

const abroad = z.strictObject({ kind: z.literal('abroad'), ...dates, country: orNull(z.enum(FOREIGN_COUNTRIES)) });
const study = z.strictObject({ kind: z.literal('study'), ...dates });
const pay = z.strictObject({
  kind: z.literal('pay'),
  ...dates,
  /** Of the future salary. */
  pct: decimal(LIMITS.payPct),
  /** How much of full time that salary is for. */
  workingPct: z._default(decimal(LIMITS.workingPct), 100),
});
const voluntary = z.strictObject({
  kind: z.literal('voluntary'),
  ...dates,
  /** Null is the lowest base. */
  minimumWages: orNull(z.literal(voluntaryRequest.value.minimumWages)),
});
const bought = z.strictObject({
  kind: z.literal('bought'),
  ...dates,
  minimumWages: z._default(z.literal(purchase.value.minimumWages), 1),
});

export const periodSchema = z.discriminatedUnion('kind', [abroad, study, pay, voluntary, bought]);

export const assumptionsSchema = z.strictObject({
  salaryGrowthPct: z._default(decimal(LIMITS.salaryGrowthPct), 1),
  inflationPct: z._default(decimal(LIMITS.inflationPct), 2),
  wageGrowthPct: z._default(decimal(LIMITS.wageGrowthPct), 0),
  /** Index tranches until the 65th birthday, or null to derive them from inflation. */
  manualTranches: orNull(count(LIMITS.manualTranches)),
  /** A typed salary with the year in which it was typed. Null follows the career. */
  futureSalary: orNull(z.strictObject({ amount: euros(LIMITS.earnings), year })),
});

export const germanEntrySchema = z.strictObject({
  points,
  statementDate: orNull(day),
  has45Years: z._default(z.boolean(), false),
  /** The past start that the user has confirmed. */
  paidSince: orNull(month),
});

const monthly = euros(LIMITS.monthlyPension);

const otherPension = z.strictObject({ country: z.enum(THIRD_COUNTRIES), monthly, startMonth: month });

const spouse = z.strictObject({
  /** A null start is the user's 65th birthday. */
  pensions: listOf(
    z.strictObject({ country: z.enum(COUNTRIES), monthly, startMonth: orNull(month) }),
    COUNTRIES.length,
    'country',
  ),
  jointBefore2028: z._default(z.boolean(), true),
});

/** `byTotal` was answered with a total of months alone. It allows a figure, and the question is still put. */
const answer = z._default(z.enum(['open', 'byTotal', 'given']), 'open');

/** What is true of a person, and what they assume, whichever plan they follow. */
export const factsSchema = z.strictObject({
  birthDate: day,
  /** Without a recorded year, projected months begin here. */
  createdOn: day,
  career: listOf(careerYear, MAX_COUNT.years, 'year'),
  /** What the estimated years came from, so that they can follow later answers. */
  estimatedWork: orNull(
    z.strictObject({
      spans: listOf(z.strictObject(dates), MAX_COUNT.periods),
      salary: euros(LIMITS.earnings),
      madeOn: day,
    }),
  ),
  answers: z.prefault(z.strictObject({ work: answer, abroad: answer, study: answer, children: answer }), {}),
  /** For someone who has left. */
  lastWorkMonth: orNull(month),
  /** The user has said that the empty months up to this one were not worked. */
  notWorkedUntil: orNull(month),
  periods: listOf(z.discriminatedUnion('kind', [abroad, study]), MAX_COUNT.periods),
  children: listOf(z.strictObject({ birthMonth: month, claimed: z.boolean() }), MAX_COUNT.children),
  /** Months abroad that no period covers. */
  foreignMonths: z._default(count(LIMITS.totalMonths), 0),
  /** Study and child-raising months that no period or child covers. */
  complementaryMonths: z._default(count(LIMITS.totalMonths), 0),
  childless: z._default(z.boolean(), false),
  assumptions: z.prefault(assumptionsSchema, {}),
  germanInsured: z._default(z.boolean(), false),
  /** Kept, but not used, while `germanInsured` is off. */
  german: orNull(germanEntrySchema),
  /** As a pensioner. Null until it is answered, together with `spouse`. */
  residence: orNull(z.enum(COUNTRIES)),
  spouse: orNull(spouse),
  otherPension: orNull(otherPension),
  homeLevyPct: orNull(decimal(LIMITS.homeLevyPct)),
});

/** What a person can still choose. */
export const planSchema = z.strictObject({
  /** The age in the first month without work. */
  stopAge: z._default(age(LIMITS.stopAge), ageOf(standardAge.value)),
  /** For someone who will leave before that age. */
  lastWorkMonth: orNull(month),
  periods: listOf(z.discriminatedUnion('kind', [abroad, pay, voluntary, bought]), MAX_COUNT.periods),
  /** Null is the standard age, so that it follows a corrected birth date. */
  germanStartAge: orNull(age(LIMITS.germanStartAge)),
  /** What the plan's work abroad is expected to earn: German points, or another country's pension. */
  furtherPoints: orNull(points),
  furtherPension: orNull(otherPension),
});

const namedPlan = z.strictObject({ id: z.int(), name: label, plan: planSchema });

/** Everything that one person has entered. It decodes from, and encodes to, the JSON of storage and backups. */
export const profileSchema = z.strictObject({
  label,
  facts: factsSchema,
  plan: z.prefault(planSchema, {}),
  otherPlans: listOf(namedPlan, MAX_COUNT.otherPlans, 'id'),
});
