import { quantile } from '@/utils/quantile';
import type { Box } from '../box';
import { crop, type Raster } from './raster';
import { resample } from './resample';

/** One way of showing a cell to the recogniser. */
export interface Rendering {
  /** The height of the letters, in pixels. */
  readonly height: number;
  /** Widens the letters, which parts those that touch. */
  readonly stretch: number;
  /** Ink below this share of the cell's contrast becomes paper, so more gives thinner strokes. */
  readonly thinning: number;
}

interface Cutting {
  readonly ink: Raster;
  readonly toPageX: (x: number) => number;
}

/** In cell heights: room for a minus sign beside the letters, and for accents and commas above and below them. */
const REACH = { across: 0.7, down: 0.25 };

/** In cell heights: the blank border that Tesseract expects around a line. */
const BORDER = 0.3;

/** The shares of a cell's pixels that lie below its paper and below its full ink. */
const CONTRAST = { paper: 0.4, ink: 0.99 };

function grow({ left, top, width, height }: Box, across: number, down: number): Box {
  const [x, y] = [Math.round(across), Math.round(down)];
  return { left: left - x, top: top - y, width: width + 2 * x, height: height + 2 * y };
}

/** Cuts a cell out of the page, at full contrast. */
export function cutOut(ink: Raster, cell: Box, { height, stretch, thinning }: Rendering): Cutting {
  const reach = grow(cell, REACH.across * cell.height, REACH.down * cell.height);
  const part = crop(ink, reach);
  const [paper, black] = [quantile(part.data, CONTRAST.paper), quantile(part.data, CONTRAST.ink)];
  const white = paper + thinning * (black - paper);
  const scale = height / cell.height;
  const line = resample(part, 0, scale * stretch, scale);
  const data = line.data.map(value => (255 * (value - white)) / (black - white));
  const frame = grow({ left: 0, top: 0, ...line }, BORDER * height, BORDER * height);
  return { ink: crop({ ...line, data }, frame), toPageX: x => reach.left + (x + frame.left) / (scale * stretch) };
}
