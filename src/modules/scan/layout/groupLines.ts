import { last, maxBy, range } from 'es-toolkit';
import { runsOf } from '../runsOf';
import type { Box } from './geometry';

/** How far apart the centres of one line's words may lie: two neighbours, and all of them. */
const MAX_SPREAD = { step: 0.55, line: 0.85 };

/** Specks between two lines can chain them together. They part where the chain is weakest. */
function separate(chain: Box[]): Box[][] {
  if (last(chain)!.y - chain[0].y <= MAX_SPREAD.line) return [chain];
  const cut = maxBy(range(1, chain.length), index => chain[index].y - chain[index - 1].y);
  return [...separate(chain.slice(0, cut)), ...separate(chain.slice(cut))];
}

/** The lines of a levelled page from top to bottom, each from left to right. */
export function groupLines(boxes: readonly Box[]): Box[][] {
  const downwards = [...boxes].sort((first, second) => first.y - second.y);
  return runsOf(downwards, (run, box) => box.y - last(run)!.y <= MAX_SPREAD.step)
    .flatMap(separate)
    .map(line => line.sort((first, second) => first.x - second.x));
}
