import * as z from 'zod/mini';
import type { IsoDate } from '@/utils/calendar';
import { assumptionsSchema, profileSchema } from './schema';
import type { Assumptions, Facts, GermanEntry, Plan, Profile } from './types';

export const DEFAULT_ASSUMPTIONS: Assumptions = z.decode(assumptionsSchema, {});

export const newProfile = (label: string, birthDate: IsoDate, today: IsoDate): Profile =>
  z.decode(profileSchema, { label, facts: { birthDate, createdOn: today } });

export const withFacts = (profile: Profile, change: Partial<Facts>): Profile => ({
  ...profile,
  facts: { ...profile.facts, ...change },
});

export const withPlan = (profile: Profile, change: Partial<Plan>): Profile => ({
  ...profile,
  plan: { ...profile.plan, ...change },
});

export const NO_GERMAN_ENTRY: GermanEntry = { points: 0, statementDate: null, has45Years: false, paidSince: null };

export const withGermanLetter = (profile: Profile, letter: Partial<GermanEntry>): Profile =>
  withFacts(profile, { germanInsured: true, german: { ...NO_GERMAN_ENTRY, ...profile.facts.german, ...letter } });

/** No Luxembourg figure is shown while the app would have to guess one of the answers. */
export const hasOpenQuestions = ({ answers }: Facts): boolean => Object.values(answers).includes('open');
