import { clamp } from 'es-toolkit';
import type { Box } from '../box';
import { soften } from './filters';
import { findCells } from './findCells';
import { findClutter } from './findClutter';
import { flattenLight } from './flattenLight';
import { noiseLevel, outlineLevel } from './inkLevels';
import { measureText } from './measureText';
import { fillBox, maskFrom, type Raster } from './raster';
import { removeRules } from './removeRules';
import { resample } from './resample';
import { isScreenshot, screenshotInk } from './screenshotInk';

/** A level page without rules, either upright or upside down. */
export interface PreparedPage {
  readonly ink: Raster;
  readonly cells: readonly Box[];
}

/** In pixels. Turning smaller print would blur it, and larger print only takes longer. */
const TEXT_HEIGHT = { min: 16, max: 28 };

/** Enlarging stops here, so that a large photo of tiny print cannot exhaust the memory. */
const MAX_PIXELS = 9_000_000;

function cleanInk(photo: Raster): { ink: Raster; noise: number } {
  const ink = isScreenshot(photo) ? screenshotInk(photo) : flattenLight(photo);
  const soft = soften(ink);
  const noise = noiseLevel(soft);
  for (const tile of findClutter(photo, maskFrom(soft, noise))) fillBox(ink, tile, 0);
  return { ink, noise };
}

/** Takes a photo's brightness to the point where its cells can be cut out and read. */
export function preparePage(photo: Raster): PreparedPage {
  const { ink, noise } = cleanInk(photo);
  const soft = soften(ink);
  const outline = outlineLevel(soft, noise);
  const text = measureText(maskFrom(soft, outline));
  if (!text) return { ink, cells: [] };

  const scale = Math.min(
    clamp(text.height, TEXT_HEIGHT.min, TEXT_HEIGHT.max) / text.height,
    Math.sqrt(MAX_PIXELS / ink.data.length),
  );
  const textHeight = text.height * scale;
  const level = resample(ink, text.angle, scale);
  // Rules are often printed fainter than letters.
  const unruled = removeRules(level, maskFrom(soften(level), (noise + outline) / 2), textHeight);
  return { ink: unruled, cells: findCells(maskFrom(soften(unruled), outline), textHeight) };
}

export function turnUpsideDown({ ink, cells }: PreparedPage): PreparedPage {
  return {
    ink: { ...ink, data: ink.data.slice().reverse() },
    cells: cells.map(cell => ({
      ...cell,
      left: ink.width - cell.left - cell.width,
      top: ink.height - cell.top - cell.height,
    })),
  };
}
