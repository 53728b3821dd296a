import { range } from 'es-toolkit';
import type { Wording } from '@/modules/i18n';
import {
  againstLastWorkMonth,
  againstLifetime,
  againstToday,
  careerYearRange,
  datesOfSpan,
  fillYears,
  firstWorkingMonth,
  joinedYears,
  LIMITS,
  spanOfPeriod,
  type Contradiction,
  type Facts,
  type NewYear,
  type YearRecord,
} from '@/modules/profile';
import { monthOf, yearOf, yearOfDate, type IsoDate, type Month } from '@/utils/calendar';
import type { Euros } from '@/utils/money';
import { joined, without, type Span } from '@/utils/spans';
import { possible } from './contradictions';
import { periodRules, type MonthRange } from './dateRules';
import { amountRule, wholeNumberRule, yearRule } from './numberRules';
import { checked, optional, unless, valueOf, type FormRules, type Texts } from './rule';
import { yesNoRule } from './textRules';

const PAID_SALARY = { ...LIMITS.earnings, min: 1 };

const workingLife = (birthDate: IsoDate, today: IsoDate): MonthRange => ({
  min: firstWorkingMonth(birthDate),
  max: monthOf(today),
});

/** Only more months are refused, so that a profile with too many can be corrected year by year. */
function withTheTotals(facts: Facts, career: readonly { months: number }[], today: IsoDate): Contradiction | null {
  const [before, after] = [againstLifetime(facts, today), againstLifetime({ ...facts, career }, today)];
  return after && after.months > (before?.months ?? 0) ? after : null;
}

export interface YearContext {
  readonly birthDate: IsoDate;
  readonly takenYears: readonly number[];
  /** For a year that goes straight into the career, and so must agree with the answers. */
  readonly facts?: Facts;
}

/** One year, typed or scanned. */
export function yearForm(
  wording: Wording,
  { birthDate, takenYears, facts }: YearContext,
  today: IsoDate,
): FormRules<YearRecord> {
  const yearField = yearRule(wording, careerYearRange(yearOfDate(birthDate), today), takenYears);
  return texts => ({
    year: yearField,
    months: possible(wording, wholeNumberRule(wording, LIMITS.months), months => {
      const year = valueOf(yearField, texts.year);
      if (year === undefined) return null;
      const row = { year, months };
      if (!facts) return againstToday(row, today);
      const career = [...facts.career.filter(other => takenYears.includes(other.year)), row];
      return (
        againstToday(row, today) ??
        againstLastWorkMonth(row, facts.lastWorkMonth) ??
        withTheTotals(facts, career, today)
      );
    }),
    earnings: amountRule(wording),
  });
}

export interface SpanFields {
  readonly from: Month;
  readonly until: Month;
  readonly firstSalary: Euros;
  /** Null within one year. */
  readonly lastSalary: Euros | null;
  /** Null unless a stored year has room for these months. */
  readonly joins: boolean | null;
}

export const yearsOfSpan = (span: SpanFields): NewYear[] =>
  fillYears([spanOfPeriod(span)], span.firstSalary, span.lastSalary ?? span.firstSalary);

/** The months that the form holds so far, as years without pay. */
export function spannedYears(
  texts: Partial<Texts<SpanFields>>,
  wording: Wording,
  facts: Facts,
  today: IsoDate,
): NewYear[] {
  const rules = periodRules(wording, workingLife(facts.birthDate, today), texts.from);
  const [from, until] = [valueOf(rules.from, texts.from), valueOf(rules.until, texts.until)];
  return from === undefined || until === undefined ? [] : fillYears([spanOfPeriod({ from, until })], 0, 0);
}

export function spanForm(wording: Wording, facts: Facts, today: IsoDate): FormRules<SpanFields> {
  const salary = amountRule(wording, PAID_SALARY);
  return texts => {
    const { from, until } = periodRules(wording, workingLife(facts.birthDate, today), texts.from);
    const years = spannedYears(texts, wording, facts, today);
    const career = [...facts.career.filter(row => !years.some(({ year }) => year === row.year)), ...years];
    return {
      from,
      until: possible(wording, until, last => {
        const throughIt = { year: yearOf(last), months: (last % 12) + 1 };
        return againstLastWorkMonth(throughIt, facts.lastWorkMonth) ?? withTheTotals(facts, career, today);
      }),
      firstSalary: salary,
      lastSalary: unless(years.length === 1, salary),
      joins: unless(joinedYears(facts.career, years, today).length === 0, yesNoRule(wording)),
    };
  };
}

export const MAX_TIMES_AWAY = 4;

/** For someone without a statement. */
export type NoPaperFields = { readonly from: Month; readonly salary: Euros } & Record<
  `away${number}${'From' | 'Until'}`,
  Month | null
>;

export function noPaperForm(wording: Wording, birthDate: IsoDate, today: IsoDate): FormRules<NoPaperFields> {
  const life = workingLife(birthDate, today);
  const { from } = periodRules(wording, life);
  return texts => {
    const away = range(MAX_TIMES_AWAY).flatMap(place => {
      const [first, last] = [`away${place}From`, `away${place}Until`] as const;
      const rules = periodRules(wording, life, texts[first]);
      const afterBeginning = checked(rules.from, month =>
        month <= (valueOf(from, texts.from) ?? 0) ? wording.t('input.awayBeforeBeginning') : null,
      );
      const isUsed = Boolean(texts[first]?.trim() || texts[last]?.trim());
      return [
        [first, isUsed ? afterBeginning : optional(rules.from)],
        [last, isUsed ? rules.until : optional(rules.until)],
      ];
    });
    return { from, salary: amountRule(wording, PAID_SALARY), ...Object.fromEntries(away) };
  };
}

export function estimatedWorkOf(fields: NoPaperFields, today: IsoDate): NonNullable<Facts['estimatedWork']> {
  const away = range(MAX_TIMES_AWAY).flatMap(place => {
    const from = fields[`away${place}From`];
    return from === null ? [] : [spanOfPeriod({ from, until: fields[`away${place}Until`] })];
  });
  const spans = without([{ from: fields.from, end: monthOf(today) }], joined(away)).map(datesOfSpan);
  return { spans, salary: fields.salary, madeOn: today };
}

export function timesAway({ estimatedWork }: Facts): Span[] {
  const worked = estimatedWork?.spans.map(spanOfPeriod) ?? [];
  return estimatedWork && worked.length > 0
    ? without([{ from: worked[0].from, end: monthOf(estimatedWork.madeOn) }], worked)
    : [];
}

export function toNoPaperFields(facts: Facts): Partial<NoPaperFields> {
  const away = timesAway(facts)
    .map(datesOfSpan)
    .flatMap(({ from, until }, place) => [
      [`away${place}From`, from],
      [`away${place}Until`, until],
    ]);
  return {
    from: facts.estimatedWork?.spans.at(0)?.from,
    salary: facts.estimatedWork?.salary,
    ...Object.fromEntries(away),
  };
}
