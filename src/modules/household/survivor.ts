import { sumBy } from 'es-toolkit';
import { inRealEuros, type Pension } from '@/modules/luxembourg';
import type { ParameterSet } from '@/modules/parameters';
import { NO_EUROS, roundToCents, type Euros } from '@/utils/money';

/** Gross a month in today's euros, if the user dies once the pensions are paid. */
export interface SurvivorPensions {
  readonly luxembourg: Euros;
  readonly german: Euros;
}

/** CSS art. 217, 223 and, for the cut by own income, 229. */
function fromLuxembourg(pension: Pension, income: number, { luxembourg }: ParameterSet): Euros {
  const { proportionalPct, thresholdShare, cutPct } = luxembourg.survivor.value;
  const { parts, terms, shares } = pension.award;
  const share = shares ? shares.proportional.months / shares.proportional.of : 1;
  const full = inRealEuros(pension, Math.max(parts.flat + (parts.proportional * proportionalPct) / 100, terms.minimum));
  const threshold = inRealEuros(pension, thresholdShare * luxembourg.referenceAmount.value);
  const excess = Math.min(income * share, Math.max(0, full + (income - threshold) * share));
  return roundToCents(Math.max(0, full - (excess * cutPct) / 100));
}

/** SGB VI §§ 67, 97. */
function fromGermany(gross: Euros, income: number, { germany }: ParameterSet): Euros {
  const { pct, countedIncomePct, allowancePoints, cutPct } = germany.survivor.value;
  const excess = Math.max(0, (income * countedIncomePct) / 100 - allowancePoints * germany.pointValue.value);
  return roundToCents(Math.max(0, (gross * pct - excess * cutPct) / 100));
}

export function survivorPensions(
  luxembourg: Pension | null,
  german: Euros,
  ownPensions: readonly { monthly: Euros }[],
  law: ParameterSet,
): SurvivorPensions {
  const income = sumBy(ownPensions, pension => pension.monthly);
  return {
    luxembourg: luxembourg ? fromLuxembourg(luxembourg, income, law) : NO_EUROS,
    german: fromGermany(german, income, law),
  };
}
