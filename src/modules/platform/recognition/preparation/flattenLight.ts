import { closeGaps, soften } from './filters';
import { blankRaster, type Raster } from './raster';

/** In pixels: wider than a pen stroke in a close-up, narrower than a shaded row. */
export const strokeRadius = ({ width, height }: Raster): number => Math.min(width, height) / 180;

/** Anything darker than this is no paper, and its noise must not be amplified into ink. */
const DARKEST_PAPER = 24;

/**
 * Turns brightness into ink: how much darker each pixel is than the paper around it, from 0 to 255. Shadows, shaded
 * rows and the table under the page all count as paper, and vanish.
 */
export function flattenLight(photo: Raster): Raster {
  const { width, height } = photo;
  const paper = closeGaps(soften(photo), strokeRadius(photo)).data;
  const ink = blankRaster(width, height);
  for (let i = 0; i < paper.length; i++) {
    ink.data[i] = (255 * (paper[i] - photo.data[i])) / Math.max(paper[i], DARKEST_PAPER);
  }
  return ink;
}
