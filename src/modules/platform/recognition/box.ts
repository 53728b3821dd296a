import type { Word } from '@/modules/scan';

/** An upright rectangle, in pixels. */
export interface Box {
  readonly left: number;
  readonly top: number;
  readonly width: number;
  readonly height: number;
}

export const cornersOf = ({ left, top, width, height }: Box): Word['corners'] => [
  [left, top],
  [left + width, top],
  [left + width, top + height],
  [left, top + height],
];
