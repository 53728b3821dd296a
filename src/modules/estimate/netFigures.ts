import {
  householdOf,
  minimumSupplement,
  netMonth,
  residenceColumn,
  survivorPensions,
  type ResidenceColumn,
  type SurvivorPensions,
} from '@/modules/household';
import { hasOpenQuestions } from '@/modules/profile';
import { NO_EUROS, type Euros } from '@/utils/money';
import { settledMonthOf, type Estimate } from './estimate';

export type ResidenceComparison = Readonly<Record<'LU' | 'DE', ResidenceColumn>>;

/** The Luxembourg and the German pension alone, for someone who lives in either country. */
export function compareResidences(base: Estimate): ResidenceComparison | null {
  const pensions = base.pensions.filter(({ country }) => country === 'LU' || country === 'DE');
  if (pensions.length === 0 || hasOpenQuestions(base.facts)) return null;
  return {
    LU: residenceColumn(settledMonthOf(base, 'LU', pensions).user),
    DE: residenceColumn(settledMonthOf(base, 'DE', pensions).user),
  };
}

export function survivorOf({ facts: { spouse }, projection, german, law }: Estimate): SurvivorPensions | null {
  return spouse && survivorPensions(projection, german?.chosen.gross ?? NO_EUROS, spouse.pensions, law);
}

export function supplementOf(base: Estimate): Euros | null {
  if (base.facts.residence !== 'LU' || !base.projection) return null;
  return minimumSupplement(base.projection, settledMonthOf(base, 'LU').user.lines.gross);
}

/** Whether some phase rests on Luxembourg's joint tax for a couple that lives abroad, and so has to ask for it. */
export function asksForJointTax({ facts, takeHome, law }: Estimate): boolean {
  if (!takeHome || !facts.spouse || takeHome.residence === 'LU') return false;
  const household = householdOf(facts, takeHome.residence, law);
  return takeHome.phases.some(({ pensions, from }) => netMonth(pensions, from, household).user.luxembourgTax.isJoint);
}
