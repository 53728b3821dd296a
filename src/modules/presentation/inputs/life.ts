import { compact, isEqual, mapValues, sum } from 'es-toolkit';
import { earliestPension, outcomeOf, withOtherFacts, type Estimate } from '@/modules/estimate';
import type { Wording } from '@/modules/i18n';
import { lastChance, shortfallOf } from '@/modules/luxembourg';
import type { Child, Facts, Question } from '@/modules/profile';
import { countsBefore, type Kind } from '@/modules/record';
import type { Fact, LifeBar } from '@/utils/blocks';
import { ageIn, NEVER, yearOf } from '@/utils/calendar';
import { joined, within, type Span } from '@/utils/spans';
import type { Colors } from '@/utils/theme';
import type { Advice } from '../advice';
import { progressPhrase } from '../luxembourg/headline';
import { agePhrase, datesPhrase, duration, shownDifference } from '../phrases';

const COLORS = {
  work: 'primary',
  toCome: 'softBar',
  baby: 'figure',
  paid: 'secondLine',
  abroad: 'abroadBar',
  credited: 'quietBar',
} as const satisfies Record<string, keyof Colors>;

/** The months that count by the start, by kind. Null while there are none. */
export function lifeBar({ record, projection, basis }: Estimate, wording: Wording): LifeBar | null {
  const { t } = wording;
  const end = projection?.start ?? lastChance(record, basis);
  const from = record.spells.at(0)?.from ?? end;
  if (from >= end) return null;
  const spansOf = (kinds: (Kind | null)[], bounds: Span = { from, end }): Span[] =>
    within(within(joined(record.spells.filter(({ kind }) => kinds.includes(kind))), bounds), { from, end });
  const spans = {
    work: spansOf(['work'], { from, end: basis.thisMonth }),
    toCome: spansOf(['work'], { from: basis.thisMonth, end }),
    baby: spansOf(['baby']),
    paid: spansOf(['voluntary', 'bought']),
    abroad: spansOf(['abroad']),
    credited: spansOf(['credited']),
  };
  const kinds = (Object.keys(spans) as (keyof typeof spans)[]).filter(kind => spans[kind].length > 0);
  const undated = record.foreignMonths + record.complementaryMonths;
  return {
    title: t('life.bar.title', {
      count: sum(Object.values(countsBefore(record, end))),
      age: agePhrase(ageIn(end, record.birthMonth), wording),
    }),
    kinds: kinds.map(kind => ({
      name: t(`life.bar.${kind}`),
      color: COLORS[kind],
      parts: spans[kind].map(span => ({
        offset: (span.from - from) / (end - from),
        share: (span.end - span.from) / (end - from),
      })),
    })),
    years: [yearOf(from), Math.floor((from + end) / 24), yearOf(end)].map(String),
    note: undated > 0 ? t('life.bar.undated', { count: undated }) : undefined,
  };
}

/** The estimate that the answers so far would give if all the others were "no". */
export const asIfAnswered = (base: Estimate): Estimate =>
  withOtherFacts(base, { answers: mapValues(base.facts.answers, () => 'given' as const) });

function withoutAnswer(question: Question, { periods }: Facts): Partial<Facts> {
  const others = periods.filter(({ kind }) => kind !== question);
  if (question === 'abroad') return { periods: others, foreignMonths: 0 };
  if (question === 'study') return { periods: others, complementaryMonths: 0 };
  return question === 'work' ? { lastWorkMonth: null } : { children: [] };
}

function earliestChange(answered: Estimate, without: Estimate, wording: Wording): string | null {
  const { t, format } = wording;
  const [earliest, otherwise] = [answered, without].map(one => earliestPension(one)?.start ?? NEVER);
  if (earliest === NEVER || earliest < answered.basis.thisMonth) return null;
  const month = format.month(earliest);
  if (otherwise === NEVER || earliest === otherwise)
    return t(`life.effect.${earliest === otherwise ? 'sameStart' : 'start'}`, { month });
  return t(`life.effect.${earliest < otherwise ? 'sooner' : 'later'}`, {
    month,
    time: duration(Math.abs(otherwise - earliest), wording),
  });
}

/** Below the minimum period an answer can only add months towards it, and study and child raising do not. */
function withoutPension(answered: Estimate, without: Estimate, wording: Wording): Advice {
  const { t } = wording;
  const [missing, otherwise] = [answered, without].map(({ record, basis }) => shortfallOf(record, basis).missingMonths);
  return {
    title:
      missing < otherwise ? t('life.effect.closer', { count: otherwise - missing }) : t('notices.belowMinimum.title'),
    text: t('life.effect.noPension', { progress: progressPhrase(answered.record, answered, wording) }),
  };
}

/** What an answer changed, in euros and in the earliest start. Takes the estimate of `asIfAnswered`. */
export function answerEffect(question: Question, answered: Estimate, wording: Wording): Advice | null {
  const { t, format } = wording;
  const without = withOtherFacts(answered, withoutAnswer(question, answered.facts));
  const couldReturn = without.record.projected.some(({ end }) => end > answered.basis.thisMonth);
  if (outcomeOf(answered) === 'noCareer' || (question === 'work' && !couldReturn)) return null;
  if (!answered.projection) return withoutPension(answered, without, wording);
  const change = shownDifference(answered.projection.real, without.projection?.real ?? 0, wording);
  const mustAsk =
    (question === 'study' || question === 'children') && !isEqual(answered.projection.claim, without.projection?.claim);
  return {
    tone: change > 0 ? 'good' : 'plain',
    title:
      change === 0 ? t(`life.${question}.noEffect`) : t(`life.${question}.effect`, { amount: format.signed(change) }),
    text: compact([
      change !== 0 && t('life.effect.unit'),
      earliestChange(answered, without, wording),
      mustAsk && t('life.effect.ask'),
    ]).join(' '),
  };
}

export function periodFact(period: Facts['periods'][number], wording: Wording): Fact {
  const country = period.kind === 'abroad' ? period.country : null;
  return {
    label: datesPhrase(period, wording),
    value: period.until === null ? '' : duration(period.until - period.from + 1, wording),
    note: country ? wording.t(`common.country.${country}`) : undefined,
  };
}

export function childFact(
  { birthMonth, claimed }: Child,
  { record, basis, law }: Estimate,
  { t, format }: Wording,
): Fact {
  const isGranted = record.babyYears.some(child => child.birthMonth === birthMonth);
  const { neededMonths, withinMonths } = law.luxembourg.babyYears.value;
  const claim = isGranted ? t('life.children.claimed') : t('life.children.notGranted', { neededMonths, withinMonths });
  return {
    label: t(birthMonth > basis.thisMonth ? 'life.children.expected' : 'life.children.born', {
      month: format.month(birthMonth),
    }),
    value: '',
    note: claimed ? claim : t('life.children.notClaimed'),
  };
}
