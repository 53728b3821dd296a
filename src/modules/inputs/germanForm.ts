import { germanStartAgeOf } from '@/modules/estimate';
import { firstMonthOfPayment, germanStartAges, pointsFromAmount, standardAgeOf } from '@/modules/germany';
import type { Wording } from '@/modules/i18n';
import { parameters } from '@/modules/parameters';
import { LIMITS, NO_GERMAN_ENTRY, withGermanLetter, withPlan, type Profile } from '@/modules/profile';
import { ageOf, type Age, type IsoDate } from '@/utils/calendar';
import type { Euros } from '@/utils/money';
import { NO } from '@/utils/yesNo';
import { statementDateRule } from './dateRules';
import { amountRule, pointsRule, wholeNumberRule } from './numberRules';
import { checked, optional, unless, valueOf, type FormRules } from './rule';
import { yesNoRule } from './textRules';

export interface GermanFields {
  /** Otherwise the letter's monthly amount is entered. */
  readonly byPoints: boolean;
  /** Null for someone who does not have the letter at hand. */
  readonly points: number | null;
  readonly amount: Euros | null;
  readonly statementDate: IsoDate | null;
  readonly startAge: number;
  /** The past start age at which the pension really began. */
  readonly paidAge: number | null;
  readonly has45Years: boolean;
}

export function germanForm(wording: Wording, birthDate: IsoDate, today: IsoDate): FormRules<GermanFields> {
  const { t } = wording;
  const date = statementDateRule(wording, birthDate, today);
  const valuedDate = checked(optional(date), day => {
    if (day === null) return t('input.letterDateNeeded');
    return pointsFromAmount(parameters, 1, { date: day }) === null ? t('input.letterTooOld') : null;
  });
  const startAge = wholeNumberRule(wording, germanStartAges(parameters, birthDate, today));
  return texts => {
    const byAmount = texts.byPoints === NO;
    const amount = checked(amountRule(wording, LIMITS.monthlyPension), euros => {
      const points = pointsFromAmount(parameters, euros, { date: valueOf(date, texts.statementDate) }) ?? 0;
      return points > LIMITS.points.max ? t('input.amountTooHigh', { max: LIMITS.points.max }) : null;
    });
    return {
      byPoints: yesNoRule(wording),
      points: unless(byAmount, optional(pointsRule(wording))),
      amount: unless(!byAmount, amount),
      statementDate: byAmount ? valuedDate : optional(date),
      startAge,
      paidAge: optional(startAge),
      has45Years: yesNoRule(wording),
    };
  };
}

export function toGermanFields({ facts, plan }: Profile, today: IsoDate): GermanFields {
  const { points, statementDate, has45Years, paidSince } = facts.german ?? NO_GERMAN_ENTRY;
  const startAge = germanStartAgeOf(facts, plan, parameters, today);
  const paidAge = paidSince === firstMonthOfPayment(facts.birthDate, startAge) ? startAge : null;
  return { byPoints: true, points: points || null, amount: null, statementDate, startAge, paidAge, has45Years };
}

/** Stored as "the standard age", that choice follows a corrected birth date. */
export const storedStartAge = (months: number, birthDate: IsoDate): Age | null =>
  months === standardAgeOf(parameters, birthDate) ? null : ageOf(0, months);

export function withGermanFields(profile: Profile, fields: GermanFields): Profile {
  const { byPoints, amount, statementDate, startAge, paidAge, has45Years } = fields;
  const { birthDate } = profile.facts;
  const points = (byPoints ? fields.points : pointsFromAmount(parameters, amount ?? 0, { date: statementDate })) ?? 0;
  const paidSince = paidAge === startAge ? firstMonthOfPayment(birthDate, ageOf(0, startAge)) : null;
  const withLetter = withGermanLetter(profile, { points, statementDate, has45Years, paidSince });
  return withPlan(withLetter, { germanStartAge: storedStartAge(startAge, birthDate) });
}
