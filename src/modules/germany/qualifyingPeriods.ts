import type { ParameterSet } from '@/modules/parameters';

/** Germany's conditions, judged on the months that the app knows of. Credited periods may add to them. */
export interface QualifyingPeriods {
  readonly foreignMonths: number;
  readonly knownMonths: number;
  readonly hasOwnMonths: boolean;
  readonly hasStandardPeriod: boolean;
  readonly hasEarlyPeriod: boolean;
  readonly hasUnreducedPeriod: boolean;
}

export function qualifyingPeriods(
  law: ParameterSet,
  luxembourgMonths: number,
  foreignMonths: number,
): QualifyingPeriods {
  const years = law.germany.qualifyingYears.value;
  const knownMonths = luxembourgMonths + foreignMonths;
  return {
    foreignMonths,
    knownMonths,
    // Regulation 883/2004 art. 57 sets the same floor for every country.
    hasOwnMonths: foreignMonths >= law.luxembourg.minimumOwnMonths.value,
    hasStandardPeriod: knownMonths >= years.standard * 12,
    hasEarlyPeriod: knownMonths >= years.early * 12,
    hasUnreducedPeriod: knownMonths >= years.unreduced * 12,
  };
}
