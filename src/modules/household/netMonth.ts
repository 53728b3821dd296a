import type { Country } from '@/modules/profile';
import type { Month } from '@/utils/calendar';
import { roundToCents, type Euros } from '@/utils/money';
import { remembered } from '@/utils/remembered';
import { lowerOf, type Taxpayer, type YearTax } from './assessment';
import { contributionsOn, insurerOf } from './contributions';
import { jointGermanTax, ownGermanTax } from './germanTax';
import { incomeOf, type Household, type PaidPension } from './household';
import { pensionerCredit } from './luxembourgTariff';
import { jointLuxembourgTax, ownLuxembourgTax } from './luxembourgTax';

/** A month from gross to net. The lines add up, and a tax can be below zero. */
export interface NetLines {
  readonly gross: Euros;
  readonly contributions: Euros;
  readonly luxembourgTax: Euros;
  readonly germanTax: Euros;
  readonly net: Euros;
}

/** One person's month, with every step. */
export interface PersonalNet extends Taxpayer {
  readonly luxembourgTax: YearTax;
  /** Luxembourg's pensioner's credit, for a year. */
  readonly credit: number;
  readonly germanTax: YearTax;
  readonly lines: NetLines;
}

export interface NetMonth {
  readonly user: PersonalNet;
  /** The user's net and the spouse's. Null for someone unmarried. */
  readonly together: Euros | null;
}

/** All of a person's month that does not depend on a spouse. */
function assessAlone(pensions: readonly PaidPension[], household: Household, insurer?: Country) {
  const income = incomeOf(pensions);
  const contributions = contributionsOn(income, insurer ?? insurerOf(pensions, household.residence), household);
  const taxpayer = { income, contributions };
  const gross = roundToCents(income.luxembourg + income.german + income.other);
  return {
    income,
    contributions,
    gross,
    due: roundToCents(contributions.health.amount + contributions.care.amount + contributions.levy.amount),
    credit: income.luxembourg > 0 ? pensionerCredit(household.law, roundToCents(12 * gross)) : 0,
    luxembourg: ownLuxembourgTax(taxpayer, household),
    germany: ownGermanTax(taxpayer, household),
  };
}

type Alone = ReturnType<typeof assessAlone>;

/** The spouse's pensions are the same in every month. */
const spouseAlone = remembered(
  (household: Household) => household.spouse && assessAlone(household.spouse.pensions, household),
);

/** The month in which the user is paid these pensions. `insurer` overrides the user's, as a job does. */
export function netMonth(
  pensions: readonly PaidPension[],
  month: Month,
  household: Household,
  insurer?: Country,
): NetMonth {
  const user = assessAlone(pensions, household, insurer);
  const spouse = spouseAlone(household);
  const jointInLuxembourg =
    spouse && jointLuxembourgTax(user.luxembourg.incomes, spouse.luxembourg.incomes, month, household);
  const jointInGermany = spouse && jointGermanTax(user.germany.incomes, spouse.germany.incomes, household);

  function netOf(
    { income, contributions, gross, due, credit, luxembourg, germany }: Alone,
    other: Alone | null,
  ): PersonalNet {
    const inLuxembourg = lowerOf(luxembourg, other?.luxembourg, jointInLuxembourg);
    const inGermany = lowerOf(germany, other?.germany, jointInGermany);
    const luxembourgTax = roundToCents((inLuxembourg.owed - credit) / 12);
    const germanTax = roundToCents(inGermany.owed / 12);
    const net = roundToCents(gross - due - luxembourgTax - germanTax);
    const lines = { gross, contributions: due, luxembourgTax, germanTax, net };
    return { income, contributions, luxembourgTax: inLuxembourg, credit, germanTax: inGermany, lines };
  }
  const own = netOf(user, spouse);
  return { user: own, together: spouse && roundToCents(own.lines.net + netOf(spouse, user).lines.net) };
}
