import { compact, sumBy } from 'es-toolkit';
import { addMonths, ageOf, januaryOf, monthOf, yearOfDate, type IsoDate, type Month } from '@/utils/calendar';
import { careerYearRange, firstWorkingMonth } from './limits';
import type { Dates } from './periods';
import type { Facts, Plan, YearRecord } from './types';

/** Something that cannot have happened. Forms and tools refuse it, and a stored profile points to it. */
export type Contradiction =
  | { readonly cause: 'tooYoung'; readonly year: number }
  | { readonly cause: 'monthsNotBegun'; readonly year: number; readonly max: number }
  | { readonly cause: 'afterLastWorkMonth'; readonly year: number; readonly max: number; readonly month: Month }
  | { readonly cause: 'tooManyMonths'; readonly months: number; readonly max: number }
  | { readonly cause: 'endsBeforeBeginning' | 'beforeBirth' | 'childTooOld' | 'childTooLate' | 'letterNotPast' };

/** A contradiction with the field that holds it, and the entry of a list if it lies in one. */
export type PlacedContradiction = Contradiction & { readonly field: string; readonly entry?: object };

const YOUNGEST_PARENT = ageOf(12);
const CHILD_PLANNED_AHEAD = 5 * 12;

const monthsThrough = (year: number, last: Month): number => Math.max(0, last - januaryOf(year) + 1);

export function againstLastWorkMonth(
  { year, months }: Omit<YearRecord, 'earnings'>,
  month: Month | null,
): Contradiction | null {
  if (month === null) return null;
  const max = monthsThrough(year, month);
  return months > max ? { cause: 'afterLastWorkMonth', year, max, month } : null;
}

export function againstToday({ year, months }: Omit<YearRecord, 'earnings'>, today: IsoDate): Contradiction | null {
  const max = monthsThrough(year, monthOf(today));
  return months > max || year > yearOfDate(today) ? { cause: 'monthsNotBegun', year, max } : null;
}

const againstBirth = (year: number, birthDate: IsoDate): Contradiction | null =>
  year < careerYearRange(yearOfDate(birthDate), birthDate).min ? { cause: 'tooYoung', year } : null;

/** Dated periods may overlap, so they are not added. */
export function againstLifetime(
  facts: Pick<Facts, 'birthDate' | 'foreignMonths' | 'complementaryMonths'> & { career: readonly { months: number }[] },
  today: IsoDate,
): Extract<Contradiction, { cause: 'tooManyMonths' }> | null {
  const months = sumBy(facts.career, row => row.months) + facts.foreignMonths + facts.complementaryMonths;
  const max = monthOf(today) - firstWorkingMonth(facts.birthDate) + 1;
  return months > max ? { cause: 'tooManyMonths', months, max } : null;
}

export const againstBeginning = ({ from, until }: Dates): Contradiction | null =>
  until !== null && until < from ? { cause: 'endsBeforeBeginning' } : null;

const beforeBirth = (month: Month | null, birthDate: IsoDate): Contradiction | null =>
  month !== null && month < monthOf(birthDate) ? { cause: 'beforeBirth' } : null;

export function againstParent(birthMonth: Month, parentBirthDate: IsoDate, today: IsoDate): Contradiction | null {
  if (birthMonth < addMonths(monthOf(parentBirthDate), YOUNGEST_PARENT)) return { cause: 'childTooOld' };
  return birthMonth > addMonths(monthOf(today), CHILD_PLANNED_AHEAD) ? { cause: 'childTooLate' } : null;
}

export const againstLetterDate = (date: IsoDate | null, birthDate: IsoDate, today: IsoDate): Contradiction | null =>
  date !== null && (date <= birthDate || date > today) ? { cause: 'letterNotPast' } : null;

export function contradictionsOf(facts: Facts, plan: Plan, today: IsoDate): PlacedContradiction[] {
  const { birthDate, foreignMonths, complementaryMonths } = facts;
  const at = (field: string, found: Contradiction | null, entry?: object): PlacedContradiction | null =>
    found && { ...found, field, entry };
  const total = foreignMonths >= complementaryMonths ? 'foreignMonths' : 'complementaryMonths';
  const lastWorkMonths = [facts.lastWorkMonth, plan.lastWorkMonth];
  return compact([
    ...lastWorkMonths.map(month => at('lastWorkMonth', beforeBirth(month, birthDate))),
    ...facts.career.flatMap(row => [
      at('year', againstBirth(row.year, birthDate), row),
      at('months', againstToday(row, today), row),
      ...lastWorkMonths.map(month => at('months', againstLastWorkMonth(row, month), row)),
    ]),
    at(foreignMonths + complementaryMonths > 0 ? total : 'career', againstLifetime(facts, today)),
    ...[...facts.periods, ...plan.periods].flatMap(period => [
      at('from', beforeBirth(period.from, birthDate), period),
      at('until', againstBeginning(period), period),
    ]),
    ...facts.children.map(child => at('birthMonth', againstParent(child.birthMonth, birthDate, today), child)),
    at('german.statementDate', againstLetterDate(facts.german?.statementDate ?? null, birthDate, today)),
  ]);
}
