import { clamp, groupBy, range, sum, sumBy } from 'es-toolkit';
import type { Box } from './geometry';
import { BAND_HEIGHT, sharpnessOf, type Frame } from './sharpness';
import type { SlantedBox } from './uprightBoxes';

/** One step moves the far end of a line by less than half a text height. */
const SLOPE_STEP = 0.0075;
/** Up to 10 degrees either way. */
const SLOPES = range(-24, 25).map(step => step * SLOPE_STEP);
/** What a box whose ends miss a slope by one text height costs it, in pairs of aligned words. */
const EDGE_COST = 6;
const MAX_STEPS_PER_BAND = 2;
/** What one step between bands costs, in pairs of aligned words. */
const BEND_COST = 0.4;

/**
 * A table lines up almost as well when each column is shifted by one row against the last. The boxes' own top edges
 * rule that out. This gives, for each band, what a slope costs by missing them.
 */
function edgeCosts(boxes: readonly SlantedBox[], { top, bands }: Frame): ((slope: number) => number)[] {
  const byBand = groupBy(boxes, ({ y }) => Math.floor((y - top) / BAND_HEIGHT));
  return range(bands).map(band => {
    const edges = byBand[band] ?? [];
    const [run, rise] = [sumBy(edges, ({ dx }) => dx * dx), sumBy(edges, ({ dx, dy }) => dx * dy)];
    return slope => EDGE_COST * slope * (slope * run - 2 * rise);
  });
}

/** Picks a slope's index for each band, so that the page is sharpest and bends least. */
function smoothestPath(scores: readonly (readonly number[])[], bands: number): number[] {
  let totals = scores.map(score => score[0]);
  const origins: number[][] = [];
  for (let band = 1; band < bands; band++) {
    const before = totals;
    const from: number[] = [];
    totals = scores.map((score, slope) => {
      let best = -Infinity;
      for (let step = -MAX_STEPS_PER_BAND; step <= MAX_STEPS_PER_BAND; step++) {
        const origin = slope + step;
        const total = (before[origin] ?? -Infinity) - BEND_COST * step * step;
        if (total > best) {
          best = total;
          from[slope] = origin;
        }
      }
      return best + score[band];
    });
    origins.push(from);
  }
  return origins.reduceRight((path, from) => [from[path[0]], ...path], [totals.indexOf(Math.max(...totals))]);
}

function slopeAt(depth: number, slopes: readonly number[]): number {
  const place = clamp(depth / BAND_HEIGHT - 0.5, 0, slopes.length - 1);
  const above = slopes[Math.floor(place)];
  return above + (slopes[Math.ceil(place)] - above) * (place % 1);
}

/** Moves each word up or down so that the words of a printed line share one height. */
export function levelRows(boxes: readonly SlantedBox[]): Box[] {
  if (boxes.length === 0) return [];
  const heights = boxes.map(box => box.y);
  const top = Math.min(...heights);
  const bands = Math.floor((Math.max(...heights) - top) / BAND_HEIGHT) + 1;
  const middle = sum(boxes.map(box => box.x)) / boxes.length;

  const frame = { middle, top, bands };
  const costs = edgeCosts(boxes, frame);
  const sharpnessAt = sharpnessOf(boxes, frame);
  const scores = SLOPES.map(slope => sharpnessAt(slope).map((sharpness, band) => sharpness - costs[band](slope)));
  const slopes = smoothestPath(scores, bands).map(index => SLOPES[index]);

  const typical = sum(slopes) / bands;
  return boxes.map(({ text, x, y, width }) => {
    const slope = slopeAt(y - typical * (x - middle) - top, slopes);
    return { text, x, y: y - slope * (x - middle), width };
  });
}
