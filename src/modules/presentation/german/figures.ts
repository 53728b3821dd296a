import { compact, range } from 'es-toolkit';
import { germanPeriodsBy, unreducedStart, type Estimate, type GermanPension } from '@/modules/estimate';
import { firstMonthOfPayment, germanStart, standardAgeOf, type QualifyingPeriods } from '@/modules/germany';
import type { Wording } from '@/modules/i18n';
import type { Chart, Fact, Headline, Message, Section } from '@/utils/blocks';
import { ageOf } from '@/utils/calendar';
import { agePhrase, duration, shortAge } from '../phrases';

/** The pension at the chosen age, or a request for the points. */
export function germanHeadline(base: Estimate, wording: Wording): Headline | Message {
  const { t, format } = wording;
  const { german, facts, basis } = base;
  if (!german) return t('german.empty', { returnObjects: true });
  const { age, firstMonth, gross, reductionPct } = german.chosen;
  const unreduced = unreducedStart(german, base);
  // A pension is paid only on request, so a start in the past is a supposition until it is confirmed.
  const past = facts.german?.paidSince === firstMonth ? 'paidSince' : 'ifStarted';
  const month = format.month(firstMonth);
  return {
    caption:
      firstMonth < basis.thisMonth
        ? t(`german.${past}`, { month })
        : t('german.from', { age: agePhrase(age, wording), month }),
    figure: format.money(gross),
    unit: t('results.grossUnit'),
    facts: compact([
      reductionPct > 0 && {
        label: t('german.unreducedAmount', { age: agePhrase(unreduced.age, wording) }),
        value: format.money(unreduced.gross),
      },
      { label: t('german.reduction'), value: format.percent(reductionPct) },
    ]),
  };
}

export function standardAgeFacts(
  { law, facts: { birthDate } }: Pick<Estimate, 'law' | 'facts'>,
  wording: Wording,
): Fact[] {
  const age = standardAgeOf(law, birthDate);
  return [
    { label: wording.t('german.standardAge'), value: duration(age, wording) },
    { label: wording.t('german.standardStart'), value: wording.format.month(firstMonthOfPayment(birthDate, age)) },
  ];
}

export function conditionText(
  name: keyof QualifyingPeriods,
  { chosen }: GermanPension,
  base: Estimate,
  wording: Wording,
): string {
  const { months, needed } = germanPeriodsBy(chosen.firstMonth, base)[name];
  return wording.t(`german.conditions.${name}`, {
    needed: duration(needed, wording),
    known: duration(months, wording),
  });
}

export function germanRecordSection({ claim }: GermanPension, base: Estimate, wording: Wording): Section {
  const { t, format } = wording;
  const { facts, plan, law } = base;
  const statementDate = facts.german?.statementDate;
  const further = plan.furtherPoints
    ? t('german.furtherPoints', { points: format.number(plan.furtherPoints, 4) })
    : undefined;
  return {
    title: t('german.details'),
    facts: compact([
      { label: t('german.points'), value: format.number(claim.points, 4, 4), note: further },
      statementDate && { label: t('german.statementDate'), value: format.date(statementDate) },
      claim.has45Years && {
        label: t('german.has45Years', { years: law.germany.qualifyingYears.value.unreduced }),
        value: t('common.yes'),
      },
      ...standardAgeFacts(base, wording),
    ]),
    notes: further ? [] : [t('german.laterPoints')],
  };
}

export function germanChart({ claim, chosen }: GermanPension, { law }: Estimate, wording: Wording): Chart {
  const { t, format } = wording;
  const standard = germanStart(claim, standardAgeOf(law, claim.birthDate), law);
  const starts = range(law.germany.earliestAgeMonths.value, standard.age + 1).map(age =>
    germanStart(claim, ageOf(0, age), law),
  );
  const listed = starts.filter(({ age }) => age % 12 === 0 || age === chosen.age || age === standard.age);
  return {
    title: t('german.chart.title'),
    unit: t('results.grossToday'),
    summary: t('german.chart.summary', {
      first: format.money(starts[0].gross),
      firstAge: agePhrase(starts[0].age, wording),
      last: format.money(standard.gross),
      lastAge: agePhrase(standard.age, wording),
    }),
    ages: starts.map(start => start.age),
    lines: [{ name: t('results.germany'), values: starts.map(start => start.gross) }],
    markedAge: chosen.age,
    table: {
      columns: [t('german.startAge'), t('german.reduction'), t('results.parts.total')],
      rows: listed.map(({ age, reductionPct, gross }) => ({
        cells: [shortAge(age, wording), format.percent(reductionPct), format.money(gross)],
      })),
    },
  };
}
