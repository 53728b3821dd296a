import { ratesForStartYear, type ParameterSet, type StartYearRates } from '@/modules/parameters';

/** The pension's parts. The allowance is paid once a year and is no part of the total. */
export interface Parts {
  readonly flat: number;
  readonly proportional: number;
  readonly minimumTopUp: number;
  readonly allowance: number;
}

export interface FormulaInput {
  readonly startYear: number;
  /** Whole years at the start. */
  readonly age: number;
  readonly compulsoryMonths: number;
  readonly complementaryMonths: number;
  /** At index 100 and the wage level of 1984. */
  readonly earningsSum: number;
}

/** The formula's terms, and its parts for a year at index 100 and the wage level of 1984. */
export interface Formula {
  readonly input: FormulaInput;
  readonly rates: StartYearRates;
  readonly countedYears: number;
  readonly yearsAboveThreshold: number;
  readonly ratePct: number;
  readonly atMaximum: boolean;
  /** Null with too few months for a minimum pension. */
  readonly minimum: number | null;
  readonly parts: Parts;
}

export const totalOf = (parts: Parts): number => parts.flat + parts.proportional + parts.minimumTopUp;

/** CSS art. 214 (flat and proportional parts), 223 (minimum and maximum) and 219bis (allowance). */
export function applyFormula(law: ParameterSet, input: FormulaInput): Formula {
  const lu = law.luxembourg;
  const rates = ratesForStartYear(law, input.startYear);
  const allMonths = input.compulsoryMonths + input.complementaryMonths;
  const countedYears = Math.min(lu.fullCareerYears.value, Math.ceil(allMonths / 12));
  const reference = (lu.referenceAmount.value * countedYears) / lu.fullCareerYears.value;
  const flat = (reference * rates.flatPct) / 100;

  const yearsAboveThreshold = Math.max(0, input.age + Math.floor(input.compulsoryMonths / 12) - rates.threshold);
  const staggeredPct = rates.proportionalPct + rates.incrementPct * yearsAboveThreshold;
  const ratePct = Math.min(lu.maxProportionalPct.value, staggeredPct);
  const uncapped = (input.earningsSum * ratePct) / 100;
  const proportional = Math.min(uncapped, lu.maximumPension.value - flat);

  const minimum = allMonths >= lu.minimumPensionMonths.value ? reference * lu.minimumPensionShare.value : null;
  const minimumTopUp = Math.max(0, (minimum ?? 0) - flat - proportional);
  const allowance = lu.yearEndAllowancePerYear.value * countedYears;

  const parts = { flat, proportional, minimumTopUp, allowance };
  return {
    input,
    rates,
    countedYears,
    yearsAboveThreshold,
    ratePct,
    atMaximum: proportional < uncapped,
    minimum,
    parts,
  };
}

/** From yearly parts at index 100 and the wage level of 1984 to euros a month. The allowance stays yearly. */
export function toEuros(parts: Parts, index: number, factor: number): Parts {
  const scale = (index / 100) * factor;
  return {
    flat: (parts.flat * scale) / 12,
    proportional: (parts.proportional * scale) / 12,
    minimumTopUp: (parts.minimumTopUp * scale) / 12,
    allowance: parts.allowance * scale,
  };
}
