import {
  acquiredOf,
  lacksMonthsAbroad,
  outcomeOf,
  standardAge,
  withOtherFacts,
  withOtherPlan,
} from '@/modules/estimate';
import { impliedInflationPct, minimumPeriodEnd, shortfallOf, standardBirthday } from '@/modules/luxembourg';
import { LIMITS } from '@/modules/profile';
import { ceilingOfRecord, workEndOf } from '@/modules/record';
import { addMonths, dayOfDate, latestOf, monthOf, toIsoDate } from '@/utils/calendar';
import { askAll, type Adviser } from '../advice';
import { agePhrase, shownDifference } from '../phrases';
import { gapAdvice, openSooner } from '../plans/gap';

const NEAR_MONTHS = 24;

const start: Adviser = (base, wording) => {
  const { t, format } = wording;
  const { projection, basis } = base;
  if (!projection) return null;
  if (projection.start < basis.thisMonth)
    return t('notices.alreadyDue', { returnObjects: true, month: format.month(projection.start) });
  const gap = gapAdvice(base, wording) ?? openSooner(base, wording);
  return gap && { ...gap, step: { label: t('notices.compareAges'), to: 'StopAge' } };
};

export const startsWhileWorking: Adviser = ({ projection, record, basis }, { t, format }) =>
  projection && projection.start >= basis.thisMonth && projection.start < (workEndOf(record) ?? 0)
    ? t('notices.startsSooner', { returnObjects: true, month: format.month(projection.start) })
    : null;

const notYetAcquired: Adviser = (base, { t, format }) => {
  const end = minimumPeriodEnd(base.record, base.law);
  if (!base.projection || end <= base.basis.thisMonth) return null;
  const needed = base.law.luxembourg.minimumMonths.value;
  return t('notices.notYetAcquired', { returnObjects: true, needed, month: format.month(addMonths(end, -1)) });
};

const belowAcquired: Adviser = (base, { t }) => {
  const { projection, basis, record, law } = base;
  if (!projection || projection.start < basis.thisMonth) return null;
  if (projection.real >= (acquiredOf(base).pension?.real ?? 0)) return null;
  const { manualTranches, inflationPct } = basis.assumptions;
  const birthday = standardBirthday(record, law);
  const hasFewTranches =
    manualTranches !== null && (impliedInflationPct(basis, manualTranches, birthday) ?? Infinity) < inflationPct;
  const otherCause = projection.start < birthday ? 'earlyStart' : 'indexSteps';
  return {
    title: t('notices.belowAcquired.title'),
    text: t(`notices.belowAcquired.${hasFewTranches ? 'fewTranches' : otherCause}`),
  };
};

/** Of the three limits, the one that sets the figure. */
export const limitAdvice: Adviser = ({ projection, facts, record, basis, law }, { t, format }) => {
  if (!projection) return null;
  const { award, parts, indexation } = projection;
  if (parts.minimumTopUp > 0) {
    return t('notices.minimum', {
      returnObjects: true,
      amount: format.money(parts.minimumTopUp / indexation.priceRise),
    });
  }
  if (award.parts.proportional < award.terms.proportional) return t('notices.maximum', { returnObjects: true });
  const title = t('notices.ceiling.title');
  if (record.projected.some(({ from, year, pay }) => from < projection.start && pay >= basis.valuesOf(year).top / 12)) {
    return {
      title,
      text: t('notices.ceiling.future', { amount: format.wholeEuros(12 * law.luxembourg.monthlyCeiling.value) }),
    };
  }
  const count = facts.career.filter(row => row.earnings > ceilingOfRecord(law, row)).length;
  return count > 0
    ? { title, text: t('notices.ceiling.past', { count }), step: { label: t('notices.toCareer'), to: 'Career' } }
    : null;
};

const nearMinimum: Adviser = (base, wording) => {
  const { t, format } = wording;
  const { projection, facts, basis, law } = base;
  if (!projection || projection.start <= basis.thisMonth) return null;
  const { compulsory, voluntary, foreign, complementary } = projection.claim.counts;
  const needed = law.luxembourg.minimumPensionMonths.value;
  const count = needed - compulsory - voluntary - foreign - complementary;
  if (count <= 0 || count > NEAR_MONTHS) return null;
  const reached = withOtherFacts(base, { complementaryMonths: facts.complementaryMonths + count }).projection;
  if (!reached?.parts.minimumTopUp) return null;
  return {
    tone: 'good',
    title: t('notices.nearMinimum.title', { count }),
    text: t('notices.nearMinimum.text', {
      needed,
      amount: format.money(shownDifference(reached.real, projection.real, wording)),
    }),
    step: { label: t('notices.tryPlan'), to: 'WhatIf' },
  };
};

/** Without a pension by the stop age, work up to the last one may still open it. */
export const workLonger: Adviser = (base, wording) => {
  const { t, format } = wording;
  if (outcomeOf(base) !== 'belowMinimum') return null;
  const end = minimumPeriodEnd(withOtherPlan(base, { stopAge: LIMITS.stopAge.max }).record, base.law);
  const age = end - base.record.birthMonth;
  if (end <= base.basis.thisMonth || age > LIMITS.stopAge.max) return null;
  return {
    ...t('notices.workLonger', {
      returnObjects: true,
      month: format.month(addMonths(end, -1)),
      age: agePhrase(age, wording),
      start: format.month(latestOf(end, standardBirthday(base.record, base.law))),
    }),
    tone: 'good',
    step: { label: t('notices.changeStopAge'), to: age > standardAge(base) ? 'Profile' : 'StopAge' },
  };
};

const shortfall: Adviser = (base, { t, format }) => {
  if (outcomeOf(base) !== 'belowMinimum') return null;
  const { refund, missingMonths, ownMonths } = shortfallOf(base.record, base.basis);
  const step = { label: t('results.addForeignMonths'), to: 'Life' } as const;
  if (lacksMonthsAbroad(base))
    return { ...t('notices.lacksMonthsAbroad', { returnObjects: true }), tone: 'attention', step };
  if (refund === null) return ownMonths > 0 ? t('notices.countedAbroad', { returnObjects: true }) : null;
  const missing = t('common.months', { count: missingMonths });
  const { title, now, text } = t('notices.refund', { returnObjects: true, amount: format.wholeEuros(refund), missing });
  const isDue = standardBirthday(base.record, base.law) <= base.basis.thisMonth;
  return refund > 0 ? { title: isDue ? now : title, text, step } : null;
};

const oldParameters: Adviser = ({ law: { validFrom }, today }, { t, format }) => {
  if (today <= toIsoDate(addMonths(monthOf(validFrom), 12), dayOfDate(validFrom))) return null;
  return { ...t('notices.oldParameters', { returnObjects: true, date: format.date(validFrom) }), tone: 'attention' };
};

/** What is particular about this person's Luxembourg figures. */
export const luxembourgAdvice = askAll([
  start,
  startsWhileWorking,
  workLonger,
  shortfall,
  notYetAcquired,
  belowAcquired,
  limitAdvice,
  nearMinimum,
  oldParameters,
]);
