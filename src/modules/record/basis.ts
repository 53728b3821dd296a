import { yearlyValues, type ParameterSet, type YearlyValues } from '@/modules/parameters';
import type { Assumptions } from '@/modules/profile';
import { monthOf, type IsoDate, type Month } from '@/utils/calendar';

/** The law, the day and the economy under which a record is laid down and valued. */
export interface Basis {
  readonly law: ParameterSet;
  readonly thisMonth: Month;
  readonly assumptions: Assumptions;
  readonly valuesOf: YearlyValues;
}

export const basisOf = (law: ParameterSet, assumptions: Assumptions, today: IsoDate): Basis => ({
  law,
  thisMonth: monthOf(today),
  assumptions,
  valuesOf: yearlyValues(law, assumptions.wageGrowthPct),
});
