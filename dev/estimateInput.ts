import * as z from 'zod';
import { estimate, type Estimate } from '@/modules/estimate';
import { createWording, type Wording } from '@/modules/i18n';
import { amountRule, pointsRule, schemaOf, yearForm, type Rule } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import type { YearRecord } from '@/modules/profile';
import { DEFAULT_ASSUMPTIONS, latestYear, LIMITS, newProfile, typedYear, withYears } from '@/modules/profile';
import { fromLocalDate, monthOf } from '@/utils/calendar';
import { ROUNDINGS } from '@/utils/format';
import { LANGUAGES } from '@/utils/language';
import type { Range } from '@/utils/numbers';

const within = ({ min, max }: Range): z.ZodNumber => z.number().min(min).max(max);

/** These go through the forms' own rules as text. An amount gets two decimals, since a third would read as thousands. */
const typed = z.union([z.string(), z.number().transform(String)]);
const typedAmount = z.union([z.string(), z.number().transform(euros => euros.toFixed(2))]);

const inputSchema = z.object({
  label: z.string().optional(),
  language: z.enum(LANGUAGES).default('en'),
  rounding: z.enum(ROUNDINGS).default('euros'),
  today: z.iso.date().default(() => fromLocalDate(new Date())),
  birthDate: z.iso.date(),
  retirementAge: within(LIMITS.retirementAge).int().default(parameters.luxembourg.standardAge.value),
  career: z.array(z.object({ year: typed, months: typed, earnings: typedAmount })).default([]),
  careerSavedOn: z.iso.date().optional(),
  lastWorkMonth: z
    .string()
    .regex(/^\d{4}-(0[1-9]|1[0-2])$/, 'Expected YYYY-MM')
    .transform(monthOf)
    .optional(),
  foreignMonths: within(LIMITS.otherMonths).int().default(0),
  complementaryMonths: within(LIMITS.otherMonths).int().default(0),
  childless: z.boolean().default(false),
  assumptions: z
    .object({
      salaryGrowthPct: within(LIMITS.salaryGrowthPct),
      inflationPct: within(LIMITS.inflationPct),
      wageGrowthPct: within(LIMITS.wageGrowthPct),
      manualTranches: within(LIMITS.manualTranches).int(),
      futureAnnualSalary: typedAmount,
    })
    .partial()
    .default({}),
  german: z
    .object({
      points: typed,
      statementDate: z.iso.date().optional(),
      startAgeMonths: z.int().optional(),
      has45Years: z.boolean().default(false),
    })
    .optional(),
});

type Input = z.output<typeof inputSchema>;

/** Throws an error that names the field. */
function parsed<Value>(schema: z.core.$ZodType<Value>, input: unknown, place: string = ''): Value {
  const result = z.safeParse(schema, input);
  if (result.success) return result.data;
  const [{ path, message }] = result.error.issues;
  throw new Error(`${[place, ...path].filter(part => part !== '').join('.')}: ${message}`);
}

const read = (rule: Rule<number>, text: string, place: string): number => parsed(rule.schema, text, place);

function careerOf({ career, birthDate, today }: Input, wording: Wording): YearRecord[] {
  const takenYears: number[] = [];
  const rowSchema = schemaOf(yearForm(wording, birthDate, today, takenYears)({}));
  return career.map((row, index) => {
    const record = parsed(rowSchema, row, `career.${index}`);
    takenYears.push(record.year);
    return record;
  });
}

/** Turns one entry of a command-line tool's input into its estimate. Every question counts as answered. */
export function estimateFromInput(entry: unknown): { estimate: Estimate; wording: Wording } {
  const input = parsed(inputSchema, entry);
  const { birthDate, retirementAge, foreignMonths, complementaryMonths, childless, german } = input;
  const { futureAnnualSalary: salary, ...rates } = input.assumptions;
  const wording = createWording(input.language, input.rounding);
  const savedOn = input.careerSavedOn ?? input.today;
  const label = input.label ?? wording.t('profile.defaultLabel');
  const career = careerOf(input, wording).map(typedYear);
  const profile = {
    ...withYears(
      newProfile({ label, birthDate, retirementAge, germanInsured: german !== undefined }, savedOn),
      career,
      savedOn,
    ),
    foreignMonths,
    complementaryMonths,
    childless,
    lastWorkMonth: input.lastWorkMonth ?? null,
    workAnsweredThrough: latestYear(career),
    assumptions: {
      ...DEFAULT_ASSUMPTIONS,
      ...rates,
      futureAnnualSalary: salary === undefined ? null : read(amountRule(wording), salary, 'futureAnnualSalary'),
    },
    german: german
      ? {
          statementDate: null,
          startAgeMonths: null,
          ...german,
          points: read(pointsRule(wording), german.points, 'points'),
        }
      : null,
  };
  return { estimate: estimate(profile, parameters, input.today), wording };
}
