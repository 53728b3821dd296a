import type { ParameterSet } from '@/modules/parameters';
import type { Country } from '@/modules/profile';
import { NO_EUROS, roundToCents, type Euros } from '@/utils/money';
import type { Household, Income, PaidPension } from './household';

/** A rate on the part of the pensions that it falls on. */
export interface Charge {
  readonly pct: number;
  readonly base: number;
  readonly amount: Euros;
}

export interface Contributions {
  readonly insurer: Country;
  readonly health: Charge;
  readonly care: Charge;
  /** A third country's, in place of the other two. */
  readonly levy: Charge;
  /** The part of the health contribution that falls on the Luxembourg pension. */
  readonly healthOnLuxembourg: Euros;
}

export const chargeOf = (pct: number, base: number, atMost: number = Infinity): Charge => ({
  pct,
  base,
  amount: roundToCents(Math.min((base * pct) / 100, atMost)),
});

const NONE = chargeOf(0, 0);

/** The first that pays a pension of: the country of residence, Luxembourg, Germany, another (Regulation 883/2004 art. 23, 24). */
export function insurerOf(pensions: readonly PaidPension[], residence: Country): Country {
  const payers = pensions.map(pension => pension.country);
  return ([residence, 'LU', 'DE'] as const).find(country => payers.includes(country)) ?? payers.at(0) ?? residence;
}

export function defaultLevyPct({ elsewhere }: ParameterSet, country: Country): number {
  if (country === 'FR') return elsewhere.frenchLevyPct.value;
  return country === 'BE' ? elsewhere.belgianLevyPct.value : 0;
}

export function contributionsOn(
  income: Income,
  insurer: Country,
  { law, childless, homeLevyPct }: Household,
): Contributions {
  const { luxembourg, germany } = law;
  const base = income.luxembourg + income.german;
  let health = NONE;
  let care = NONE;
  let levy = NONE;
  if (insurer === 'LU') {
    health = chargeOf(luxembourg.healthPct.value, Math.min(base, luxembourg.monthlyCeiling.value));
    care = chargeOf(luxembourg.carePct.value, Math.max(0, base - luxembourg.careAllowance.value));
  } else if (insurer === 'DE') {
    const carePct = germany.carePct.value + (childless ? germany.childlessSurchargePct.value : 0);
    health = chargeOf(germany.healthPct.value, Math.min(base, germany.healthCeiling.value));
    care = chargeOf(carePct, Math.min(base, germany.careCeiling.value));
  } else {
    levy = chargeOf(homeLevyPct ?? defaultLevyPct(law, insurer), base, insurer === 'BE' ? income.other : Infinity);
  }
  const healthOnLuxembourg = base > 0 ? roundToCents((health.amount * income.luxembourg) / base) : NO_EUROS;
  return { insurer, health, care, levy, healthOnLuxembourg };
}
