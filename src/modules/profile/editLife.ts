import { isEqual } from 'es-toolkit';
import type { ParameterSet } from '@/modules/parameters';
import { withReestimated } from './estimatedYears';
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

/** Puts an entry in the place of an equal of `old`, or else at the end. Without an entry, `old` is removed. */
export function replaced<Entry>(entries: readonly Entry[], old: Entry | undefined, entry?: Entry): Entry[] {
  const found = entries.findIndex(other => isEqual(other, old));
  const place = found < 0 ? entries.length : found;
  return [...entries.slice(0, place), ...(entry ? [entry] : []), ...entries.slice(place + 1)];
}
