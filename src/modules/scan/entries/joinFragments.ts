import { last } from 'es-toolkit';
import { byLeft, type Field } from '../layout/geometry';
import type { CutLine } from './cutLine';

/** Printed lines are further apart, both in text heights and in pitches. */
const MAX_STEP = { heights: 1.1, pitches: 0.6 };

const hasDigits = (cell: readonly Field[]): boolean => cell.some(({ text }) => /\d/.test(text));

const countCells = ({ year, monthsCell, earningsCell }: CutLine): number =>
  [year !== null, hasDigits(monthsCell), hasDigits(earningsCell)].filter(Boolean).length;

function join(first: CutLine, second: CutLine): CutLine {
  const [cut, fragment] = countCells(second) > countCells(first) ? [second, first] : [first, second];
  const { year, yearCell } = cut.year || !fragment.year ? cut : fragment;
  const { monthsCell } = hasDigits(cut.monthsCell) ? cut : fragment;
  const { earningsCell, earningsColumn } = hasDigits(cut.earningsCell) ? cut : fragment;
  const fields = [...cut.fields, ...fragment.fields].sort(byLeft);
  return { ...cut, fields, year, yearCell, monthsCell, earningsCell, earningsColumn };
}

/** A lone cell too near a line to be one of its own has slipped out of that line, or is a speck if the line is whole. */
export function joinFragments(cuts: readonly CutLine[], pitch: number): CutLine[] {
  const reach = Math.min(MAX_STEP.heights, MAX_STEP.pitches * pitch);
  const belongTogether = (above: CutLine, below: CutLine): boolean =>
    below.line.y - above.line.y < reach && Math.min(countCells(above), countCells(below)) <= 1;
  const joined: CutLine[] = [];
  for (const cut of cuts) {
    if (joined.length > 0 && belongTogether(last(joined)!, cut)) joined[joined.length - 1] = join(last(joined)!, cut);
    else joined.push(cut);
  }
  return joined;
}
