import type * as z from 'zod/mini';
import type { COUNTRIES, FOREIGN_COUNTRIES, periodSchema, profileSchema } from './schema';

export type Profile = z.output<typeof profileSchema>;
export type Facts = Profile['facts'];
export type Plan = Profile['plan'];
export type NamedPlan = Profile['otherPlans'][number];

export type CareerYear = Facts['career'][number];
export type Child = Facts['children'][number];
export type Question = keyof Facts['answers'];
export type Assumptions = Facts['assumptions'];
export type GermanEntry = NonNullable<Facts['german']>;
export type OtherPension = NonNullable<Facts['otherPension']>;

export type Period = z.output<typeof periodSchema>;
export type PeriodOf<Kind extends Period['kind']> = Extract<Period, { kind: Kind }>;

export type Country = (typeof COUNTRIES)[number];
export type ForeignCountry = (typeof FOREIGN_COUNTRIES)[number];

/** One line of a career statement, as it was read or typed. */
export interface YearRecord {
  readonly year: number;
  readonly months: number;
  readonly earnings: number;
}
