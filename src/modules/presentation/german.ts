import type { Estimate, GermanPart } from '@/modules/estimate';
import { firstMonthOfPayment, germanStartAges, type GermanEstimate } from '@/modules/germany';
import type { Wording } from '@/modules/i18n';
import type { Fact, Headline, Message, Section } from '@/utils/blocks';
import { monthOf } from '@/utils/calendar';
import { present } from '@/utils/present';
import { agePhrase, startCaption, yearsAndMonths } from './phrases';

/** The pension at the chosen age, or a request for the points. */
export function germanHeadline(estimate: Estimate, wording: Wording): Headline | Message {
  const { t, format } = wording;
  if (!estimate.german) return t('german.empty', { returnObjects: true });
  const { standard, chosen } = estimate.german;
  const standardAge = agePhrase(standard.ageMonths, wording);
  return {
    // An early pension is paid only on request, so a start in the past is no more than a supposition.
    caption:
      chosen.firstMonth < monthOf(estimate.today)
        ? t('german.ifStarted', { month: format.month(chosen.firstMonth) })
        : startCaption(chosen.firstMonth, chosen.ageMonths, estimate, wording),
    figure: format.money(chosen.gross),
    unit: t('results.inTodaysEuros'),
    facts: [
      { label: t('german.standardAmount', { age: standardAge }), value: format.money(standard.gross) },
      { label: t('german.reduction'), value: format.percent(chosen.reductionPct) },
    ],
  };
}

export function standardAgeFacts(
  { law, profile: { birthDate } }: Pick<Estimate, 'law' | 'profile'>,
  wording: Wording,
): Fact[] {
  const age = germanStartAges(law, birthDate).max;
  return [
    { label: wording.t('german.standardAge'), value: yearsAndMonths(age, wording) },
    { label: wording.t('german.standardStart'), value: wording.format.month(firstMonthOfPayment(birthDate, age)) },
  ];
}

export function breakEvenNote({ standard, breakEvenAgeMonths }: GermanEstimate, wording: Wording): string | null {
  if (breakEvenAgeMonths === null) return null;
  return wording.t('german.breakEven', {
    standardAge: agePhrase(standard.ageMonths, wording),
    age: agePhrase(breakEvenAgeMonths, wording),
  });
}

interface Condition {
  readonly text: string;
  readonly isMet: boolean;
}

/** The conditions of this start and of any pension, beside the known months, with what to do if those fall short. */
export function germanConditions(
  { periods, monthsEarly, isWaived }: GermanPart,
  { law }: Estimate,
  { t }: Wording,
): Record<'early' | 'standard', Condition> {
  const needed = law.germany.qualifyingYears.value;
  const kind = isWaived ? 'unreduced' : 'early';
  const known = t('common.years', { count: Math.floor(periods.knownMonths / 12) });
  const early = t(`german.conditions.${kind}`, { needed: needed[kind], known });
  const standard = t('german.conditions.standard', {
    needed: needed.standard,
    own: law.luxembourg.minimumOwnMonths.value,
    foreign: t('common.months', { count: periods.foreignMonths }),
  });
  const judged = (text: string, isMet: boolean): Condition => ({
    text: isMet ? text : `${text} ${t('german.conditions.short')}`,
    isMet,
  });
  return {
    early: judged(early, monthsEarly === 0 || (isWaived ? periods.hasUnreducedPeriod : periods.hasEarlyPeriod)),
    standard: judged(standard, periods.hasOwnMonths && periods.hasStandardPeriod),
  };
}

export function germanSections(german: GermanPart, estimate: Estimate, wording: Wording): Section[] {
  const { t, format } = wording;
  const { points, statementDate, has45Years } = german.entry;
  const years = estimate.law.germany.qualifyingYears.value.unreduced;
  const record = {
    title: t('german.details'),
    facts: present([
      { label: t('german.points'), value: format.number(points, 4, 4) },
      statementDate !== null && { label: t('german.statementDate'), value: format.date(statementDate) },
      has45Years && { label: t('german.has45Years', { years }), value: t('common.yes') },
      ...standardAgeFacts(estimate, wording),
    ]),
    notes: present([breakEvenNote(german, wording), t('german.laterPoints')]),
  };
  const conditions = Object.values(germanConditions(german, estimate, wording)).map(({ text }) => text);
  return [record, { title: t('german.conditions.title'), facts: [], notes: conditions }];
}
