import { clamp } from 'es-toolkit';
import { germanStart, germanStartAges, standardAgeOf, type GermanClaim, type GermanStart } from '@/modules/germany';
import type { ParameterSet } from '@/modules/parameters';
import { POINT_DECIMALS, type Facts, type Plan } from '@/modules/profile';
import { ageOf, type IsoDate } from '@/utils/calendar';
import { roundHalfUp } from '@/utils/money';

export interface GermanPension {
  readonly claim: GermanClaim;
  readonly chosen: GermanStart;
}

/** Null without points, from the letter or from the plan's work in Germany. */
export function germanPensionOf(facts: Facts, plan: Plan, law: ParameterSet, today: IsoDate): GermanPension | null {
  const { birthDate } = facts;
  const entry = facts.germanInsured ? facts.german : null;
  const points = roundHalfUp((entry?.points ?? 0) + (plan.furtherPoints ?? 0), POINT_DECIMALS);
  if (points === 0) return null;
  const claim = { birthDate, points, has45Years: entry?.has45Years ?? false };
  // A corrected birth date can leave the chosen age outside its range.
  const { min, max } = germanStartAges(law, birthDate, today);
  const age = clamp(plan.germanStartAge ?? standardAgeOf(law, birthDate), min, max);
  return { claim, chosen: germanStart(claim, ageOf(0, age), law) };
}
