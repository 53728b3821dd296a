import type { Unit } from './unit';

/** A calendar day as `YYYY-MM-DD`. It names no instant, so no time zone can move it. */
export type IsoDate = string;

/** A calendar month, counted from January of the year 0. The difference of two is a duration in months. */
export type Month = Unit<'Month'>;

/** The months since the month of birth. */
export type Age = Unit<'Age'>;

/** Later than every month. */
export const NEVER = Infinity as Month;

export const januaryOf = (year: number): Month => (year * 12) as Month;

export const addMonths = (month: Month, count: number): Month => (month + count) as Month;

export const latestOf = Math.max as (...months: Month[]) => Month;

export const earliestOf = Math.min as (...months: Month[]) => Month;

export const ageOf = (years: number, months: number = 0): Age => (years * 12 + months) as Age;

export const ageIn = (month: Month, birthMonth: Month): Age => (month - birthMonth) as Age;

export const wholeYears = (months: number): number => Math.floor(months / 12);

export const yearOf = (month: Month): number => Math.floor(month / 12);

export const yearOfDate = (date: IsoDate): number => Number(date.slice(0, 4));

export const dayOfDate = (date: IsoDate): number => Number(date.slice(8, 10));

/** Takes `YYYY-MM` as well as `YYYY-MM-DD`. */
export const monthOf = (date: string): Month => addMonths(januaryOf(yearOfDate(date)), Number(date.slice(5, 7)) - 1);

const twoDigits = (value: number): string => String(value).padStart(2, '0');

export const toIsoMonth = (month: Month): string => `${yearOf(month)}-${twoDigits((month % 12) + 1)}`;

export const toIsoDate = (month: Month, day: number): IsoDate => `${toIsoMonth(month)}-${twoDigits(day)}`;

export const daysIn = (month: Month): number => new Date(Date.UTC(yearOf(month), (month % 12) + 1, 0)).getUTCDate();

/** The day that the device's own calendar shows; `toISOString()` would give Greenwich's. */
export const fromLocalDate = (date: Date): IsoDate =>
  toIsoDate(addMonths(januaryOf(date.getFullYear()), date.getMonth()), date.getDate());

/** Noon, because some zones skip midnight when their clocks change. */
export const toLocalDate = (date: IsoDate): Date => new Date(yearOfDate(date), monthOf(date) % 12, dayOfDate(date), 12);

export function ageInYears(birthDate: IsoDate, today: IsoDate): number {
  const hadBirthday = today.slice(5) >= birthDate.slice(5);
  return yearOfDate(today) - yearOfDate(birthDate) - (hadBirthday ? 0 : 1);
}
