import type { Raster } from '../preparation/raster';

/** What Tesseract makes of one line of text. */
export interface LineText {
  /** From left to right, each with where it starts and ends along the line. */
  readonly words: readonly { readonly text: string; readonly start: number; readonly end: number }[];
  /** From 0 to 100. */
  readonly confidence: number;
}

export type LineReader = (ink: Raster) => Promise<LineText>;
