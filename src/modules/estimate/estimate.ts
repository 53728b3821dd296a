import { compareResidences, type Contributions, type PaidPension } from '@/modules/contributions';
import { estimateGermany, qualifyingPeriods, type GermanEstimate, type QualifyingPeriods } from '@/modules/germany';
import { estimateLuxembourg, monthsBefore, type LuxembourgEstimate } from '@/modules/luxembourg';
import type { ParameterSet } from '@/modules/parameters';
import { hasOpenQuestions, type Profile } from '@/modules/profile';
import type { IsoDate } from '@/utils/calendar';

export interface GermanPart extends GermanEstimate {
  readonly periods: QualifyingPeriods;
}

/** Every figure for one person, with what it was worked out from. */
export interface Estimate {
  readonly profile: Profile;
  readonly law: ParameterSet;
  readonly today: IsoDate;
  /** Null while the profile has open questions. */
  readonly luxembourg: LuxembourgEstimate | null;
  /** Null without German points, or while "insured in Germany" is off. */
  readonly german: GermanPart | null;
  /** In the order in which they start. */
  readonly pensions: readonly PaidPension[];
  readonly contributions: Contributions | null;
}

function germanPart(profile: Profile, law: ParameterSet, luxembourg: LuxembourgEstimate): GermanPart | null {
  if (!profile.germanInsured || !profile.german || profile.german.points === 0) return null;
  const german = estimateGermany(profile.german, profile.birthDate, law);
  const luxembourgMonths = monthsBefore(luxembourg.spells, german.chosen.firstMonth);
  return { ...german, periods: qualifyingPeriods(law, luxembourgMonths, profile.foreignMonths ?? 0) };
}

export function estimate(profile: Profile, law: ParameterSet, today: IsoDate): Estimate {
  const unconfirmed = estimateLuxembourg(profile, law, today);
  const luxembourg = hasOpenQuestions(profile) ? null : unconfirmed;
  const german = germanPart(profile, law, unconfirmed);

  const pensions: PaidPension[] = [];
  if (luxembourg?.projection) {
    const { start, real } = luxembourg.projection;
    pensions.push({ country: 'luxembourg', firstMonth: start, gross: real });
  }
  if (german) pensions.push({ country: 'germany', firstMonth: german.chosen.firstMonth, gross: german.chosen.gross });
  pensions.sort((a, b) => a.firstMonth - b.firstMonth);

  const contributions = luxembourg && compareResidences(pensions, profile.childless, law);
  return { profile, law, today, luxembourg, german, pensions, contributions };
}
