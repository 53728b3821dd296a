import { median } from '@/utils/quantile';
import type { Word } from '../words';
import type { Line } from './geometry';
import { groupLines } from './groupLines';
import { joinFields } from './joinFields';
import { levelRows } from './levelRows';
import { plumbColumns } from './plumbColumns';
import { uprightBoxes } from './uprightBoxes';

/** In text heights, for a page on which no number has a box of its own. */
const USUAL_DIGIT_WIDTH = 0.6;

/** The page as it was printed: level lines from top to bottom, whose fields stand in upright columns. */
export function readLines(words: readonly Word[], isStraight: boolean): Line[] {
  const upright = uprightBoxes(words);
  const boxes = isStraight ? upright : levelRows(upright);
  const numbers = boxes.filter(box => /^\d{3,}$/.test(box.text));
  const digitWidth = median(numbers.map(box => box.width / box.text.length)) || USUAL_DIGIT_WIDTH;
  const lines = groupLines(boxes)
    .map(line => ({ y: median(line.map(box => box.y)), fields: joinFields(line, digitWidth) }))
    .filter(line => line.fields.length > 0);
  return isStraight ? lines : plumbColumns(lines);
}
