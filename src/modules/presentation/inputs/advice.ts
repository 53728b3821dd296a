import { uniqBy } from 'es-toolkit';
import { omitsPension, type Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { contradictionText } from '@/modules/inputs';
import { contradictionsOf, hasOpenQuestions, periodsOf, type PlacedContradiction } from '@/modules/profile';
import { monthsLeftEmpty } from '@/modules/record';
import { monthsIn } from '@/utils/spans';
import { askAll, type Advice, type Adviser, type Destination } from '../advice';
import { spanPhrase } from '../phrases';

function placeOf({ cause, field, entry }: PlacedContradiction, { facts, plan }: Estimate): Destination {
  if (cause === 'letterNotPast') return 'German';
  if (cause === 'afterLastWorkMonth') return facts.lastWorkMonth === null ? 'Plan' : 'Life';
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

export const emptyMonthsAdvice: Adviser = ({ facts, record }, wording) => {
  const { t } = wording;
  const empty = monthsLeftEmpty(facts, record.stopMonth);
  if (empty.length === 0 || facts.answers.work === 'open') return null;
  return {
    tone: 'attention',
    title: t('life.empty.title', { count: monthsIn(empty) }),
    text: t('life.empty.text', { period: empty.map(span => spanPhrase(span, wording)).join('; ') }),
    step: { label: t('life.empty.fill'), to: 'Life' },
  };
};

const estimated: Adviser = ({ facts }, { t }) => {
  const count = facts.career.filter(row => row.source === 'estimated').length;
  if (count === 0 || hasOpenQuestions(facts)) return null;
  const step = { label: t('notices.estimated.step'), to: 'Career' } as const;
  return { title: t('notices.estimated.title', { count }), text: t('notices.estimated.text'), step };
};

export const omittedPension: Adviser = ({ plan }, { t }) =>
  omitsPension(plan)
    ? { ...t('plans.omits', { returnObjects: true }), tone: 'attention', step: { label: t('plans.open'), to: 'Plan' } }
    : null;

/** Continued insurance counts from this month on, so what was really paid has to move into the career. */
const paidOnAlready: Adviser = ({ plan, basis }, { t, format }) => {
  const begun = periodsOf(plan.periods, 'voluntary').find(({ from }) => from < basis.thisMonth);
  if (!begun) return null;
  const message = t('notices.paidOn', { returnObjects: true, month: format.month(begun.from) });
  return { ...message, tone: 'attention', step: { label: t('notices.toCareer'), to: 'Career' } };
};

/** What about the inputs makes the figures less than certain. */
export const inputAdvice = askAll([newQuestions, emptyMonthsAdvice, estimated, omittedPension, paidOnAlready]);
