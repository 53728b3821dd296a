import { ratesForStartYear, type ParameterSet, type StartYearRates } from '@/modules/parameters';
import { wholeYears } from '@/utils/calendar';

export interface FormulaInput {
  readonly startYear: number;
  /** Whole years at the start. */
  readonly age: number;
  readonly compulsoryMonths: number;
  /** Voluntary, bought and credited months. */
  readonly otherMonths: number;
  /** At index 100 and the wage level of 1984. */
  readonly earningsSum: number;
}

/** A year's amounts before the limits, at index 100 and the wage level of 1984. */
export interface Terms {
  readonly flat: number;
  readonly proportional: number;
  /** Zero with too few months for a minimum pension. */
  readonly minimum: number;
  readonly maximum: number;
  readonly allowance: number;
}

export interface Formula {
  readonly input: FormulaInput;
  readonly rates: StartYearRates;
  readonly countedYears: number;
  readonly yearsAboveThreshold: number;
  readonly ratePct: number;
  readonly terms: Terms;
}

/** CSS art. 214 (flat and proportional parts), 223 (minimum and maximum) and 219bis (allowance). */
export function applyFormula(law: ParameterSet, input: FormulaInput): Formula {
  const lu = law.luxembourg;
  const rates = ratesForStartYear(law, input.startYear);
  const allMonths = input.compulsoryMonths + input.otherMonths;
  const countedYears = Math.min(lu.fullCareerYears.value, Math.ceil(allMonths / 12));
  const reference = (lu.referenceAmount.value * countedYears) / lu.fullCareerYears.value;
  const yearsAboveThreshold = Math.max(0, input.age + wholeYears(input.compulsoryMonths) - rates.threshold);
  const ratePct = Math.min(
    lu.maxProportionalPct.value,
    rates.proportionalPct + rates.incrementPct * yearsAboveThreshold,
  );
  const terms = {
    flat: (reference * rates.flatPct) / 100,
    proportional: (input.earningsSum * ratePct) / 100,
    minimum: allMonths >= lu.minimumPensionMonths.value ? reference * lu.minimumPensionShare.value : 0,
    maximum: lu.maximumPension.value,
    allowance: lu.yearEndAllowancePerYear.value * countedYears,
  };
  return { input, rates, countedYears, yearsAboveThreshold, ratePct, terms };
}

/** The pension's parts. The allowance is paid once a year and is no part of the total. */
export interface Parts {
  readonly flat: number;
  readonly proportional: number;
  readonly minimumTopUp: number;
  readonly allowance: number;
}

export const totalOf = (parts: Parts): number => parts.flat + parts.proportional + parts.minimumTopUp;

/** The limits come last, after any share. */
export function withinLimits(terms: Terms): Parts {
  const { flat, minimum, maximum, allowance } = terms;
  const proportional = Math.min(terms.proportional, maximum - flat);
  return { flat, proportional, minimumTopUp: Math.max(0, minimum - flat - proportional), allowance };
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
