import { uniqBy } from 'es-toolkit';
import { beginsLate, monthsToOffer, omissionOf, type Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { contradictionText } from '@/modules/inputs';
import {
  contradictionsOf,
  hasOpenQuestions,
  isPaid,
  latestRow,
  periodsOf,
  salaryOf,
  spanOfPeriod,
  type PlacedContradiction,
} from '@/modules/profile';
import { defaultFutureSalary } from '@/modules/record';
import { joined, monthsIn, within, without } from '@/utils/spans';
import { askAll, type Advice, type Adviser, type Destination } from '../advice';
import { spanPhrase } from '../phrases';
import { problemTexts } from '../plans/advice';

function placeOf({ cause, field, entry }: PlacedContradiction, { plan }: Estimate): Destination {
  if (cause === 'letterNotPast') return 'German';
  if (cause === 'tooYoung' || cause === 'monthsNotBegun' || field === 'career') return 'Career';
  return plan.periods.some(period => period === entry) ? 'Plan' : 'Life';
}

/** Points to what a stored profile holds that cannot have happened. */
export function corrections(base: Estimate, wording: Wording): Advice[] {
  const { t } = wording;
  return uniqBy(contradictionsOf(base.facts, base.plan, base.today), found => found.cause).map(found => ({
    tone: 'attention',
    title: t('notices.correction.title'),
    text: contradictionText(found, wording),
    step: { label: t('notices.correction.step'), to: placeOf(found, base) },
    otherStep: found.cause === 'afterLastWorkMonth' ? { label: t('notices.toCareer'), to: 'Career' } : undefined,
  }));
}

const newQuestions: Adviser = ({ facts }, { t }) => {
  if (hasOpenQuestions(facts) || !Object.values(facts.answers).includes('byTotal')) return null;
  return {
    ...t('notices.newQuestions', { returnObjects: true }),
    tone: 'attention',
    step: { label: t('life.answer'), to: 'Life' },
  };
};

export const emptyMonthsAdvice: Adviser = (base, wording) => {
  const { t } = wording;
  const empty = monthsToOffer(base);
  if (empty.length === 0 || base.facts.answers.work === 'open') return null;
  return {
    tone: 'attention',
    title: t('life.empty.title', { count: monthsIn(empty) }),
    text: t('life.empty.text', { period: empty.map(span => spanPhrase(span, wording)).join('; ') }),
    step: { label: t('life.empty.fill'), to: 'Life' },
  };
};

const estimated: Adviser = ({ facts }, { t }) => {
  const count = facts.career.filter(row => row.source === 'estimated').length;
  // The years since a statement cannot be on it.
  if (count === 0 || facts.career[0].source === 'scan' || hasOpenQuestions(facts)) return null;
  const step = { label: t('notices.estimated.step'), to: 'Career' } as const;
  return { title: t('notices.estimated.title', { count }), text: t('notices.estimated.text'), step };
};

export const earlierYears: Adviser = (base, { t }) =>
  beginsLate(base)
    ? {
        ...t('notices.earlierYears', { returnObjects: true, year: base.facts.career[0].year }),
        step: { label: t('notices.toCareer'), to: 'Career' },
      }
    : null;

/** Time abroad that goes on leaves no room for work in Luxembourg. */
export const endlessAbroad: Adviser = ({ facts, basis }, { t }) => {
  const goesOn = periodsOf(facts.periods, 'abroad').some(
    ({ from, until }) => from <= basis.thisMonth && until === null,
  );
  if (!goesOn || facts.lastWorkMonth !== null || facts.answers.work === 'open') return null;
  return {
    ...t('notices.endlessAbroad', { returnObjects: true }),
    tone: 'attention',
    step: { label: t('notices.correction.step'), to: 'Life' },
  };
};

const MUCH_HIGHER = 1.5;

/** A latest year of a few months is passed over, also where it is the first of a real job. */
const passedOverSalary: Adviser = ({ facts, record }, { t, format }) => {
  const [latest, followed] = [latestRow(facts.career.filter(isPaid)), defaultFutureSalary(facts.career)];
  if (!latest || !followed || facts.assumptions.futureSalary || record.projected.length === 0) return null;
  if (salaryOf(latest) < followed.amount * MUCH_HIGHER) return null;
  const values = {
    year: followed.year,
    amount: format.wholeEuros(followed.amount),
    latest: latest.year,
    salary: format.wholeEuros(salaryOf(latest)),
  };
  const { title, text, step } = t('notices.passedOver', { returnObjects: true, ...values });
  return { title, text, tone: 'attention', step: { label: step, to: 'Assumptions' } };
};

const PLACES_OF_PENSIONS = { planned: 'Plan', german: 'German', third: 'Household' } as const;

export const omittedPension: Adviser = (base, { t }) => {
  const omission = omissionOf(base);
  if (!omission) return null;
  const { title, text, step } = t(`net.omits.${omission}`, { returnObjects: true });
  return { title, text, tone: 'attention', step: { label: step, to: PLACES_OF_PENSIONS[omission] } };
};

const planProblem: Adviser = (base, wording) => {
  const { t } = wording;
  const text = problemTexts(base, base, wording).join(' ');
  if (!text || corrections(base, wording).length > 0) return null;
  return {
    title: t('plans.needsLook'),
    text,
    tone: 'attention',
    step: { label: t('net.omits.planned.step'), to: 'Plan' },
  };
};

/** Continued insurance counts from this month on, so what was really paid has to move into the career. */
const paidOnAlready: Adviser = ({ plan, record, basis }, { t, format }) => {
  const past = within(joined(periodsOf(plan.periods, 'voluntary').map(spanOfPeriod)), {
    from: record.birthMonth,
    end: basis.thisMonth,
  });
  const begun = without(past, record.runs).at(0);
  if (!begun) return null;
  const message = t('notices.paidOn', { returnObjects: true, month: format.month(begun.from) });
  return { ...message, tone: 'attention', step: { label: t('notices.toCareer'), to: 'Career' } };
};

/** What about the inputs makes the figures less than certain. */
export const inputAdvice = askAll([
  newQuestions,
  endlessAbroad,
  earlierYears,
  passedOverSalary,
  emptyMonthsAdvice,
  estimated,
  planProblem,
  paidOnAlready,
]);
