import { earningsCeiling, parameters } from '@/modules/parameters';
import { roundToCents } from '@/utils/money';
import { FULL_YEAR } from './figures';

export const LAST_FRANC_YEAR = 2001;

/** Taken for euros, even a quarter of the minimum wage in francs is twice the ceiling. */
const FRANCS_FROM_SHARE = 2;

export const francsToEuros = (francs: number): number =>
  roundToCents(francs / parameters.luxembourg.francsPerEuro.value);

/** Monthly pay as a share of the monthly ceiling, which makes years comparable. Unread months count as a full year. */
export const shareOfCeiling = (earnings: number, months: number | null, year: number): number =>
  (earnings * FULL_YEAR) / (Math.max(1, months ?? FULL_YEAR) * earningsCeiling(parameters, year));

export const isTooHighForEuros = (amount: number, months: number | null, year: number): boolean =>
  shareOfCeiling(amount, months, year) > FRANCS_FROM_SHARE;

export const looksLikeFrancs = (amount: number, months: number | null, year: number): boolean =>
  year <= LAST_FRANC_YEAR && isTooHighForEuros(amount, months, year);
