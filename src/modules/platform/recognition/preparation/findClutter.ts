import { range } from 'es-toolkit';
import { quantile } from '@/utils/quantile';
import type { Box } from '../box';
import { crop, type Raster } from './raster';

/** Along the photo's longer side. A tile fits into a page's margin, and is too large to miss the grain of wood. */
const TILES = 60;

/** The share of a bare tile's pixels that noise may mark. */
const STRAY_MARKS = 0.02;

/** A tile this bright, as a share of the brightest tenth of the photo, is paper whatever is printed on it. */
const PAPER_BRIGHTNESS = 0.65;

function meanIn(image: Raster, box: Box): number {
  const { data } = crop(image, box);
  let total = 0;
  for (let i = 0; i < data.length; i++) total += data[i];
  return total / data.length;
}

function tilesOf({ width, height }: Raster): Box[][] {
  const side = Math.ceil(Math.max(width, height) / TILES);
  return range(0, height, side).map(top =>
    range(0, width, side).map(left => ({
      left,
      top,
      width: Math.min(side, width - left),
      height: Math.min(side, height - top),
    })),
  );
}

const isBetweenPaper = (line: readonly boolean[], index: number): boolean =>
  line.indexOf(true) <= index && index <= line.lastIndexOf(true);

/**
 * Finds the dark, patterned tiles around the page, such as wood or cloth, whose marks would pass for words. A plain
 * desk has no marks, and so needs no finding.
 */
export function findClutter(photo: Raster, marks: Raster): Box[] {
  const tiles = tilesOf(photo);
  const brightness = tiles.map(line => line.map(tile => meanIn(photo, tile)));
  const bright = PAPER_BRIGHTNESS * quantile(brightness.flat(), 0.9);
  const rows = tiles.map((line, y) =>
    line.map((tile, x) => brightness[y][x] >= bright || meanIn(marks, tile) <= STRAY_MARKS),
  );
  const columns = rows[0].map((_, x) => rows.map(row => row[x]));
  return tiles.flatMap((line, y) =>
    line.filter((_, x) => !isBetweenPaper(rows[y], x) && !isBetweenPaper(columns[x], y)),
  );
}
