import { omit, partition } from 'es-toolkit';
import * as z from 'zod';
import { germanStartAges } from '@/modules/germany';
import { createWording, type Wording } from '@/modules/i18n';
import { amountRule, contradictionText, pointsRule, wholeNumberRule, type Rule } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import {
  assumptionsSchema,
  contradictionsOf,
  factsSchema,
  germanEntrySchema,
  LIMITS,
  MAX_COUNT,
  periodSchema,
  planSchema,
  profileSchema,
  typedYear,
  withYears,
  yearRecordShape,
  type Facts,
  type Period,
  type Profile,
} from '@/modules/profile';
import { ageInYears, ageOf, fromLocalDate, monthOf, wholeYears, yearOfDate, type IsoDate } from '@/utils/calendar';
import { ROUNDINGS } from '@/utils/format';
import { LANGUAGES } from '@/utils/language';
import { roundToCents } from '@/utils/money';
import { isWithin } from '@/utils/numbers';

const english = createWording('en', 'euros');

/** A number may also be text, which goes through the form's own rule. */
function typed<Field extends z.core.$ZodType>(
  rule: Rule<number>,
  field: Field,
  tidy: (value: number) => number = Number,
) {
  return z.preprocess((value, context) => {
    if (typeof value !== 'string') return typeof value === 'number' ? tidy(value) : value;
    const { data, error } = rule.schema.safeParse(value);
    if (error) context.addIssue(error.issues[0].message);
    return data;
  }, field);
}

const wholeNumber = wholeNumberRule(english, { min: 0, max: 9999 });
const amount = typed(amountRule(english), yearRecordShape.earnings, roundToCents);

const settings = {
  language: z.enum(LANGUAGES).default('en'),
  rounding: z.enum(ROUNDINGS).default('euros'),
  today: z.iso.date().default(() => fromLocalDate(new Date())),
};

/** A profile as the app stores it, and as a backup holds it. */
const storedSchema = z.strictObject({ ...settings, profile: profileSchema });

/** One person's facts and one plan, side by side. Every question counts as answered. */
const flatSchema = z.strictObject({
  ...settings,
  ...omit(factsSchema.shape, ['createdOn', 'answers', 'notWorkedUntil', 'estimatedWork', 'germanInsured']),
  label: z.optional(profileSchema.shape.label),
  retirementAge: z.int().min(wholeYears(LIMITS.stopAge.min)).max(wholeYears(LIMITS.stopAge.max)).optional(),
  retirementAgeMonths: z.optional(planSchema.shape.stopAge.def.innerType),
  career: z
    .array(
      z.strictObject({
        ...yearRecordShape,
        year: typed(wholeNumber, yearRecordShape.year),
        months: typed(wholeNumber, yearRecordShape.months),
        earnings: amount,
      }),
    )
    .max(MAX_COUNT.years)
    .default([]),
  careerSavedOn: z.iso.date().optional(),
  periods: z.array(periodSchema).max(MAX_COUNT.periods).default([]),
  childless: z.boolean().optional(),
  children: z.optional(factsSchema.shape.children.def.innerType),
  assumptions: z
    .strictObject({ ...omit(assumptionsSchema.shape, ['futureSalary']), futureAnnualSalary: amount.optional() })
    .prefault({}),
  german: z
    .strictObject({
      ...omit(germanEntrySchema.shape, ['paidSince']),
      points: typed(pointsRule(english), germanEntrySchema.shape.points),
      startAgeMonths: planSchema.shape.germanStartAge,
    })
    .optional(),
});

type FlatInput = z.output<typeof flatSchema>;

function refuse(field: string, cause: string): never {
  throw new Error(field ? `${field}: ${cause}` : cause);
}

function parsed<Value>(schema: z.ZodType<Value>, entry: unknown): Value {
  const { data, error } = schema.safeParse(entry);
  if (!error) return data;
  // A misspelt key also leaves the right one missing, and is the better thing to name.
  const issue = error.issues.find(({ code }) => code === 'unrecognized_keys') ?? error.issues[0];
  if (issue.code === 'unrecognized_keys') refuse([...issue.path, issue.keys[0]].join('.'), 'Unknown key');
  return refuse(issue.path.join('.'), issue.message);
}

const isFact = (period: Period): period is Facts['periods'][number] =>
  period.kind === 'abroad' || period.kind === 'study';

function profileOf(input: FlatInput, defaultLabel: string): Profile {
  const { today, label, retirementAge, retirementAgeMonths, career, careerSavedOn, german, children, ...rest } = input;
  const { futureAnnualSalary, ...rates } = input.assumptions;
  const savedOn = careerSavedOn ?? today;
  const [past, planned] = partition(input.periods, isFact);
  const hasLeft = input.lastWorkMonth !== null && input.lastWorkMonth <= monthOf(today);
  const facts: Facts = {
    ...omit(rest, ['language', 'rounding']),
    createdOn: savedOn,
    career: [],
    answers: { work: 'given', abroad: 'given', study: 'given', children: 'given' },
    lastWorkMonth: hasLeft ? input.lastWorkMonth : null,
    notWorkedUntil: null,
    estimatedWork: null,
    periods: past,
    children: children ?? [],
    childless: input.childless ?? children?.length === 0,
    assumptions: {
      ...rates,
      futureSalary: futureAnnualSalary === undefined ? null : { amount: futureAnnualSalary, year: yearOfDate(savedOn) },
    },
    germanInsured: german !== undefined,
    german: german ? { ...omit(german, ['startAgeMonths']), paidSince: null } : null,
  };
  const plan = {
    ...planSchema.parse({ stopAge: retirementAgeMonths ?? (retirementAge && ageOf(retirementAge)) }),
    lastWorkMonth: hasLeft ? null : input.lastWorkMonth,
    periods: planned,
    germanStartAge: german?.startAgeMonths ?? null,
  };
  return withYears({ label: label ?? defaultLabel, facts, plan, otherPlans: [] }, career.map(typedYear), savedOn);
}

/** What the forms refuse beyond a single value's range, under the names that this input uses. */
function check(input: FlatInput, { facts, plan }: Profile, wording: Wording): void {
  const { t } = wording;
  const { today, birthDate, career, careerSavedOn = today } = input;
  // A profile that was entered at an allowed age stays usable.
  if (![careerSavedOn, today].some(day => isWithin(ageInYears(birthDate, day), LIMITS.age))) {
    refuse('birthDate', t('input.age', { ...LIMITS.age }));
  }
  if (careerSavedOn > today || careerSavedOn <= birthDate)
    refuse('careerSavedOn', t('input.contradiction.letterNotPast'));
  const startAges = germanStartAges(parameters, birthDate, today);
  if (plan.germanStartAge !== null && !isWithin(plan.germanStartAge, startAges)) {
    refuse('german.startAgeMonths', t('input.wholeNumber', startAges));
  }
  const years = career.map(row => row.year);
  years.forEach((year, index) => {
    if (years.indexOf(year) < index) refuse(`career.${index}.year`, t('input.duplicateYear', { year }));
  });

  const found = contradictionsOf(facts, plan, today).at(0);
  if (!found) return;
  const places = new Map<unknown, string>([
    ...facts.career.map(row => [row, `career.${years.indexOf(row.year)}.`] as const),
    ...input.periods.map((period, index) => [period, `periods.${index}.`] as const),
    ...facts.children.map((child, index) => [child, `children.${index}.`] as const),
  ]);
  const partner = found.cause === 'afterLastWorkMonth' ? ', lastWorkMonth' : '';
  refuse(`${places.get(found.entry) ?? ''}${found.field}${partner}`, contradictionText(found, wording));
}

/** Reads one entry of a command-line tool's input. An error names the field and the cause. */
export function readEntry(entry: unknown): { profile: Profile; today: IsoDate; wording: Wording } {
  if (typeof entry === 'object' && entry !== null && 'profile' in entry) {
    const { profile, today, language, rounding } = parsed(storedSchema, entry);
    return { profile, today, wording: createWording(language, rounding) };
  }
  const input = parsed(flatSchema, entry);
  const wording = createWording(input.language, input.rounding);
  const profile = profileOf(input, wording.t('profile.defaultLabel'));
  check(input, profile, wording);
  return { profile, today: input.today, wording };
}
