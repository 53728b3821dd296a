export interface Range {
  readonly min: number;
  readonly max: number;
}

export const clamp = (value: number, { min, max }: Range): number => Math.min(max, Math.max(min, value));

export const isWithin = (value: number, { min, max }: Range): boolean => value >= min && value <= max;

/** The whole numbers from `first` to `last`, both included. */
export const sequence = (first: number, last: number): number[] =>
  Array.from({ length: Math.max(0, last - first + 1) }, (_, index) => first + index);
