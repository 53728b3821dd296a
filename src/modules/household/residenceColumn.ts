import { roundToCents, type Euros } from '@/utils/money';
import { chargeOf } from './contributions';
import type { PersonalNet } from './netMonth';

/** A month's contributions as rates on the whole pension: gross − health − care + relief = beforeTax. */
export interface ResidenceColumn {
  readonly month: PersonalNet;
  readonly health: Euros;
  readonly care: Euros;
  /** What the allowance and the ceilings give back. */
  readonly relief: Euros;
  readonly beforeTax: Euros;
}

export function residenceColumn(month: PersonalNet): ResidenceColumn {
  const { gross, contributions: due } = month.lines;
  const health = chargeOf(month.contributions.health.pct, gross).amount;
  const care = chargeOf(month.contributions.care.pct, gross).amount;
  return { month, health, care, relief: roundToCents(health + care - due), beforeTax: roundToCents(gross - due) };
}
