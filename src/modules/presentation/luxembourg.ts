import { sum } from 'es-toolkit';
import { outcomeOf, type Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import type { Pension } from '@/modules/luxembourg';
import type { Fact, Headline, Message, Section } from '@/utils/blocks';
import { monthOf } from '@/utils/calendar';
import { present } from '@/utils/present';
import { agePhrase, euroYear, progressPhrase, startCaption } from './phrases';

function nominalFact(pension: Pension, estimate: Estimate, { t, format }: Wording): Fact | false {
  const label = t('results.eurosOf', { year: euroYear(pension, estimate) });
  return pension.start > monthOf(estimate.today) && { label, value: format.money(pension.nominal) };
}

function whyNoFigure(estimate: Estimate, wording: Wording): Message {
  const { t } = wording;
  const { luxembourg, law } = estimate;
  if (outcomeOf(estimate) === 'noCareer') return t('notices.noCareer', { returnObjects: true });
  if (!luxembourg) return t('notices.questionsOpen', { returnObjects: true });
  return {
    title: t('notices.belowMinimum.title'),
    text: t('notices.belowMinimum.text', {
      progress: progressPhrase(luxembourg.months, estimate, wording),
      needed: law.luxembourg.minimumMonths.value,
      own: law.luxembourg.minimumOwnMonths.value,
    }),
  };
}

/** The projection, or the reason why there is none. */
export function luxembourgHeadline(estimate: Estimate, wording: Wording): Headline | Message {
  const { t, format } = wording;
  if (!estimate.luxembourg?.projection) return whyNoFigure(estimate, wording);
  const { projection, acquired, recordedMonths } = estimate.luxembourg;
  const repeatsFigure = projection.start <= monthOf(estimate.today) && acquired?.real === projection.real;
  const acquiredFact = acquired
    ? { label: t('results.acquired'), value: format.money(acquired.real) }
    : { label: t('results.acquiredMonths'), value: progressPhrase(recordedMonths, estimate, wording) };
  return {
    caption: startCaption(projection.start, projection.own.age * 12, estimate, wording),
    figure: format.money(projection.real),
    unit: t('results.inTodaysEuros'),
    facts: present([nominalFact(projection, estimate, wording), !repeatsFigure && acquiredFact]),
  };
}

export function standardAgeSection(estimate: Estimate, wording: Wording): Section | null {
  const { t, format } = wording;
  const pension = estimate.luxembourg?.atStandardAge;
  if (!pension) return null;
  const worksUntilThen = pension.assumedWork?.lastMonth === pension.start - 1;
  return {
    title: t(worksUntilThen ? 'results.workingTo65' : 'results.startingAt65'),
    intro: startCaption(pension.start, pension.own.age * 12, estimate, wording),
    facts: present([
      { label: t('results.todaysEuros'), value: format.money(pension.real) },
      nominalFact(pension, estimate, wording),
    ]),
  };
}

export function earliestStartFact({ luxembourg, today }: Estimate, wording: Wording): (Fact & { note: string }) | null {
  const { t, format } = wording;
  if (!luxembourg?.earliest || luxembourg.earliest.start < monthOf(today)) return null;
  const { start, own, real, assumedWork } = luxembourg.earliest;
  const figures = { age: agePhrase(own.age * 12, wording), amount: format.money(real) };
  const note =
    assumedWork && assumedWork.lastMonth >= luxembourg.retirementMonth
      ? t('results.earliest.amountIfWorking', { ...figures, month: format.month(assumedWork.lastMonth) })
      : t('results.earliest.amount', figures);
  return { label: t('results.earliest.title'), value: format.month(start), note };
}

function partsSection(pension: Pension, estimate: Estimate, { t, format }: Wording): Section {
  const { parts, nominal } = pension;
  const [flat, proportional, topUp] = format.moneyParts([parts.flat, parts.proportional, parts.minimumTopUp], nominal);
  return {
    title: t('results.parts.title', { year: euroYear(pension, estimate) }),
    facts: present([
      { label: t('results.parts.flat'), value: flat },
      { label: t('results.parts.proportional'), value: proportional },
      parts.minimumTopUp > 0 && { label: t('results.parts.minimumTopUp'), value: topUp },
      { label: t('results.parts.total'), value: format.money(nominal), strong: true },
      {
        label: t('results.parts.allowance'),
        value: format.money(parts.allowance),
        note: t('results.parts.allowanceNote'),
      },
    ]),
  };
}

export function monthFacts({ career, own }: Pension, { profile }: Estimate, { t }: Wording): Fact[] {
  const projected = sum(career.map(({ spell }) => (spell.projected ? spell.months : 0)));
  const split = t('results.months.split', { recorded: own.compulsoryMonths - projected, projected });
  const { foreignMonths, complementaryMonths } = profile;
  return present([
    { label: t('results.months.luxembourg'), value: String(own.compulsoryMonths), note: projected ? split : undefined },
    Boolean(foreignMonths) && { label: t('questions.foreignMonths'), value: String(foreignMonths) },
    complementaryMonths > 0 && { label: t('questions.complementaryMonths'), value: String(complementaryMonths) },
  ]);
}

/** Says so where months that lie in the past count as worked although they are not recorded. */
function assumedGapNote(pension: Pension, { today }: Estimate, { t, format }: Wording): string | null {
  const from = pension.assumedWork?.firstMonth ?? Infinity;
  return from < monthOf(today) ? t('results.months.gapAssumed', { month: format.month(from) }) : null;
}

/** The projection's parts and months. */
export function breakdownSections(estimate: Estimate, wording: Wording): Section[] {
  const pension = estimate.luxembourg?.projection;
  if (!pension) return [];
  const months = {
    title: wording.t('results.months.title'),
    facts: monthFacts(pension, estimate, wording),
    notes: present([assumedGapNote(pension, estimate, wording)]),
  };
  return [partsSection(pension, estimate, wording), months];
}
