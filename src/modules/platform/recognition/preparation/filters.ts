import { sum } from 'es-toolkit';
import { invert, type Raster } from './raster';

type Pixels = Raster['data'];

/** Combines each pixel with the two that lie `offset` before and after it. At the ends, it stands in for them. */
type Pass = (source: Pixels, target: Pixels, offset: number) => void;

const highest: Pass = (source, target, offset) => {
  for (let i = 0, end = source.length; i < end; i++) {
    target[i] = Math.max(source[i < offset ? i : i - offset], source[i], source[i + offset < end ? i + offset : i]);
  }
};

const average: Pass = (source, target, offset) => {
  for (let i = 0, end = source.length; i < end; i++) {
    target[i] = (source[i < offset ? i : i - offset] + 2 * source[i] + source[i + offset < end ? i + offset : i]) / 4;
  }
};

/** Each pass triples the reach of the one before, so a wide window takes few of them. */
function offsetsTo(radius: number): number[] {
  const offsets: number[] = [];
  for (let reach = 0; reach < radius; reach = sum(offsets)) {
    offsets.push(Math.min(2 * reach + 1, radius - reach));
  }
  return offsets;
}

function filter({ width, height, data }: Raster, pass: Pass, across: number[], down: number[]): Raster {
  let [source, target] = [data.slice(), new Uint8ClampedArray(data.length)];
  for (const offset of across) {
    for (let row = 0; row < data.length; row += width) {
      pass(source.subarray(row, row + width), target.subarray(row, row + width), offset);
    }
    [source, target] = [target, source];
  }
  for (const offset of down) {
    pass(source, target, offset * width);
    [source, target] = [target, source];
  }
  return { width, height, data: source };
}

/** Gives each pixel the highest value within the radii. */
export const dilate = (image: Raster, across: number, down: number = across): Raster =>
  filter(image, highest, offsetsTo(Math.round(across)), offsetsTo(Math.round(down)));

/** Fills each dip that is narrower than twice the radius, and leaves the edges of wider ones where they are. */
export const closeGaps = (image: Raster, across: number, down: number = across): Raster =>
  invert(dilate(invert(dilate(image, across, down)), across, down));

/** Blurs by about one pixel. */
export const soften = (image: Raster): Raster => filter(image, average, [1], [1]);
