import { sum } from 'es-toolkit';
import type { ParameterSet } from '@/modules/parameters';
import type { Month } from '@/utils/calendar';
import { roundToCents } from '@/utils/money';
import { leviesOn, type Country, type Levies } from './levies';

export interface PaidPension {
  readonly country: Country;
  readonly firstMonth: Month;
  /** Today's euros a month. */
  readonly gross: number;
}

export interface Contributions {
  readonly base: number;
  readonly livingInLu: Levies;
  readonly livingInDe: Levies;
  /** Set when one country pays the only pension, and so insures wherever the person lives. */
  readonly soleInsurer: Country | null;
  /** The months in which only the first of two pensions is paid. */
  readonly interim: { readonly pension: PaidPension; readonly lastMonth: Month; readonly levies: Levies } | null;
}

/** Takes the pensions in the order in which they start (Regulation 883/2004 art. 23, 24). */
export function compareResidences(
  pensions: readonly PaidPension[],
  childless: boolean,
  law: ParameterSet,
): Contributions | null {
  const [first, second] = [pensions.at(0), pensions.at(1)];
  if (!first) return null;
  const base = roundToCents(sum(pensions.map(({ gross }) => gross)));
  const soleInsurer = second ? null : first.country;
  const levies = leviesOn(first.gross, first.country, childless, law);
  const startApart = second !== undefined && second.firstMonth > first.firstMonth;
  return {
    base,
    livingInLu: leviesOn(base, soleInsurer ?? 'luxembourg', childless, law),
    livingInDe: leviesOn(base, soleInsurer ?? 'germany', childless, law),
    soleInsurer,
    interim: startApart ? { pension: first, lastMonth: second.firstMonth - 1, levies } : null,
  };
}
