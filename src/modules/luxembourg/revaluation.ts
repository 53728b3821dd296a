import { latestKnownFactor } from '@/modules/parameters';
import { yearOf } from '@/utils/calendar';
import type { Scenario } from './scenario';

/** A year's factor is fixed at the end of the next year, so the newest one in force is two years old. */
const PUBLICATION_LAG_YEARS = 2;

function factor({ law, assumptions }: Scenario, year: number): number {
  const known = latestKnownFactor(law, year);
  return known.factor * (1 + assumptions.wageGrowthPct / 100) ** Math.max(0, year - known.year);
}

/** Divides a year's earnings to bring them to the wage level of 1984 (CSS art. 220). */
export const earningsFactor = (scenario: Scenario, year: number, startYear: number): number =>
  factor(scenario, Math.min(year, startYear - PUBLICATION_LAG_YEARS));

/** Multiplies the pension to bring it from 1984 to the wage level of its start (CSS art. 225). */
export const pensionFactor = (scenario: Scenario, startYear: number): number =>
  factor(scenario, startYear - scenario.law.luxembourg.factorLagYears.value);

/** A pension that started before this year has followed wages since. */
export function readjustment(scenario: Scenario, startYear: number): number {
  const thisYear = yearOf(scenario.thisMonth);
  if (startYear >= thisYear) return 1;
  return factor(scenario, thisYear - PUBLICATION_LAG_YEARS) / factor(scenario, startYear - PUBLICATION_LAG_YEARS);
}
