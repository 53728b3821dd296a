import type { ParameterSet } from '@/modules/parameters';
import { januaryOf, type Month } from '@/utils/calendar';
import { roundDown, roundToCents } from '@/utils/money';
import type { Assessment, OwnTax, Taxpayer } from './assessment';
import type { Household } from './household';
import { luxembourgTariff } from './luxembourgTariff';

/** A year's Luxembourg pension after its deductions, and the pensions that only raise the rate. */
interface Incomes {
  readonly own: number;
  readonly foreign: number;
}

function incomesOf({ income, contributions }: Taxpayer, { luxembourg }: ParameterSet): Incomes {
  const own = 12 * (income.luxembourg - contributions.healthOnLuxembourg) - luxembourg.taxDeductions.value.pension;
  return { own: roundToCents(Math.max(0, own)), foreign: roundToCents(12 * (income.german + income.other)) };
}

function assess(own: number, foreign: number, isJoint: boolean, law: ParameterSet): Assessment {
  const { special } = law.luxembourg.taxDeductions.value;
  const { incomeStep } = law.luxembourg.taxRounding.value;
  const taxable = Math.max(0, roundDown((own - special) / incomeStep) * incomeStep);
  const rateBase = Math.max(0, roundDown((own + foreign - special) / incomeStep) * incomeStep);
  const tariffTax = luxembourgTariff(law, rateBase, isJoint);
  return { taxable, foreign, rateBase, tariffTax, tax: taxable > 0 ? roundDown((taxable * tariffTax) / rateBase) : 0 };
}

/** The first month in which couples are taxed singly whatever they were before. */
export const jointTaxEnd = ({ luxembourg }: ParameterSet): Month =>
  januaryOf(luxembourg.splittingYears.value.until + 1);

/** LIR art. 157ter: when a couple that lives abroad can ask to be taxed as residents. */
function mayBeAssimilated(couple: readonly Incomes[], sum: Incomes, { law, residence }: Household): boolean {
  const { sharePct, otherBelow, belgianSharePct } = law.luxembourg.assimilation.value;
  const surplusOver = (pct: number, { own, foreign }: Incomes): number =>
    roundToCents(own * 100 - (own + foreign) * pct);
  if (residence === 'BE' && surplusOver(belgianSharePct, sum) > 0) return true;
  return couple.some(one => one.own > 0 && (one.foreign < otherBelow || surplusOver(sharePct, one) >= 0));
}

/** Before the pensioner's credit. Only the paying country taxes a pension (treaty of 2012, art. 17, 22). */
export function ownLuxembourgTax(person: Taxpayer, { law, residence }: Household): OwnTax<Incomes> {
  const incomes = incomesOf(person, law);
  return { incomes, assessment: assess(incomes.own, residence === 'LU' ? incomes.foreign : 0, false, law) };
}

/** Null where it is not allowed. */
export function jointLuxembourgTax(a: Incomes, b: Incomes, month: Month, household: Household): Assessment | null {
  const { law, residence, spouse } = household;
  if (!spouse?.jointBefore2028 || month >= jointTaxEnd(law)) return null;
  const sum = { own: a.own + b.own, foreign: a.foreign + b.foreign };
  return residence === 'LU' || mayBeAssimilated([a, b], sum, household)
    ? assess(sum.own, sum.foreign, true, law)
    : null;
}
