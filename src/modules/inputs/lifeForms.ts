import type { Wording } from '@/modules/i18n';
import { parameters } from '@/modules/parameters';
import {
  againstLastWorkMonth,
  againstLifetime,
  againstParent,
  firstWorkingMonth,
  FOREIGN_COUNTRIES,
  LIMITS,
  replaced,
  withAnswer,
  type Child,
  type Profile,
  type Facts,
  type ForeignCountry,
} from '@/modules/profile';
import { addMonths, monthOf, type IsoDate, type Month } from '@/utils/calendar';
import { YES } from '@/utils/yesNo';
import { possible } from './contradictions';
import { anyMonthRule, monthRule, periodRules } from './dateRules';
import { wholeNumberRule } from './numberRules';
import { checked, optional, unless, type FormRules, type Rule } from './rule';
import { choiceRule, yesNoRule } from './textRules';

/** The total of months that can stand in for each question's dates. */
export const TOTALS = { abroad: 'foreignMonths', study: 'complementaryMonths' } as const;

/** Estimated years follow the answer, so only the others can contradict it. */
export function lastWorkMonthForm(wording: Wording, facts: Facts, today: IsoDate): FormRules<{ lastWorkMonth: Month }> {
  const month = monthRule(wording, {
    min: facts.estimatedWork?.spans.at(0)?.from ?? firstWorkingMonth(facts.birthDate),
    max: monthOf(today),
  });
  const recorded = facts.career.filter(row => row.source !== 'estimated');
  const lastWorkMonth = possible(
    wording,
    month,
    last => recorded.map(row => againstLastWorkMonth(row, last)).findLast(Boolean) ?? null,
  );
  return () => ({ lastWorkMonth });
}

/** Asked while a total of months is stored, so that no month counts twice. */
const remainingRule = (wording: Wording, total: number): Rule<number | null> =>
  unless(total === 0, wholeNumberRule(wording, { min: 0, max: total }));

export interface PeriodSubject {
  readonly question: keyof typeof TOTALS;
  readonly edited?: Facts['periods'][number] | 'total';
}

/** A null is a field that is empty or hidden. */
export interface PeriodFields {
  readonly byTotal: boolean;
  readonly months: number | null;
  readonly country: ForeignCountry | null;
  readonly from: Month | null;
  readonly until: Month | null;
  readonly remaining: number | null;
}

export function periodForm(
  wording: Wording,
  { question, edited }: PeriodSubject,
  facts: Facts,
  today: IsoDate,
): FormRules<PeriodFields> {
  const born = monthOf(facts.birthDate);
  const life = {
    min: question === 'abroad' ? firstWorkingMonth(facts.birthDate) : born,
    max: addMonths(born, LIMITS.stopAge.max),
  };
  const worksOn = facts.answers.work !== 'open' && facts.lastWorkMonth === null;
  const needsEnd = (last: Month | null): string | null =>
    last === null && worksOn ? wording.t('input.abroadNeedsEnd') : null;
  const total = TOTALS[question];
  const months = possible(wording, wholeNumberRule(wording, LIMITS.totalMonths), count =>
    againstLifetime({ ...facts, [total]: count }, today),
  );
  return texts => {
    const byTotal = texts.byTotal === YES;
    const { from, until } = periodRules(wording, life, texts.from);
    return {
      byTotal: yesNoRule(wording),
      months: unless(!byTotal, months),
      country: unless(byTotal || question === 'study', choiceRule(wording, FOREIGN_COUNTRIES)),
      from: unless(byTotal, from),
      until: unless(byTotal, question === 'abroad' ? checked(optional(until), needsEnd) : until),
      remaining: remainingRule(wording, edited ? 0 : facts[total]),
    };
  };
}

/** Without fields, what was edited is removed. Time in Germany brings a German pension, so that is asked for next. */
export function withPeriodFields(
  profile: Profile,
  { question, edited }: PeriodSubject,
  fields: PeriodFields | null,
): Profile {
  const { facts } = profile;
  const total = TOTALS[question];
  const { months = null, from = null, until = null, country = null, remaining = null } = fields ?? {};
  if (edited === 'total' || months !== null) return withAnswer(profile, question, { [total]: months ?? 0 }, parameters);
  const kind = question === 'abroad' ? { kind: question, country } : { kind: question };
  const change = {
    periods: replaced(facts.periods, edited, from === null ? undefined : { ...kind, from, until }),
    [total]: remaining ?? facts[total],
    germanInsured: facts.germanInsured || (country === 'DE' && !edited),
  };
  return withAnswer(profile, question, change, parameters);
}

export interface ChildFields {
  readonly birthMonth: Month;
  readonly claimed: boolean;
  readonly remaining: number | null;
}

export function childForm(wording: Wording, birthDate: IsoDate, total: number, today: IsoDate): FormRules<ChildFields> {
  const month = anyMonthRule(wording, addMonths(monthOf(today), 12));
  return texts => ({
    birthMonth: possible(wording, month, born => againstParent(born, birthDate, today)),
    claimed: yesNoRule(wording),
    remaining: remainingRule(wording, texts.claimed === YES ? total : 0),
  });
}

/** Without fields, the edited child is removed. */
export function withChildFields(profile: Profile, edited: Child | undefined, fields: ChildFields | null): Profile {
  const { children, complementaryMonths } = profile.facts;
  const child = fields ? { birthMonth: fields.birthMonth, claimed: fields.claimed } : undefined;
  const change = {
    children: replaced(children, edited, child),
    complementaryMonths: fields?.remaining ?? complementaryMonths,
  };
  return withAnswer(profile, 'children', change, parameters);
}
