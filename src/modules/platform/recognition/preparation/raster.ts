import { range } from 'es-toolkit';
import type { Box } from '../box';

/** One byte a pixel, row by row: a photo's brightness, the strength of ink, or a mask of 0 and 1. */
export interface Raster {
  readonly width: number;
  readonly height: number;
  readonly data: Uint8ClampedArray<ArrayBuffer>;
}

export const blankRaster = (width: number, height: number): Raster => ({
  width,
  height,
  data: new Uint8ClampedArray(width * height),
});

/** Marks the pixels that reach the level. */
export function maskFrom({ width, height, data }: Raster, level: number): Raster {
  const mask = blankRaster(width, height);
  for (let i = 0; i < data.length; i++) if (data[i] >= level) mask.data[i] = 1;
  return mask;
}

export function invert({ width, height, data }: Raster): Raster {
  const inverse = blankRaster(width, height);
  for (let i = 0; i < data.length; i++) inverse.data[i] = 255 - data[i];
  return inverse;
}

/** Views of the pixels in a box, one for each row. What lies outside the raster is left out. */
function rowsIn({ width, height, data }: Raster, box: Box): Raster['data'][] {
  const [left, right] = [Math.max(0, box.left), Math.min(width, box.left + box.width)];
  const rows = range(Math.max(0, box.top), Math.min(height, box.top + box.height));
  return rows.map(row => data.subarray(row * width + left, row * width + right));
}

/** A copy of the box. What lies outside the raster is 0. */
export function crop(image: Raster, box: Box): Raster {
  const part = blankRaster(box.width, box.height);
  const start = Math.max(0, -box.top) * box.width + Math.max(0, -box.left);
  rowsIn(image, box).forEach((pixels, row) => part.data.set(pixels, start + row * box.width));
  return part;
}

export function fillBox(image: Raster, box: Box, value: number): void {
  for (const pixels of rowsIn(image, box)) pixels.fill(value);
}
