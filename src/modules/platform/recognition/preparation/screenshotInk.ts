import { inkOn, paperOf } from './flattenLight';
import { blankRaster, invert, type Raster } from './raster';

/** Most pixels of a screenshot equal the one a JPEG block further on, which a camera's noise and light rule out. */
const EVENNESS = { distance: 8, share: 0.75 };

/** Where the surroundings differ by less than this, nothing is printed. */
const BARE = 32;

const MID_GREY = 128;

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
  const lightest = paperOf(picture).data;
  const darkest = invert(paperOf(invert(picture))).data;
  const ink = blankRaster(width, height);
  let ground = data[0];
  for (let i = 0; i < data.length; i++) {
    if (lightest[i] - darkest[i] < BARE) ground = lightest[i];
    const isLightPrint = ground < MID_GREY && ground - darkest[i] < BARE;
    ink.data[i] = isLightPrint ? inkOn(255 - darkest[i], 255 - data[i]) : inkOn(lightest[i], data[i]);
  }
  return ink;
}
