import type { ParameterSet } from '@/modules/parameters';
import type { MonthCounts } from '@/modules/record';
import { applyFormula, totalOf, withinLimits, type Formula, type Parts, type Terms } from './formula';

/** Two pensions that differ by less are equal but for binary floats. */
const SAME_AMOUNT = 1e-8;

/** What a record holds at a start. */
export interface Claim {
  readonly startYear: number;
  /** In whole years. */
  readonly age: number;
  readonly counts: MonthCounts;
  /** At index 100 and the wage level of 1984. */
  readonly earningsSum: number;
  readonly isOpenWithoutForeign: boolean;
}

export interface Share {
  readonly months: number;
  readonly of: number;
}

/** What Luxembourg owes, for a year at index 100 and the wage level of 1984. */
export interface Award {
  readonly formula: Formula;
  /** Luxembourg's shares of the formula's terms where the pension is pro rata. */
  readonly shares: { readonly proportional: Share; readonly others: Share } | null;
  /** After those shares. */
  readonly terms: Terms;
  readonly parts: Parts;
}

function formulaOf(law: ParameterSet, claim: Claim, compulsoryMonths: number, earningsSum: number): Formula {
  const { startYear, age, counts } = claim;
  const otherMonths = counts.voluntary + counts.complementary;
  return applyFormula(law, { startYear, age, compulsoryMonths, otherMonths, earningsSum });
}

/** As if every month had been worked in Luxembourg, then Luxembourg's share (Regulation 883/2004 art. 52, 56). */
export function proRataAward(law: ParameterSet, claim: Claim): Award {
  const { compulsory, voluntary, foreign, complementary } = claim.counts;
  const insured = compulsory + voluntary;
  const all = Math.min(law.luxembourg.fullCareerYears.value * 12, insured + complementary + foreign);
  const shares = {
    proportional: { months: insured, of: insured + foreign },
    others: { months: Math.min(insured + complementary, all), of: all },
  };
  const proportionalShare = insured / shares.proportional.of;
  const otherShare = shares.others.months / all;
  const formula = formulaOf(law, claim, compulsory + foreign, insured > 0 ? claim.earningsSum / proportionalShare : 0);
  const terms = {
    flat: formula.terms.flat * otherShare,
    proportional: formula.terms.proportional * proportionalShare,
    minimum: formula.terms.minimum * otherShare,
    maximum: formula.terms.maximum * otherShare,
    allowance: formula.terms.allowance * otherShare,
  };
  return { formula, shares, terms, parts: withinLimits(terms) };
}

/** The pro-rata pension, unless the one without foreign months is open too and at least as high. */
export function bestAward(law: ParameterSet, claim: Claim): Award {
  const formula = formulaOf(law, claim, claim.counts.compulsory, claim.earningsSum);
  const national = { formula, shares: null, terms: formula.terms, parts: withinLimits(formula.terms) };
  if (claim.counts.foreign === 0) return national;
  const proRata = proRataAward(law, claim);
  const isAsHigh = totalOf(national.parts) >= totalOf(proRata.parts) - SAME_AMOUNT;
  return claim.isOpenWithoutForeign && isAsHigh ? national : proRata;
}
