import { clamp } from 'es-toolkit';
import type { ParameterSet } from './parameterSet';

type YearRow = ParameterSet['luxembourg']['years']['rows'][number];
export type StartYearRates = ParameterSet['luxembourg']['ratesByStartYear']['rows'][number];
export type GermanAges = ParameterSet['germany']['agesByBirthYear']['rows'][number];

/** Every table has one row a year with no gaps, so a row is found by its distance from the first. */
const nearestRow = <Row>(rows: readonly Row[], offset: number): Row => rows[clamp(offset, 0, rows.length - 1)];

function yearRow({ luxembourg }: ParameterSet, year: number): YearRow | undefined {
  const { rows } = luxembourg.years;
  return rows[Math.max(0, year - rows[0].year)];
}

export const averageIndex = (law: ParameterSet, year: number): number =>
  yearRow(law, year)?.averageIndex ?? law.luxembourg.currentIndex.value;

export const earningsCeiling = (law: ParameterSet, year: number): number =>
  yearRow(law, year)?.earningsCeiling ?? 12 * law.luxembourg.monthlyCeiling.value;

/** Whether the year's index or ceiling has no official source. */
export const isEstimatedYear = (law: ParameterSet, year: number): boolean =>
  yearRow(law, year)?.estimated !== undefined;

/** The year's revaluation factor or, where none is published yet, the latest one before it. */
export function latestKnownFactor({ luxembourg }: ParameterSet, year: number): { year: number; factor: number } {
  const { rows } = luxembourg.years;
  for (let offset = clamp(year - rows[0].year, 0, rows.length - 1); ; offset--) {
    const row = rows[offset];
    if (row.revaluationFactor !== null) return { year: row.year, factor: row.revaluationFactor };
  }
}

export function ratesForStartYear({ luxembourg }: ParameterSet, year: number): StartYearRates {
  const { rows } = luxembourg.ratesByStartYear;
  return nearestRow(rows, year - rows[0].year);
}

export function germanAges({ germany }: ParameterSet, birthYear: number): GermanAges {
  const { rows } = germany.agesByBirthYear;
  return nearestRow(rows, birthYear - rows[0].birthYear);
}
