import { closeGaps } from './filters';
import { strokeRadius } from './flattenLight';
import { blankRaster, invert, type Raster } from './raster';

/** Most pixels of a screenshot equal the one a JPEG block further on, which a camera's noise and light rule out. */
const EVENNESS = { distance: 8, share: 0.75 };

/** Where the surroundings differ by less than this, nothing is printed. */
const BARE = 32;

export function isScreenshot({ data }: Raster): boolean {
  let even = 0;
  for (let i = EVENNESS.distance; i < data.length; i++) if (data[i] === data[i - EVENNESS.distance]) even++;
  return even >= EVENNESS.share * data.length;
}

/**
 * Turns a screenshot into ink, from 0 to 255, whether its print is dark on light or light on dark. That can change
 * from one card or header to the next, so it is judged against the last bare ground in the row.
 */
export function screenshotInk(picture: Raster): Raster {
  const { width, height, data } = picture;
  const lightest = closeGaps(picture, strokeRadius(picture)).data;
  const darkest = invert(closeGaps(invert(picture), strokeRadius(picture))).data;
  const ink = blankRaster(width, height);
  let ground = data[0];
  for (let i = 0; i < data.length; i++) {
    if (lightest[i] - darkest[i] < BARE) ground = data[i];
    else if (lightest[i] - ground > ground - darkest[i]) ink.data[i] = data[i] - darkest[i];
    else ink.data[i] = lightest[i] - data[i];
  }
  return ink;
}
