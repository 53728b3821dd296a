import { sortBy, sum } from 'es-toolkit';
import type { Unit } from './unit';

/** An amount that is exact to the cent. `roundToCents` makes one. */
export type Euros = Unit<'Euros'>;

/** Binary floats put an exact decimal such as 1.005 a hair beside itself. This much of the last digit is forgiven. */
const FLOAT_NOISE = 1e-7;

/** Looked up, since a power is slow without a compiler. */
const SCALES = [1, 10, 100, 1e3, 1e4, 1e5, 1e6, 1e7, 1e8, 1e9];

/** A half goes away from zero. */
export function roundHalfUp(value: number, decimals: number): number {
  const scale = SCALES[decimals];
  return value < 0 ? 0 - roundHalfUp(-value, decimals) : Math.round(value * scale + FLOAT_NOISE) / scale;
}

export function roundDown(value: number, decimals: number = 0): number {
  const scale = SCALES[decimals];
  return Math.floor(value * scale + FLOAT_NOISE) / scale;
}

export const roundUp = (value: number, decimals: number): number => 0 - roundDown(-value, decimals);

export const roundToCents = (value: number): Euros => roundHalfUp(value, 2) as Euros;

export const NO_EUROS = roundToCents(0);

/** For long sums, which stay exact in whole numbers. */
export const toCents = (euros: Euros): number => roundHalfUp(euros * 100, 0);

/** Rounds the parts so that they add up to the rounded total. Those nearest to the next step give way, and never a zero. */
export function roundParts(parts: readonly number[], total: number, decimals: number): number[] {
  const shares = parts.map(part => ({ part, rounded: roundHalfUp(part, decimals) }));
  const step = 1 / SCALES[decimals];
  const lacking = roundHalfUp((roundHalfUp(total, decimals) - sum(shares.map(share => share.rounded))) / step, 0);
  const movable = sortBy(
    shares.filter(({ part }) => part !== 0),
    [({ part, rounded }) => (rounded - part) * lacking],
  );
  for (const share of movable.slice(0, Math.abs(lacking))) share.rounded += Math.sign(lacking) * step;
  return shares.map(({ rounded }) => roundHalfUp(rounded, decimals));
}
