import {
  germanStart,
  qualifyingPeriods,
  unreducedAgeOf,
  type GermanStart,
  type QualifyingPeriods,
} from '@/modules/germany';
import type { NetMonth } from '@/modules/household';
import { NEVER, type Age, type Month } from '@/utils/calendar';
import { roundToCents, type Euros } from '@/utils/money';
import { breakEvenAge, withoutWageGrowth } from './compare';
import { settledMonthOf, withOtherPlan, type Estimate } from './estimate';
import type { GermanPension } from './germanPension';

export const unreducedStart = ({ claim }: GermanPension, { law }: Estimate): GermanStart =>
  germanStart(claim, unreducedAgeOf(law, claim.birthDate, claim.has45Years), law);

export const germanPeriodsBy = (month: Month, { record, projection, law }: Estimate): QualifyingPeriods =>
  qualifyingPeriods(record, month, projection?.start ?? NEVER, law);

/** The condition of the chosen start that the known months miss, if any. */
export function unmetGermanPeriod(base: Estimate): keyof QualifyingPeriods | null {
  if (!base.german) return null;
  const { firstMonth, monthsEarly, reductionPct } = base.german.chosen;
  const periods = germanPeriodsBy(firstMonth, base);
  const needed: (keyof QualifyingPeriods)[] = ['own', 'standard'];
  if (monthsEarly > 0) needed.push(reductionPct > 0 ? 'early' : 'unreduced');
  // A pension that is being paid has met them.
  return base.facts.german?.paidSince === firstMonth ? null : (needed.find(name => !periods[name].isMet) ?? null);
}

export interface GermanEffect {
  /** The settled month with the German pension and without it. */
  readonly withIt: NetMonth;
  readonly withoutIt: NetMonth;
  /** For a couple, of their net together. It can be below zero. */
  readonly netGain: Euros;
  /** Of a reduced start against the unreduced one. */
  readonly breakEvenAge: Age | null;
}

export const householdNet = ({ user, together }: NetMonth): Euros => together ?? user.lines.net;

export function germanEffectOf(base: Estimate): GermanEffect | null {
  const { german, takeHome, pensions } = base;
  if (!german || !takeHome) return null;
  const others = pensions.filter(({ country }) => country !== 'DE');
  const withIt = settledMonthOf(base, takeHome.residence);
  const withoutIt = settledMonthOf(base, takeHome.residence, others);
  const early = german.chosen.reductionPct > 0 ? withoutWageGrowth(base) : null;
  return {
    withIt,
    withoutIt,
    netGain: roundToCents(householdNet(withIt) - householdNet(withoutIt)),
    breakEvenAge:
      early && breakEvenAge(early, withOtherPlan(early, { germanStartAge: unreducedStart(german, base).age })),
  };
}
