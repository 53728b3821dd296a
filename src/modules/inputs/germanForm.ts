import { germanStartAges } from '@/modules/germany';
import type { Wording } from '@/modules/i18n';
import { parameters } from '@/modules/parameters';
import { otherMonthsRange, type Profile } from '@/modules/profile';
import type { IsoDate } from '@/utils/calendar';
import { clamp } from '@/utils/numbers';
import { statementDateRule } from './dateRules';
import { pointsRule, wholeNumberRule } from './numberRules';
import { optional, type FormRules } from './rule';
import { yesNoRule } from './textRules';

export interface GermanFields {
  /** Null for someone who does not have the letter at hand. */
  readonly points: number | null;
  readonly statementDate: IsoDate | null;
  readonly foreignMonths: number | null;
  readonly startAgeMonths: number;
  readonly has45Years: boolean;
}

export function germanForm(wording: Wording, profile: Profile, today: IsoDate): FormRules<GermanFields> {
  const { birthDate } = profile;
  const months = wholeNumberRule(wording, otherMonthsRange(profile.career));
  return () => ({
    points: optional(pointsRule(wording)),
    statementDate: optional(statementDateRule(wording, birthDate, today)),
    // Once given, the answer can be changed but not taken back.
    foreignMonths: profile.foreignMonths === null ? optional(months) : months,
    startAgeMonths: wholeNumberRule(wording, germanStartAges(parameters, birthDate)),
    has45Years: yesNoRule(wording),
  });
}

export function toGermanFields({ german, birthDate, foreignMonths }: Profile): GermanFields {
  const ages = germanStartAges(parameters, birthDate);
  return {
    points: german?.points || null,
    statementDate: german?.statementDate ?? null,
    foreignMonths,
    startAgeMonths: clamp(german?.startAgeMonths ?? ages.max, ages),
    has45Years: german?.has45Years ?? false,
  };
}

export function withGermanFields(profile: Profile, { foreignMonths, ...entry }: GermanFields): Profile {
  // Stored as "the standard age", that choice follows a corrected birth date.
  const isStandardAge = entry.startAgeMonths >= germanStartAges(parameters, profile.birthDate).max;
  const startAgeMonths = isStandardAge ? null : entry.startAgeMonths;
  return { ...profile, foreignMonths, german: { ...entry, points: entry.points ?? 0, startAgeMonths } };
}
