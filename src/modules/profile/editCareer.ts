import type { IsoDate } from '@/utils/calendar';
import type { CareerYear, Profile, YearRecord } from './profile';

export type NewYear = Omit<CareerYear, 'firstSavedOn'>;

export interface Overwrite {
  readonly before: YearRecord;
  readonly after: YearRecord;
}

export const typedYear = (record: YearRecord): NewYear => ({ ...record, source: 'manual', confidence: null });

/** Adds the years and replaces those that are there already, which keep the day on which they were first saved. */
export function withYears(profile: Profile, years: readonly NewYear[], today: IsoDate): Profile {
  const byYear = new Map(profile.career.map(row => [row.year, row]));
  for (const row of years) byYear.set(row.year, { ...row, firstSavedOn: byYear.get(row.year)?.firstSavedOn ?? today });
  return { ...profile, career: [...byYear.values()].sort((a, b) => a.year - b.year) };
}

/** Adds only the years that are not there yet. */
export function withMissingYears(profile: Profile, years: readonly NewYear[], today: IsoDate): Profile {
  const missing = years.filter(({ year }) => !profile.career.some(row => row.year === year));
  return withYears(profile, missing, today);
}

export const withoutYear = (profile: Profile, year: number): Profile => ({
  ...profile,
  career: profile.career.filter(row => row.year !== year),
});

const sameFigures = (a: YearRecord, b: YearRecord): boolean =>
  a.year === b.year && a.months === b.months && a.earnings === b.earnings;

/** Adds a typed year, or puts it in the place of the one that was edited. A scanned year left as it was stays one. */
export function withTypedYear(profile: Profile, record: YearRecord, today: IsoDate, edited?: YearRecord): Profile {
  if (edited && sameFigures(edited, record)) return profile;
  const others = edited && edited.year !== record.year ? withoutYear(profile, edited.year) : profile;
  return withYears(others, [typedYear(record)], today);
}

/** The recorded years whose figures these would change. */
export function overwrites(career: readonly YearRecord[], years: readonly YearRecord[]): Overwrite[] {
  return years.flatMap(after => {
    const before = career.find(row => row.year === after.year);
    return before && !sameFigures(before, after) ? [{ before, after }] : [];
  });
}
