import { isWithin } from '@/utils/numbers';
import type { Box } from '../box';
import { closeGaps } from './filters';
import { findShapes } from './findShapes';
import { blankRaster, fillBox, type Raster } from './raster';

/** In text heights: the room that a space or a comma takes in a typewriter's face. */
const WIDEST_SPACE = 1.7;

/** In text heights. Lower shapes are specks, dots and dashes, and higher ones are logos or the page's edge. */
const LETTER_HEIGHT = { min: 0.55, max: 3 };

/** Finds each run of text on a level page: a table's cell, a heading or a sentence. */
export function findCells(mask: Raster, textHeight: number): Box[] {
  const letters = blankRaster(mask.width, mask.height);
  for (const shape of findShapes(mask)) {
    if (isWithin(shape.height / textHeight, LETTER_HEIGHT)) fillBox(letters, shape, 1);
  }
  const cells = findShapes(closeGaps(letters, (WIDEST_SPACE * textHeight) / 2, 0));
  return cells.map(({ left, top, width, height }) => ({ left, top, width, height }));
}
