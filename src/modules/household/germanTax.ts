import type { ParameterSet } from '@/modules/parameters';
import { yearOf } from '@/utils/calendar';
import { roundDown, roundUp } from '@/utils/money';
import type { Assessment, OwnTax, Taxpayer } from './assessment';
import type { Household } from './household';

/** The tariff's formulas count income in this unit. */
export const ZONE_UNIT = 10_000;

/** EStG § 32a. */
export function germanTariff({ germany }: ParameterSet, income: number, isJoint: boolean): number {
  const each = roundDown(isJoint ? income / 2 : income);
  const zone = germany.taxTariff.value.findLast(({ above }) => each > above);
  if (!zone) return 0;
  const y = (each - zone.above) / ZONE_UNIT;
  return (isJoint ? 2 : 1) * roundDown((zone.square * y + zone.linear) * y + zone.constant);
}

/** EStG § 22 no. 1: the year in which a pension starts fixes how much of it counts. */
export function taxableSharePct({ germany }: ParameterSet, startYear: number): number {
  const rows = germany.taxableShare.value;
  const row = rows.findLast(({ year }) => year <= startYear);
  return row ? row.pct + row.step * (startYear - row.year) : rows[0].pct;
}

/** A year's German pension after its own deduction, the same after all deductions, and what only raises the rate. */
export interface GermanIncomes {
  readonly own: number;
  readonly taxable: number;
  readonly foreign: number;
}

export function germanIncomesOf({ income, contributions }: Taxpayer, law: ParameterSet): GermanIncomes {
  const deductions = law.germany.taxDeductions.value;
  let german = 0;
  let foreign = 0;
  income.pensions.forEach(({ country, monthly, startMonth }) => {
    const counted = (12 * monthly * taxableSharePct(law, yearOf(startMonth))) / 100;
    if (country === 'DE') german += counted;
    else foreign += counted;
  });
  const own = Math.max(0, german - deductions.pension);
  const insurance = contributions.health.amount - contributions.healthOnLuxembourg + contributions.care.amount;
  return { own, taxable: own - deductions.special - 12 * insurance, foreign };
}

/** EStG § 32b: the rate is that of all income. */
export const germanRate = ({ germany }: ParameterSet, tariffTax: number, rateBase: number): number =>
  roundDown(tariffTax / rateBase, germany.taxRateDecimals.value);

const NO_TAX: Assessment = { taxable: 0, foreign: 0, rateBase: 0, tariffTax: 0, tax: 0 };

function assess(income: number, foreign: number, isJoint: boolean, law: ParameterSet): Assessment {
  const taxable = roundDown(income);
  if (taxable <= 0) return NO_TAX;
  const rateBase = taxable + roundDown(foreign);
  const tariffTax = germanTariff(law, rateBase, isJoint);
  const tax = rateBase === taxable ? tariffTax : roundDown(taxable * germanRate(law, tariffTax, rateBase));
  return { taxable, foreign, rateBase, tariffTax, tax };
}

/** EStG § 50: no basic allowance, unless the other income is small enough to be taxed as a resident (§ 1 (3)). */
function assessAbroad({ own, taxable, foreign }: GermanIncomes, law: ParameterSet): Assessment {
  const allowance = law.germany.taxTariff.value[0].above;
  const rateBase = roundDown(own) + allowance;
  const tax = germanTariff(law, rateBase, false);
  const asResident = roundUp(foreign, 0) <= allowance ? assess(taxable, foreign, false, law) : null;
  return asResident && asResident.tax < tax
    ? asResident
    : { taxable: rateBase, foreign: 0, rateBase, tariffTax: tax, tax };
}

export function ownGermanTax(person: Taxpayer, { law, residence }: Household): OwnTax<GermanIncomes> {
  const incomes = germanIncomesOf(person, law);
  if (residence === 'DE') return { incomes, assessment: assess(incomes.taxable, incomes.foreign, false, law) };
  // France taxes its residents' German pensions itself.
  return { incomes, assessment: residence === 'FR' ? NO_TAX : assessAbroad(incomes, law) };
}

/** Null where it is not allowed. */
export const jointGermanTax = (a: GermanIncomes, b: GermanIncomes, { law, residence }: Household): Assessment | null =>
  residence === 'DE' ? assess(a.taxable + b.taxable, a.foreign + b.foreign, true, law) : null;
