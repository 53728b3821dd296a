import { closeGaps, soften } from './filters';
import { blankRaster, type Raster } from './raster';

/** Wider than a pen stroke, also in a close-up or a cropped screenshot, and narrower than a shaded row. */
const paperRadius = ({ width, height }: Raster): number => Math.max(5, Math.sqrt(width * height) / 215);

/** Anything darker than this is no paper, and its noise must not be amplified into ink. */
const DARKEST_PAPER = 24;

/** The brightness with all dark print taken out. */
export const paperOf = (photo: Raster): Raster => closeGaps(soften(photo), paperRadius(photo));

/** How much darker a pixel is than its paper, from 0 to 255. */
export const inkOn = (paper: number, pixel: number): number => (255 * (paper - pixel)) / Math.max(paper, DARKEST_PAPER);

/** Turns brightness into ink. Shadows, shaded rows and the table under the page all count as paper, and vanish. */
export function flattenLight(photo: Raster): Raster {
  const paper = paperOf(photo).data;
  const ink = blankRaster(photo.width, photo.height);
  for (let i = 0; i < paper.length; i++) ink.data[i] = inkOn(paper[i], photo.data[i]);
  return ink;
}
