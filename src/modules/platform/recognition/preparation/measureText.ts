import { range } from 'es-toolkit';
import { median } from '@/utils/quantile';
import { dilate } from './filters';
import { findShapes, type Shape } from './findShapes';
import { lineSharpness } from './lineSharpness';
import { blankRaster, type Raster } from './raster';

interface TextMeasure {
  /** The direction of the lines in radians, clockwise. It cannot tell a page from the same page upside down. */
  readonly angle: number;
  /** The height of a digit, in pixels. */
  readonly height: number;
}

interface Stroke extends TextMeasure {
  readonly length: number;
}

/** In pixels. Smaller shapes are dots and noise, and no smaller print can be read. */
const SMALLEST_LETTER = 5;

/** In letter sizes. A larger shape, such as a table's grid, would swallow the words that lie in it. */
const LARGEST_LETTER = 10;

/** Growing the letters by this share of their size joins them into words, and keeps the lines apart. */
const WORD_GROWTH = 0.3;

/** Length over height. Shorter shapes have no clear direction, and longer ones are rules or edges. */
const WORD_PROPORTIONS = { min: 2, max: 25 };

const DEGREE = Math.PI / 180;

/** Perspective fans the lines of one page out by up to about this angle. */
const SAME_DIRECTION = 5 * DEGREE;

/** Twice the share of words that chance puts into one direction, as it does with gravel or leaves. */
const LEAST_ALIGNED = 1 / 8;

/** The bar that has the same centre and spread as the pixels. */
function strokeOf(pixels: readonly number[], rasterWidth: number): Stroke {
  let [sumX, sumY, sumXX, sumYY, sumXY] = [0, 0, 0, 0, 0];
  for (const pixel of pixels) {
    const x = pixel % rasterWidth;
    const y = (pixel - x) / rasterWidth;
    sumX += x;
    sumY += y;
    sumXX += x * x;
    sumYY += y * y;
    sumXY += x * y;
  }
  const count = pixels.length;
  const varianceX = sumXX / count - (sumX / count) ** 2;
  const varianceY = sumYY / count - (sumY / count) ** 2;
  const covariance = sumXY / count - (sumX * sumY) / count ** 2;
  const difference = Math.hypot(varianceX - varianceY, 2 * covariance);
  return {
    angle: Math.atan2(2 * covariance, varianceX - varianceY) / 2,
    length: Math.sqrt(6 * (varianceX + varianceY + difference)),
    height: Math.sqrt(6 * (varianceX + varianceY - difference)),
  };
}

const shorterSide = ({ width, height }: Shape): number => Math.min(width, height);

const isWord = ({ length, height }: Stroke): boolean =>
  height >= SMALLEST_LETTER && length >= height * WORD_PROPORTIONS.min && length <= height * WORD_PROPORTIONS.max;

function findWords(mask: Raster): Stroke[] {
  const shapes = findShapes(mask).filter(shape => shape.pixels.length >= SMALLEST_LETTER);
  const sizes = shapes.map(shorterSide).filter(side => side >= SMALLEST_LETTER);
  const letterSize = median(sizes);
  const letters = blankRaster(mask.width, mask.height);
  for (const { pixels } of shapes.filter(shape => shorterSide(shape) <= LARGEST_LETTER * letterSize)) {
    for (const pixel of pixels) letters.data[pixel] = 1;
  }
  return findShapes(dilate(letters, letterSize * WORD_GROWTH))
    .map(({ pixels }) => pixels.filter(pixel => letters.data[pixel]))
    .map(pixels => strokeOf(pixels, mask.width))
    .filter(isWord);
}

/** The smallest turn from one line's direction to another's. */
const turnBetween = (from: number, to: number): number => to - from - Math.PI * Math.round((to - from) / Math.PI);

/** Measures the words that run in the commonest direction. Gives nothing for a photo without words. */
export function measureText(mask: Raster): TextMeasure | undefined {
  const words = findWords(mask);
  if (words.length === 0) return undefined;
  const { direction, aligned } = range(-90, 90)
    .map(degrees => degrees * DEGREE)
    .map(candidate => ({
      direction: candidate,
      aligned: words.filter(word => Math.abs(turnBetween(candidate, word.angle)) <= SAME_DIRECTION),
    }))
    .reduce((best, next) => (next.aligned.length > best.aligned.length ? next : best));
  if (aligned.length < LEAST_ALIGNED * words.length) return undefined;
  const turns = aligned.map(word => turnBetween(direction, word.angle));
  const heights = aligned.map(word => word.height);
  const angle = direction + median(turns);
  // A capital tips a short word by a degree or two, which must not tilt a screenshot full of the same labels.
  const isLevel = lineSharpness(mask, 0) > lineSharpness(mask, angle) && Math.abs(angle) < SAME_DIRECTION;
  return { angle: isLevel ? 0 : angle, height: median(heights) };
}
