import type { Box } from './geometry';

/** About three lines. Each band has its own slope, which follows perspective and the folds of a letter. */
export const BAND_HEIGHT = 6;

/** The page as a stack of bands, whose heights are measured down its middle. */
export interface Frame {
  readonly middle: number;
  readonly top: number;
  readonly bands: number;
}

/** This is the parser's hottest code, and interpreters are quickest with small integers, so lengths are in ticks. */
const TICKS_PER_HEIGHT = 32;
/** Centres more than half a text height apart are not on one line. */
const REACH = TICKS_PER_HEIGHT / 2;

/** For each band, the pairs of sorted depths that nearly coincide, each counted as 1 − (distance / REACH)². */
function countPairs(depths: Int32Array, bands: number): number[] {
  const counts: number[] = [];
  const { length } = depths;
  let [index, first, total, squares] = [0, 0, 0, 0];
  for (let band = 1; band <= bands; band++) {
    const end = band * BAND_HEIGHT * TICKS_PER_HEIGHT;
    let pairs = 0;
    let distances = 0;
    for (; index < length && depths[index] <= end; index++) {
      const depth = depths[index];
      for (let passed = depths[first]; depth - passed > REACH; passed = depths[++first]) {
        total -= passed;
        squares -= passed * passed;
      }
      pairs += index - first;
      distances += ((index - first) * depth - 2 * total) * depth + squares;
      total += depth;
      squares += depth * depth;
    }
    counts.push(pairs - distances / REACH ** 2);
  }
  return counts;
}

/** Tells, for any slope, how sharply each band's words fall into lines when they are projected along it. */
export function sharpnessOf(boxes: readonly Box[], { middle, top, bands }: Frame): (slope: number) => number[] {
  const xs = new Int32Array(boxes.map(({ x }) => (x - middle) * TICKS_PER_HEIGHT));
  const ys = new Int32Array(boxes.map(({ y }) => (y - top) * TICKS_PER_HEIGHT));
  const depths = new Int32Array(boxes.length);
  return slope => {
    for (let index = boxes.length - 1; index >= 0; index--) depths[index] = ys[index] - slope * xs[index];
    return countPairs(depths.sort(), bands);
  };
}
