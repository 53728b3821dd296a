import { last, maxBy, range } from 'es-toolkit';
import { runsOf } from '../runsOf';
import type { Box } from './geometry';

/** How far a word's centre may lie from its line. Lines are at least one text height apart. */
const LINE_REACH = 0.55;
/** Centres this close count towards the densest part of a cluster. */
const CORE = 0.3;

/** Specks between two lines can chain them together. The line that holds the most print is taken out first. */
function separate(cluster: Box[]): Box[][] {
  if (cluster.length === 0) return [];
  if (last(cluster)!.y - cluster[0].y <= LINE_REACH + CORE) return [cluster];
  let [end, print] = [0, 0];
  const printFrom = cluster.map((box, index) => {
    while (end < cluster.length && cluster[end].y - box.y <= CORE) print += cluster[end++].text.length;
    print -= index > 0 ? cluster[index - 1].text.length : 0;
    return print;
  });
  const centre = cluster[maxBy(range(cluster.length), index => printFrom[index]) ?? 0].y + CORE / 2;
  return [
    ...separate(cluster.filter(box => centre - box.y > LINE_REACH)),
    cluster.filter(box => Math.abs(box.y - centre) <= LINE_REACH),
    ...separate(cluster.filter(box => box.y - centre > LINE_REACH)),
  ];
}

/** The lines of a levelled page from top to bottom, each from left to right. */
export function groupLines(boxes: readonly Box[]): Box[][] {
  const downwards = [...boxes].sort((first, second) => first.y - second.y);
  return runsOf(downwards, (run, box) => box.y - last(run)!.y <= LINE_REACH)
    .flatMap(separate)
    .map(line => line.sort((first, second) => first.x - second.x));
}
