import { maxBy, windowed } from 'es-toolkit';
import { bestAbove } from '../bestAbove';
import {
  byLeft,
  centreOf,
  isFreeNumeric,
  overlapOf,
  spansBetween,
  textOf,
  widthOf,
  within,
  type Field,
  type Line,
  type PlacedText,
} from '../layout/geometry';
import { countHeadingTopics, lettersOf } from '../text/vocabulary';
import type { Column } from './findColumns';
import type { Grid } from './findGrids';

/** A carry-over, a section's title and a year's last lines may stand between the headings and the first year. */
const LINES_SEARCHED = 7;
/** In text heights: the lines of one heading are no further apart. */
const MAX_LEADING = 2.6;

const isHeadingLike = (line: Line): boolean => line.fields.filter(isFreeNumeric).length < 2;

/** The line above the grid that names the most columns, with those that its headings run on to. */
export function findHeadingLines(lines: readonly Line[], { body }: Grid): Line[] {
  const end = lines.indexOf(body[0].line);
  const above = lines.slice(Math.max(0, end - LINES_SEARCHED), end).filter(isHeadingLike);
  const scoreOf = ({ fields }: Line): number =>
    countHeadingTopics(lettersOf(textOf(fields))) * fields.filter(field => !field.inProse).length;
  const main = bestAbove(2, [...above].reverse(), scoreOf);
  return main ? above.filter(line => Math.abs(line.y - main.y) <= MAX_LEADING) : [];
}

/** Headings that ran together are cut between their columns, at the widest space. */
function divide(phrase: Field, columns: readonly Column[]): PlacedText[][] {
  const shift = phrase.left - phrase.words[0].left;
  const words = phrase.words.map(({ text, left, right }) => ({ text, left: left + shift, right: right + shift }));
  const spaces = windowed(words, 2).map(([before, after]) => ({ left: before.right, right: after.left }));
  const cuts = windowed(columns, 2).map(([first, second]) => {
    const between = spaces.filter(space => space.left > centreOf(first) && space.right < centreOf(second));
    return centreOf(maxBy(between, widthOf) ?? { left: first.right, right: second.left });
  });
  return spansBetween(cuts).map(span => within(span, words));
}

/** Gives each column the words that stand above it. Headings above no figures go in order to the columns left without. */
export function assignHeadings(fields: readonly Field[], grid: Grid): ReadonlyMap<Column, string> {
  const columns = [grid.yearColumn, ...grid.columns].sort(byLeft);
  const parts = fields.flatMap(field => {
    const below = columns.filter(column => overlapOf(column, field) > 0);
    return divide(field, below).map((words, index) => ({ field, column: below[index], text: textOf(words) }));
  });
  const headings = new Map(columns.map(column => [column, textOf(parts.filter(part => part.column === column))]));
  const adrift = parts.filter(({ column }) => !column);
  const bare = columns.filter(column => headings.get(column) === '');
  if (adrift.length === bare.length) bare.forEach((column, index) => headings.set(column, adrift[index].text));
  return headings;
}
