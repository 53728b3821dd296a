import { sum } from 'es-toolkit';
import { LIMITS } from '@/modules/profile';
import { shareOf } from './shareOf';
import type { Figures } from './statement';

export type Figure = keyof Figures;

export const FIGURES: readonly Figure[] = ['months', 'earnings'];

export const FULL_YEAR = LIMITS.months.max;

export const HALF_CENT = 0.005;

export const sumOf = (rows: readonly Figures[], figure: Figure): number => sum(rows.map(row => row[figure] ?? 0));

export const isSameAmount = (first: number, second: number): boolean => Math.abs(first - second) < HALF_CENT;

export function addsUpTo(rows: readonly Figures[], total: Figures, figure: Figure): boolean {
  const printed = total[figure];
  return printed !== null && isSameAmount(sumOf(rows, figure), printed);
}

export const figuresOf = (figures: Figures): Figure[] => FIGURES.filter(figure => figures[figure] !== null);

/** The share of the years whose lines add up to twelve, given each line's value and year. */
export function shareOfFullYears(values: readonly (number | null)[], years: readonly number[]): number {
  const months = new Map<number, number>();
  values.forEach((value, index) => months.set(years[index], (months.get(years[index]) ?? 0) + (value ?? 0)));
  return shareOf([...months.values()], total => total === FULL_YEAR);
}
