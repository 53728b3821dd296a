import type { IsoDate } from '@/utils/calendar';
import { againstLastWorkMonth, againstToday } from './contradictions';
import { latestYear, sameFigures, withoutYears, withYears, type NewYear } from './editCareer';
import { LIMITS } from './limits';
import { withFacts, withPlan } from './profile';
import type { CareerYear, Facts, Plan, Profile, YearRecord } from './types';

export interface Overwrite {
  readonly before: YearRecord;
  readonly after: YearRecord;
}

export interface ImportChoices {
  /** Whether a part of a year is added to the part that is there, where both fit. */
  readonly joins: boolean;
  /** Whether years that were scanned or typed give way to other figures. */
  readonly replaces: boolean;
  /** Whether estimated years before a statement's first year stay. */
  readonly keepsEarlier: boolean;
}

export interface ImportCounts {
  readonly added: number;
  readonly completed: number;
  readonly replaced: number;
  /** Years that were there and stay as they were. */
  readonly kept: number;
  /** Estimated years that the statement shows not to have been worked. */
  readonly removed: number;
}

/** An estimate gives way unasked, so it is none of these. */
const pairedWithStored = (career: readonly CareerYear[], years: readonly YearRecord[]): Overwrite[] =>
  years.flatMap(after => {
    const before = career.find(row => row.year === after.year && row.source !== 'estimated');
    return before ? [{ before, after }] : [];
  });

/** The years whose stored months leave room for the new ones, with both added up. */
export function joinedYears(career: readonly CareerYear[], years: readonly YearRecord[], today: IsoDate): YearRecord[] {
  return pairedWithStored(career, years)
    .map(({ before, after }) => ({
      year: after.year,
      months: before.months + after.months,
      earnings: before.earnings + after.earnings,
    }))
    .filter(row => row.months <= LIMITS.months.max && row.earnings <= LIMITS.earnings.max && !againstToday(row, today));
}

/** The years whose figures these would change. */
export const overwrites = (career: readonly CareerYear[], years: readonly YearRecord[]): Overwrite[] =>
  pairedWithStored(career, years).filter(({ before, after }) => !sameFigures(before, after));

/** The estimated years, up to a statement's last, that it does not list. Typed years speak only for themselves. */
export function unlistedEstimates(
  career: readonly CareerYear[],
  years: readonly NewYear[],
): Record<'earlier' | 'inGaps', number[]> {
  const listed = years.map(row => row.year);
  const last = years.some(row => row.source === 'scan') ? latestYear(years) : 0;
  const unlisted = career
    .filter(({ year, source }) => source === 'estimated' && year < last && !listed.includes(year))
    .map(row => row.year);
  const first = Math.min(...listed);
  return { earlier: unlisted.filter(year => year < first), inGaps: unlisted.filter(year => year > first) };
}

/** A statement knows better than an answer, so months after the last month of work open that question again. */
function withWorkChecked(profile: Profile): Profile {
  const { facts, plan } = profile;
  const isRefuted = ({ lastWorkMonth }: Facts | Plan): boolean =>
    facts.career.some(row => againstLastWorkMonth(row, lastWorkMonth));
  if (!isRefuted(facts) && !isRefuted(plan)) return profile;
  const reopened = withFacts(profile, { lastWorkMonth: null, answers: { ...facts.answers, work: 'open' } });
  return isRefuted(plan) ? withPlan(reopened, { lastWorkMonth: null }) : reopened;
}

export function importYears(
  profile: Profile,
  years: readonly NewYear[],
  { joins, replaces, keepsEarlier }: ImportChoices,
  today: IsoDate,
): { profile: Profile; counts: ImportCounts } {
  const { career } = profile.facts;
  const joined = joins ? joinedYears(career, years, today) : [];
  const { earlier, inGaps } = unlistedEstimates(career, years);
  const removed = keepsEarlier ? inGaps : [...earlier, ...inGaps];
  const counts = { added: 0, completed: 0, replaced: 0, kept: 0, removed: removed.length };

  const written = years.flatMap(row => {
    const before = career.find(({ year }) => year === row.year);
    const sum = joined.find(({ year }) => year === row.year);
    const isKept = before && !sum && before.source !== 'estimated' && (!replaces || sameFigures(before, row));
    const change = sum ? 'completed' : before && 'replaced';
    counts[isKept ? 'kept' : (change ?? 'added')]++;
    return isKept ? [] : [{ ...row, ...sum }];
  });
  return { profile: withWorkChecked(withYears(withoutYears(profile, removed), written, today)), counts };
}
