import type { ParameterSet } from '@/modules/parameters';
import type { Country, Facts } from '@/modules/profile';
import { addMonths, ageOf, monthOf, type Month } from '@/utils/calendar';
import type { Euros } from '@/utils/money';
import { remembered } from '@/utils/remembered';

/** Gross, in today's euros. A third country's is after that country's own deductions. */
export interface PaidPension {
  readonly country: Country;
  readonly monthly: Euros;
  readonly startMonth: Month;
}

/** What decides how much of a pension is kept. */
export interface Household {
  readonly law: ParameterSet;
  readonly residence: Country;
  /** It holds for both spouses. */
  readonly childless: boolean;
  readonly homeLevyPct: number | null;
  /** The spouse's pensions count as paid throughout, standing in for a salary before. */
  readonly spouse: { readonly pensions: readonly PaidPension[]; readonly jointBefore2028: boolean } | null;
}

export const householdOf = remembered((facts: Facts, residence: Country, law: ParameterSet): Household => {
  const { birthDate, childless, homeLevyPct, spouse } = facts;
  const defaultStart = addMonths(monthOf(birthDate), ageOf(law.luxembourg.standardAge.value));
  const pensions = (spouse?.pensions ?? [])
    .filter(({ monthly }) => monthly > 0)
    .map(({ country, monthly, startMonth }) => ({ country, monthly, startMonth: startMonth ?? defaultStart }));
  return { law, residence, childless, homeLevyPct, spouse: spouse && { ...spouse, pensions } };
});

/** One person's pensions in one month, by who pays them. */
export interface Income {
  readonly pensions: readonly PaidPension[];
  readonly luxembourg: number;
  readonly german: number;
  readonly other: number;
}

export function incomeOf(pensions: readonly PaidPension[]): Income {
  const income = { pensions, luxembourg: 0, german: 0, other: 0 };
  pensions.forEach(({ country, monthly }) => {
    if (country === 'LU') income.luxembourg += monthly;
    else if (country === 'DE') income.german += monthly;
    else income.other += monthly;
  });
  return income;
}
