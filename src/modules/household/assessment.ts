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

/** A couple pays the joint tax if that is lower than their own two, each in proportion to their income. */
export function lowerOf(incomes: readonly number[], own: readonly Assessment[], joint: Assessment | null): YearTax[] {
  return incomes.map((income, index) => {
    if (!joint || joint.tax >= own[0].tax + own[1].tax) {
      return { income, assessedIncome: income, assessment: own[index], isJoint: false, owed: own[index].tax };
    }
    const assessedIncome = incomes[0] + incomes[1];
    return { income, assessedIncome, assessment: joint, isJoint: true, owed: (joint.tax * income) / assessedIncome };
  });
}
