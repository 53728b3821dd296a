import { sum } from 'es-toolkit';
import type { Raster } from './raster';

/** Fainter marks are the paper's grain, or print that shows through from the back. */
const FAINTEST_PRINT = 20;

/** Most of a photo is bare paper, so its median is noise. Print stands this many times above it. */
const NOISE_MARGIN = 3;

/** As a share of the mean ink: low enough to keep thin strokes whole, high enough to keep lines apart. */
const OUTLINE_SHARE = 0.7;

function histogramOf({ data }: Raster): number[] {
  const counts = new Uint32Array(256);
  for (let i = 0; i < data.length; i++) counts[data[i]]++;
  return [...counts];
}

/** The faintest ink that can be told from bare paper. */
export function noiseLevel(ink: Raster): number {
  let seen = 0;
  const median = histogramOf(ink).findIndex(count => (seen += count) >= ink.data.length / 2);
  return Math.max(FAINTEST_PRINT, NOISE_MARGIN * median);
}

/** The strength of the ink at a letter's outline. */
export function outlineLevel(ink: Raster, noise: number): number {
  const counts = histogramOf(ink).fill(0, 0, noise);
  const mean = sum(counts.map((count, level) => count * level)) / Math.max(1, sum(counts));
  return Math.max(noise, OUTLINE_SHARE * mean);
}
