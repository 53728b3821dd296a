import { maxBy, windowed } from 'es-toolkit';
import type { IsoDate } from '@/utils/calendar';
import { roundToCents } from '@/utils/money';
import type { Range } from '@/utils/numbers';
import { withFacts } from './profile';
import type { CareerYear, Profile, YearRecord } from './types';

export type NewYear = YearRecord & Pick<CareerYear, 'source' | 'confidence'>;

export const typedYear = (record: YearRecord): NewYear => ({ ...record, source: 'manual', confidence: null });

export const latestRow = <Row extends Pick<YearRecord, 'year'>>(rows: readonly Row[]): Row | undefined =>
  maxBy(rows, row => row.year);

export const latestYear = (career: readonly Pick<YearRecord, 'year'>[]): number => latestRow(career)?.year ?? 0;

/** The runs of years that are absent between the first recorded year and the last. */
export function missingYears(career: readonly Pick<YearRecord, 'year'>[]): Range[] {
  const years = career.map(row => row.year).sort((a, b) => a - b);
  return windowed(years, 2)
    .map(([before, after]) => ({ min: before + 1, max: after - 1 }))
    .filter(gap => gap.min <= gap.max);
}

/** Adds the years and replaces those that are there already, which keep the day on which they were first saved. */
export function withYears(profile: Profile, years: readonly NewYear[], today: IsoDate): Profile {
  const byYear = new Map(profile.facts.career.map(row => [row.year, row]));
  for (const { year, months, earnings, source, confidence } of years) {
    const firstSavedOn = byYear.get(year)?.firstSavedOn ?? today;
    byYear.set(year, { year, months, earnings: roundToCents(earnings), source, confidence, firstSavedOn });
  }
  return withFacts(profile, { career: [...byYear.values()].sort((a, b) => a.year - b.year) });
}

export const withoutYears = (profile: Profile, years: readonly number[]): Profile =>
  withFacts(profile, { career: profile.facts.career.filter(row => !years.includes(row.year)) });

export const sameFigures = (a: YearRecord, b: YearRecord): boolean =>
  a.year === b.year && a.months === b.months && a.earnings === b.earnings;

/** Adds a typed year, or puts it in the place of the one that was edited. A year left as it was keeps its source. */
export function withTypedYear(profile: Profile, record: YearRecord, today: IsoDate, edited?: YearRecord): Profile {
  if (edited && sameFigures(edited, record)) return profile;
  const others = edited && edited.year !== record.year ? withoutYears(profile, [edited.year]) : profile;
  return withYears(others, [typedYear(record)], today);
}
