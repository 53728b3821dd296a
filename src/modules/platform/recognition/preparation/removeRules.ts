import { median } from '@/utils/quantile';
import { dilate } from './filters';
import { blankRaster, type Raster } from './raster';

/** In text heights: longer than any stroke of a letter, or of two letters that touch. */
const SHORTEST_RULE = 2.5;

/** In text heights. A blurred word can be as long as a rule, but does not stay this thin. */
const THICKEST_RULE = 0.6;

/** In text heights: the blur along a rule, which goes with it. */
const RULE_HALO = 0.08;

/** In text heights. Upright rules still lean on a level page. Widened by this, they hold a whole column of pixels. */
const LEAN = 0.07;

/** In pixels. Where a rule is wider than usual by more than this, a letter or a comma touches it, and stays. */
const UNEVENNESS = 3;

/** Marked pixels in a line, from the index `start`. */
interface Run {
  readonly start: number;
  readonly length: number;
}

/** A long run, with the width of the mark at each of its pixels. */
interface Line {
  readonly pixels: readonly number[];
  readonly widths: readonly number[];
}

/** The runs in steps of `stride`, and for each pixel the length of the run that it is part of. */
function readRuns({ data }: Raster, stride: number): { runs: Run[]; lengths: Raster['data'] } {
  const runs: Run[] = [];
  const lengths = new Uint8ClampedArray(data.length);
  for (let start = data.indexOf(1); start >= 0; start = data.indexOf(1, start + 1)) {
    if (lengths[start]) continue;
    let end = start;
    while (end < data.length && data[end]) end += stride;
    const length = (end - start) / stride;
    for (let i = start; i < end; i += stride) lengths[i] = length;
    runs.push({ start, length });
  }
  return { runs, lengths };
}

function longestStretch(values: readonly number[], holds: (value: number) => boolean): number {
  let [longest, current] = [0, 0];
  for (const value of values) {
    current = holds(value) ? current + 1 : 0;
    longest = Math.max(longest, current);
  }
  return longest;
}

/** The runs of at least the given length, along the rows or down the columns. */
function findLines(mask: Raster, stride: number, crossStride: number, shortest: number): Line[] {
  const { lengths } = readRuns(mask, crossStride);
  return readRuns(mask, stride)
    .runs.filter(run => run.length >= shortest)
    .map(({ start, length }) => Array.from({ length }, (_, step) => start + step * stride))
    .map(pixels => ({ pixels, widths: pixels.map(pixel => lengths[pixel]) }));
}

function findRules(mask: Raster, textHeight: number): Raster {
  const [shortest, thickest] = [SHORTEST_RULE * textHeight, THICKEST_RULE * textHeight];
  // The feet of letters can run together too, but only a rule stays thin from one crossing to the next.
  const level = findLines(mask, 1, mask.width, shortest).filter(
    ({ widths }) => longestStretch(widths, width => width <= thickest || width >= shortest) >= shortest,
  );
  const upright = findLines(dilate(mask, LEAN * textHeight, 0), mask.width, 1, shortest).filter(
    ({ widths }) => median(widths) <= thickest,
  );
  const rules = blankRaster(mask.width, mask.height);
  for (const { pixels, widths } of [...level, ...upright]) {
    const widest = median(widths) + UNEVENNESS;
    widths.forEach((width, step) => {
      if (width <= widest || width >= shortest) rules.data[pixels[step]] = 1;
    });
  }
  return rules;
}

/** Erases the long, thin lines of a level page: Tesseract reads nothing inside a grid, or takes a rule for a 1. */
export function removeRules(ink: Raster, mask: Raster, textHeight: number): Raster {
  const erased = dilate(findRules(mask, textHeight), RULE_HALO * textHeight).data;
  const result = blankRaster(ink.width, ink.height);
  for (let i = 0; i < erased.length; i++) if (!erased[i]) result.data[i] = ink.data[i];
  return result;
}
