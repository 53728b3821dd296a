import { isEqual } from 'es-toolkit';
import type { ParameterSet } from '@/modules/parameters';
import { monthOf, type IsoDate, type Month } from '@/utils/calendar';
import { withReestimated } from './estimatedYears';
import { withPlan } from './profile';
import type { Facts, Profile, Question } from './types';

/** Stores the answer to a question about what the statement leaves out, and what follows from it. */
export function withAnswer(profile: Profile, question: Question, change: Partial<Facts>, law: ParameterSet): Profile {
  const { answers, children, childless } = { ...profile.facts, ...change };
  const following = {
    answers: { ...answers, [question]: 'given' },
    childless: question === 'children' ? children.length === 0 : childless,
  };
  return withReestimated(profile, { ...change, ...following }, law);
}

const passedLastMonth = ({ plan }: Profile, today: IsoDate): Month | null =>
  plan.lastWorkMonth !== null && plan.lastWorkMonth < monthOf(today) ? plan.lastWorkMonth : null;

/** The facts with the plan's last month of work among them, once that has passed. */
export function livedFacts(profile: Profile, today: IsoDate): Facts {
  const { facts } = profile;
  return { ...facts, lastWorkMonth: facts.lastWorkMonth ?? passedLastMonth(profile, today) };
}

/** The answer takes the place of a planned last month that has passed. */
export function withWorkAnswer(
  profile: Profile,
  lastWorkMonth: Month | null,
  law: ParameterSet,
  today: IsoDate,
): Profile {
  const unplanned = passedLastMonth(profile, today) === null ? profile : withPlan(profile, { lastWorkMonth: null });
  return withAnswer(unplanned, 'work', { lastWorkMonth }, law);
}

/** Puts an entry in the place of an equal of `old`, or else at the end. Without an entry, `old` is removed. */
export function replaced<Entry>(entries: readonly Entry[], old: Entry | undefined, entry?: Entry): Entry[] {
  const found = entries.findIndex(other => isEqual(other, old));
  const place = found < 0 ? entries.length : found;
  return [...entries.slice(0, place), ...(entry ? [entry] : []), ...entries.slice(place + 1)];
}
