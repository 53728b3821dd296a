import { compact } from 'es-toolkit';
import { acquiredOf, outcomeOf, standardAge, workingToStandardAge, type Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { lastChance, type Pension } from '@/modules/luxembourg';
import { countsBefore, workEndOf, type InsuranceRecord } from '@/modules/record';
import type { Fact, Headline, Message, Section } from '@/utils/blocks';
import { ageIn, ageOf, earliestOf, NEVER, wholeYears } from '@/utils/calendar';
import { agePhrase, eurosPhrase } from '../phrases';

/** How far a record goes towards the minimum period. */
export function progressPhrase(record: InsuranceRecord, { law, basis }: Estimate, { t }: Wording): string {
  const { minimumMonths, minimumOwnMonths } = law.luxembourg;
  const { compulsory, voluntary, foreign } = countsBefore(record, lastChance(record, basis));
  const own = compulsory + voluntary;
  if (own + foreign < minimumMonths.value)
    return t('results.monthsOf', { months: own + foreign, needed: minimumMonths.value });
  return t('results.ownMonthsOf', { months: own, needed: minimumOwnMonths.value });
}

function whyNoFigure(base: Estimate, wording: Wording): Message {
  const { t } = wording;
  const outcome = outcomeOf(base);
  if (outcome === 'noCareer' || outcome === 'questionsOpen') return t(`notices.${outcome}`, { returnObjects: true });
  return t('notices.belowMinimum', {
    returnObjects: true,
    progress: progressPhrase(base.record, base, wording),
    needed: base.law.luxembourg.minimumMonths.value,
    own: base.law.luxembourg.minimumOwnMonths.value,
  });
}

/** Work in Luxembourg can end before the stop age, and none counts once the pension has begun. */
function caption(base: Estimate, wording: Wording): string {
  const { record, plan, basis, projection } = base;
  const begun = projection && projection.start < basis.thisMonth ? projection.start : NEVER;
  const workEnd = earliestOf(workEndOf(record) ?? record.stopMonth, begun);
  if (workEnd === record.stopMonth && workEnd >= basis.thisMonth) {
    const key = plan.stopAge < standardAge(base) ? 'stopping' : 'working';
    return wording.t(`results.caption.${key}`, { age: agePhrase(plan.stopAge, wording) });
  }
  const age = agePhrase(ageOf(wholeYears(ageIn(workEnd, record.birthMonth))), wording);
  return wording.t(`results.caption.${workEnd > basis.thisMonth ? 'leaving' : 'left'}`, { age });
}

function startFacts(pension: Pension, wording: Wording): Fact[] {
  const { t, format } = wording;
  const { start, basis, nominal, real } = pension;
  return compact([
    { label: t(start < basis.thisMonth ? 'results.dueSince' : 'results.paidFrom'), value: format.month(start) },
    nominal !== real && { label: eurosPhrase(pension, wording), value: format.money(nominal) },
  ]);
}

/** The projection, or the reason why there is none. */
export function luxembourgHeadline(base: Estimate, wording: Wording): Headline | Message {
  const { t, format } = wording;
  const { projection, basis } = base;
  if (!projection) return whyNoFigure(base, wording);
  const acquired = acquiredOf(base);
  const acquiredFact = acquired.pension
    ? { label: t('results.acquired'), value: format.money(acquired.pension.real) }
    : { label: t('results.acquiredMonths'), value: progressPhrase(acquired.record, base, wording) };
  const addsNothing = projection.start < basis.thisMonth || acquired.pension?.real === projection.real;
  return {
    caption: caption(base, wording),
    figure: format.money(projection.real),
    unit: t('results.grossUnit'),
    facts: compact([...startFacts(projection, wording), !addsNothing && acquiredFact]),
  };
}

/** The point of comparison for a plan that stops sooner, for as long as that can still be chosen. */
export function standardAgeSection(base: Estimate, wording: Wording): Section | null {
  const { t, format } = wording;
  const longer = workingToStandardAge(base);
  const pension = longer.projection;
  const hasBegun = base.projection !== null && base.projection.start < base.basis.thisMonth;
  if (!pension || hasBegun || longer === base) return null;
  const worksOn = workEndOf(longer.record) === pension.start;
  if (!worksOn && pension.real === base.projection?.real) return null;
  return {
    title: t(worksOn ? 'results.workingTo65' : 'results.startingAt65'),
    facts: [{ label: t('results.grossToday'), value: format.money(pension.real) }, ...startFacts(pension, wording)],
  };
}
