import { yearOfDate } from '@/utils/calendar';
import type { ParameterSet } from './parameterSet';
import { averageIndex, earningsCeiling, latestKnownFactor } from './tables';

interface YearValues {
  readonly index: number;
  readonly ceiling: number;
  /** The revaluation factor (CSS art. 220). */
  readonly factor: number;
  /** The ceiling at index 100, grown with wages. */
  readonly top: number;
}

export type YearlyValues = (year: number) => YearValues;

/** Past the tables, the factor and the ceiling go on at the general wage growth. Each year is worked out once. */
export function yearlyValues(law: ParameterSet, wageGrowthPct: number): YearlyValues {
  const known = new Map<number, YearValues>();
  const growth = (from: number, until: number): number => (1 + wageGrowthPct / 100) ** Math.max(0, until - from);

  function workOut(year: number): YearValues {
    const [index, ceiling, latest] = [
      averageIndex(law, year),
      earningsCeiling(law, year),
      latestKnownFactor(law, year),
    ];
    const values = {
      index,
      ceiling,
      factor: latest.factor * growth(latest.year, year),
      top: (ceiling * growth(yearOfDate(law.validFrom), year) * 100) / index,
    };
    known.set(year, values);
    return values;
  }
  return year => known.get(year) ?? workOut(year);
}
