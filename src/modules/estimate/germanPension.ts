import { clamp } from 'es-toolkit';
import {
  firstMonthOfPayment,
  germanStart,
  germanStartAges,
  standardAgeOf,
  type GermanClaim,
  type GermanStart,
} from '@/modules/germany';
import type { ParameterSet } from '@/modules/parameters';
import { POINT_DECIMALS, type Facts, type Plan } from '@/modules/profile';
import { ageOf, type Age, type IsoDate } from '@/utils/calendar';
import { roundHalfUp } from '@/utils/money';

export interface GermanPension {
  readonly claim: GermanClaim;
  readonly chosen: GermanStart;
}

const entryOf = ({ germanInsured, german }: Facts): Facts['german'] => (germanInsured ? german : null);

/** No plan can move a pension that is being paid. */
export function germanStartAgeOf(facts: Facts, plan: Plan, law: ParameterSet, today: IsoDate): Age {
  const { birthDate } = facts;
  const paidSince = entryOf(facts)?.paidSince;
  const paidAge = paidSince && paidSince - firstMonthOfPayment(birthDate, ageOf(0));
  // A corrected birth date can leave the chosen age outside its range.
  const { min, max } = germanStartAges(law, birthDate, today);
  return ageOf(0, clamp(paidAge ?? plan.germanStartAge ?? standardAgeOf(law, birthDate), min, max));
}

/** Null without points, from the letter or from the plan's work in Germany. */
export function germanPensionOf(facts: Facts, plan: Plan, law: ParameterSet, today: IsoDate): GermanPension | null {
  const { birthDate } = facts;
  const entry = entryOf(facts);
  const points = roundHalfUp((entry?.points ?? 0) + (plan.furtherPoints ?? 0), POINT_DECIMALS);
  if (points === 0) return null;
  const claim = { birthDate, points, has45Years: entry?.has45Years ?? false };
  return { claim, chosen: germanStart(claim, germanStartAgeOf(facts, plan, law, today), law) };
}
