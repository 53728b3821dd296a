import type { ParameterSet } from '@/modules/parameters';
import { roundDown, roundUp } from '@/utils/money';

type Brackets = ParameterSet['luxembourg']['taxTariff']['value'];

function byBrackets(brackets: Brackets, income: number): number {
  let tax = 0;
  let pctBelow = 0;
  for (let index = 0; index < brackets.length && income > brackets[index].above; index++) {
    const { above, pct } = brackets[index];
    tax += (income - above) * (pct - pctBelow);
    pctBelow = pct;
  }
  return tax / 100;
}

/** LIR art. 118 and, for a couple, 121. */
export const plainTax = ({ luxembourg }: ParameterSet, income: number, isJoint: boolean): number =>
  roundDown(
    isJoint
      ? 2 * byBrackets(luxembourg.splittingTariff.value, income / 2)
      : byBrackets(luxembourg.taxTariff.value, income),
  );

/** The tariff with the surcharge for the employment fund. */
export function luxembourgTariff(law: ParameterSet, income: number, isJoint: boolean): number {
  const { pct, highPct, highAbove } = law.luxembourg.taxSurcharge.value;
  const plain = plainTax(law, income, isJoint);
  if (plain < law.luxembourg.taxRounding.value.smallestTax) return 0;
  const threshold = isJoint ? 2 * highAbove : highAbove;
  const high = income > threshold ? plain - plainTax(law, threshold, isJoint) : 0;
  return roundDown((plain * (100 + pct) + high * (highPct - pct)) / 100);
}

/** LIR art. 154quinquies, on a year's pensions from all countries. */
export function pensionerCredit({ luxembourg }: ParameterSet, gross: number): number {
  const row = luxembourg.pensionerCredit.value.findLast(({ above }) => gross >= above);
  return row ? roundUp(row.amount + row.slope * (gross - row.above), 2) : 0;
}
