import type { Country } from '@/modules/profile';
import type { Month } from '@/utils/calendar';
import { roundToCents, type Euros } from '@/utils/money';
import type { Taxpayer, YearTax } from './assessment';
import { contributionsOn, insurerOf } from './contributions';
import { germanTaxes } from './germanTax';
import { incomeOf, type Household, type PaidPension } from './household';
import { pensionerCredit } from './luxembourgTariff';
import { luxembourgTaxes } from './luxembourgTax';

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

function taxpayerOf(pensions: readonly PaidPension[], household: Household, insurer?: Country): Taxpayer {
  const income = incomeOf(pensions);
  const contributions = contributionsOn(income, insurer ?? insurerOf(pensions, household.residence), household);
  return { income, contributions };
}

/** The month in which the user is paid these pensions. `insurer` overrides the user's, as a job does. */
export function netMonth(
  pensions: readonly PaidPension[],
  month: Month,
  household: Household,
  insurer?: Country,
): NetMonth {
  const people = [taxpayerOf(pensions, household, insurer)];
  if (household.spouse) people.push(taxpayerOf(household.spouse.pensions, household));
  const inLuxembourg = luxembourgTaxes(people, month, household);
  const inGermany = germanTaxes(people, household);

  const nets = people.map(({ income, contributions }, index): PersonalNet => {
    const gross = roundToCents(income.luxembourg + income.german + income.other);
    const due = roundToCents(contributions.health.amount + contributions.care.amount + contributions.levy.amount);
    const credit = income.luxembourg > 0 ? pensionerCredit(household.law, roundToCents(12 * gross)) : 0;
    const luxembourgTax = roundToCents((inLuxembourg[index].owed - credit) / 12);
    const germanTax = roundToCents(inGermany[index].owed / 12);
    const net = roundToCents(gross - due - luxembourgTax - germanTax);
    const lines = { gross, contributions: due, luxembourgTax, germanTax, net };
    return { income, contributions, luxembourgTax: inLuxembourg[index], credit, germanTax: inGermany[index], lines };
  });
  return { user: nets[0], together: household.spouse && roundToCents(nets[0].lines.net + nets[1].lines.net) };
}
