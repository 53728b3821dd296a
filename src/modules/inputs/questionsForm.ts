import type { Wording } from '@/modules/i18n';
import {
  careerYearRange,
  defaultFutureSalary,
  fillYears,
  isWorkAnswered,
  latestYear,
  LIMITS,
  otherMonthsRange,
  typedYear,
  withMissingYears,
  yearsLeftEmpty,
  type Profile,
} from '@/modules/profile';
import { januaryOf, monthOf, toIsoDate, yearOfDate, type IsoDate, type Month } from '@/utils/calendar';
import type { Range } from '@/utils/numbers';
import { NO, YES } from '@/utils/yesNo';
import { monthRule } from './dateRules';
import { amountRule, wholeNumberRule } from './numberRules';
import { unless, withDefault, type FormRules, type Rule, type Texts } from './rule';
import { yesNoRule } from './textRules';

/** What the career statement does not say. A null is a field that another answer hides. */
export interface Answers {
  readonly stillWorks: boolean;
  readonly lastWorkMonth: Month | null;
  readonly fillGap: boolean | null;
  readonly firstSalary: number | null;
  readonly lastSalary: number | null;
  readonly insuredAbroad: boolean;
  readonly foreignMonths: number | null;
  readonly complementaryMonths: number;
}

function lastWorkMonthRule(wording: Wording, { birthDate, career }: Profile, today: IsoDate): Rule<Month> {
  const lastWorkedYear = latestYear(career.filter(row => row.months > 0));
  return monthRule(wording, {
    min: januaryOf(Math.max(lastWorkedYear, careerYearRange(yearOfDate(birthDate), today).min)),
    max: Math.max(monthOf(today), monthOf(birthDate) + LIMITS.retirementAge.max * 12),
  });
}

/** The years to offer for filling, once it is known until when the person works. */
export function gapToOffer(
  texts: Partial<Texts<Answers>>,
  wording: Wording,
  profile: Profile,
  today: IsoDate,
): Range | null {
  const typed = lastWorkMonthRule(wording, profile, today).schema.safeParse(texts.lastWorkMonth).data;
  const lastWorkMonth = texts.stillWorks === YES ? null : typed;
  return texts.stillWorks && lastWorkMonth !== undefined ? yearsLeftEmpty({ ...profile, lastWorkMonth }, today) : null;
}

export function questionsForm(wording: Wording, profile: Profile, today: IsoDate): FormRules<Answers> {
  const months = wholeNumberRule(wording, otherMonthsRange(profile.career));
  return texts => {
    const offersFill = gapToOffer(texts, wording, profile, today) !== null;
    const salary = unless(!offersFill || texts.fillGap !== YES, amountRule(wording));
    return {
      stillWorks: yesNoRule(wording),
      lastWorkMonth: unless(texts.stillWorks !== NO, lastWorkMonthRule(wording, profile, today)),
      fillGap: unless(!offersFill, yesNoRule(wording)),
      firstSalary: salary,
      lastSalary: salary,
      insuredAbroad: yesNoRule(wording),
      foreignMonths: unless(texts.insuredAbroad !== YES, months),
      complementaryMonths: withDefault(months, 0),
    };
  };
}

/** The answers given so far. An open question has none, so that nothing is guessed. */
export function answersOf(profile: Profile): Partial<Answers> {
  const { lastWorkMonth, foreignMonths, complementaryMonths, germanInsured } = profile;
  return {
    stillWorks: isWorkAnswered(profile) ? lastWorkMonth === null : undefined,
    lastWorkMonth,
    firstSalary: defaultFutureSalary(profile.career)?.amount,
    insuredAbroad: foreignMonths === null ? germanInsured || undefined : foreignMonths > 0,
    foreignMonths: foreignMonths || undefined,
    complementaryMonths: complementaryMonths || undefined,
  };
}

export function withAnswers(profile: Profile, answers: Answers, today: IsoDate): Profile {
  const { firstSalary, lastSalary, lastWorkMonth, complementaryMonths } = answers;
  const gap = yearsLeftEmpty({ ...profile, lastWorkMonth }, today);
  const workedUntil = lastWorkMonth === null ? today : toIsoDate(lastWorkMonth, 1);
  const fills = gap !== null && firstSalary !== null && lastSalary !== null;
  const years = fills ? fillYears({ firstYear: gap.min, lastYear: gap.max, firstSalary, lastSalary }, workedUntil) : [];
  const filled = withMissingYears(profile, years.map(typedYear), today);
  return {
    ...filled,
    lastWorkMonth,
    complementaryMonths,
    foreignMonths: answers.foreignMonths ?? 0,
    workAnsweredThrough: latestYear(filled.career),
  };
}
