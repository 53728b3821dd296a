import { lastOf } from '@/utils/lists';
import { byLeft, type Field } from '../layout/geometry';
import type { Row } from './row';

/** Printed lines are further apart, both in text heights and in pitches. */
const MAX_STEP = { heights: 1.1, pitches: 0.6 };

const hasDigits = (cell: readonly Field[]): boolean => cell.some(({ text }) => /\d/.test(text));

const countCells = ({ year, monthsCell, earningsCell }: Row): number =>
  [year !== null, hasDigits(monthsCell), hasDigits(earningsCell)].filter(Boolean).length;

function join(first: Row, second: Row): Row {
  const [row, fragment] = countCells(second) > countCells(first) ? [second, first] : [first, second];
  const { year, yearCell } = row.year || !fragment.year ? row : fragment;
  const { monthsCell } = hasDigits(row.monthsCell) ? row : fragment;
  const { earningsCell, earningsColumn } = hasDigits(row.earningsCell) ? row : fragment;
  const fields = [...row.fields, ...fragment.fields].sort(byLeft);
  return { ...row, fields, year, yearCell, monthsCell, earningsCell, earningsColumn };
}

/** A lone cell too near a line to be one of its own has slipped out of that line, or is a speck if the line is whole. */
export function joinFragments(rows: readonly Row[], pitch: number): Row[] {
  const reach = Math.min(MAX_STEP.heights, MAX_STEP.pitches * pitch);
  const belongTogether = (above: Row, below: Row): boolean =>
    below.line.y - above.line.y < reach && Math.min(countCells(above), countCells(below)) <= 1;
  const joined: Row[] = [];
  for (const row of rows) {
    if (joined.length > 0 && belongTogether(lastOf(joined), row)) joined[joined.length - 1] = join(lastOf(joined), row);
    else joined.push(row);
  }
  return joined;
}
