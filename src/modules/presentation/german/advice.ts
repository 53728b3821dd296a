import { compact } from 'es-toolkit';
import {
  germanEffectOf,
  germanPeriodsBy,
  householdNet,
  unmetGermanPeriod,
  unreducedStart,
  type Estimate,
} from '@/modules/estimate';
import { firstMonthOfPayment, unlikelyPoints, unreducedAgeOf } from '@/modules/germany';
import type { Wording } from '@/modules/i18n';
import { firstWorkingMonth } from '@/modules/profile';
import { kindsBefore } from '@/modules/record';
import type { Message } from '@/utils/blocks';
import { ageIn, latestOf } from '@/utils/calendar';
import { askAll, type Adviser } from '../advice';
import { agePhrase, duration, shownDifference } from '../phrases';
import { conditionText } from './figures';

/** Shown wherever the German amount is. */
export const unmetCondition: Adviser = (base, wording) => {
  const { t } = wording;
  const unmet = unmetGermanPeriod(base);
  if (!base.german || !unmet) return null;
  return {
    tone: 'attention',
    title: t('german.conditions.title'),
    text: `${conditionText(unmet, base.german, base, wording)} ${t('german.conditions.short')}`,
    step: { label: t('german.conditions.step'), to: 'Life' },
  };
};

export const pastStart: Adviser = ({ german, facts, basis }, { t, format }) => {
  const start = german?.chosen.firstMonth;
  if (start === undefined || start >= basis.thisMonth || start === facts.german?.paidSince) return null;
  const { title, text, step } = t('german.past', { returnObjects: true, month: format.month(start) });
  return { tone: 'attention', title, text, step: { label: step, to: 'German' } };
};

export const lateStart: Adviser = ({ german }, wording) =>
  german && german.chosen.monthsEarly < 0
    ? wording.t('german.late', { returnObjects: true, time: duration(-german.chosen.monthsEarly, wording) })
    : null;

export const offerOf45Years: Adviser = (base, wording) => {
  const { german, facts, law } = base;
  if (!german || german.claim.has45Years || !facts.germanInsured || facts.german?.paidSince) return null;
  const age = unreducedAgeOf(law, facts.birthDate, true);
  const by = latestOf(german.chosen.firstMonth, firstMonthOfPayment(facts.birthDate, age));
  const { months, isMet } = germanPeriodsBy(by, base).unreduced;
  if (!isMet || (german.chosen.reductionPct === 0 && german.chosen.firstMonth <= base.basis.thisMonth + 1)) return null;
  const years = law.germany.qualifyingYears.value.unreduced;
  const values = {
    years,
    known: duration(months, wording),
    month: wording.format.month(by),
    age: agePhrase(age, wording),
  };
  const { title, text, step } = wording.t('german.offer', { returnObjects: true, ...values });
  return { tone: 'good', title, text, step: { label: step, to: 'German' } };
};

/** Below this share of the gross, what is kept is worth a warning. */
const LITTLE_KEPT = 0.5;

/** What the German pension adds to the net, why, and when a later start would have paid more. */
export const germanEffectAdvice: Adviser = (base, wording) => {
  const { t, format } = wording;
  const { german, facts, record } = base;
  const effect = germanEffectOf(base);
  if (!german || !effect) return null;
  const { withIt, withoutIt, breakEvenAge } = effect;
  const { gross, reductionPct, firstMonth } = german.chosen;
  const kept = shownDifference(householdNet(withIt), householdNet(withoutIt), wording);
  const values = { gross: format.money(gross), kept: format.money(Math.abs(kept)) };
  const changesInsurer =
    withoutIt.user.lines.gross > 0 && withIt.user.contributions.insurer !== withoutIt.user.contributions.insurer;
  const insured = base.takeHome?.phases.find(phase => phase.insurer === 'DE');
  const working = base.takeHome?.phases.find(
    ({ isWorking, pensions }) => isWorking && pensions.every(({ country }) => country === 'DE'),
  );
  const unreducedAge = agePhrase(unreducedStart(german, base).age, wording);

  function breakEven(): string {
    if (breakEvenAge === null) return t('german.effect.neverEven', { unreducedAge });
    if (breakEvenAge <= ageIn(firstMonth, record.birthMonth)) return t('german.effect.alwaysBehind', { unreducedAge });
    return t('german.effect.breakEven', { unreducedAge, age: agePhrase(breakEvenAge, wording) });
  }
  return {
    tone: kept < gross * LITTLE_KEPT ? 'attention' : 'plain',
    title: t(`german.effect.${kept < 0 ? 'loses' : 'keeps'}${facts.spouse ? 'Together' : ''}`, values),
    text: compact([
      changesInsurer && insured
        ? t(`german.effect.${insured.from > base.basis.thisMonth ? 'newInsurer' : 'insurerNow'}`, {
            month: format.month(insured.from),
          })
        : t('german.effect.sameInsurer'),
      working && t('german.effect.whileWorking', { amount: format.money(working.lines.net) }),
      reductionPct > 0 && firstMonth >= base.basis.thisMonth && breakEven(),
    ]).join(' '),
    step:
      facts.germanInsured && !facts.german?.paidSince ? { label: t('german.changeStart'), to: 'German' } : undefined,
  };
};

/** The gross figure can point the wrong way, so without a residence there is no break-even, only the question. */
export const residenceNeeded: Adviser = ({ german, facts }, { t }) =>
  german && !facts.residence
    ? { ...t('german.needsResidence', { returnObjects: true }), step: { label: t('household.ask'), to: 'Household' } }
    : null;

export const germanAdvice = askAll([
  pastStart,
  unmetCondition,
  offerOf45Years,
  germanEffectAdvice,
  residenceNeeded,
  lateStart,
]);

/** A question about points that look like another number on the letter. */
export function pointsQuestion(base: Estimate, wording: Wording): Message | null {
  const { t, format } = wording;
  const { facts, basis, law } = base;
  const points = facts.german?.points ?? 0;
  const known = germanPeriodsBy(basis.thisMonth, base).own.months;
  const outside = basis.thisMonth - firstWorkingMonth(facts.birthDate) - kindsBefore(base.record, basis.thisMonth).work;
  const months = known || Math.max(1, outside);
  const unlikely = unlikelyPoints(points, months, facts.children.length, law);
  if (!unlikely) return null;
  const title = t('german.unlikely.title', { points: format.number(points, 4) });
  if (unlikely.cause === 'pointValue') return { title, text: t('german.unlikely.pointValue') };
  return {
    title,
    text: t(known ? 'german.unlikely.tooMany' : 'german.unlikely.tooManyOutside', {
      known: duration(months, wording),
      max: format.number(unlikely.max),
    }),
  };
}
