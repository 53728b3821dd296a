import type { Contributions } from './contributions';
import type { Income } from './household';

export interface Taxpayer {
  readonly income: Income;
  readonly contributions: Contributions;
}

/** A year's tax, for one person or for a couple together. */
export interface Assessment {
  /** The income that this country taxes. */
  readonly taxable: number;
  /** The pensions from other countries that raise the rate. */
  readonly foreign: number;
  /** The income that sets the rate, and the tariff's tax on it. */
  readonly rateBase: number;
  readonly tariffTax: number;
  readonly tax: number;
}

/** What one person owes one country for a year of twelve like months. */
export interface YearTax {
  /** The pension from this country, after its own deductions. */
  readonly income: number;
  /** The couple's where the tax is joint, and otherwise the same as `income`. */
  readonly assessedIncome: number;
  readonly assessment: Assessment;
  readonly isJoint: boolean;
  readonly owed: number;
}

/** One person's incomes as a country counts them, with the tax on them alone. */
export interface OwnTax<Incomes = { readonly own: number }> {
  readonly incomes: Incomes;
  readonly assessment: Assessment;
}

/** A couple pays the joint tax if that is lower than their own two, each in proportion to their income. */
export function lowerOf(
  { incomes, assessment }: OwnTax,
  spouse: OwnTax | undefined,
  joint: Assessment | null,
): YearTax {
  const income = incomes.own;
  if (!spouse || !joint || joint.tax >= assessment.tax + spouse.assessment.tax) {
    return { income, assessedIncome: income, assessment, isJoint: false, owed: assessment.tax };
  }
  const assessedIncome = income + spouse.incomes.own;
  return { income, assessedIncome, assessment: joint, isJoint: true, owed: (joint.tax * income) / assessedIncome };
}
