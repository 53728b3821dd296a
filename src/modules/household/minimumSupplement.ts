import { inRealEuros, proRataAward, type Pension } from '@/modules/luxembourg';
import { roundToCents, type Euros } from '@/utils/money';

/** What a resident's pensions lack to Luxembourg's minimum on all their months (Regulation 883/2004 art. 58). */
export function minimumSupplement(pension: Pension, allPensions: Euros): Euros {
  const { minimum } = proRataAward(pension.basis.law, pension.claim).formula.terms;
  return roundToCents(Math.max(0, inRealEuros(pension, minimum) - allPensions));
}
