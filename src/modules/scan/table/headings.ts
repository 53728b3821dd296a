import { last, maxBy, windowed } from 'es-toolkit';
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
  type Span,
} from '../layout/geometry';
import { runsOf } from '../runsOf';
import { countHeadingTopics, lettersOf } from '../text/vocabulary';
import type { Column } from './findColumns';
import type { Grid } from './findGrids';

/** A carry-over, a section's title and a year's last lines may stand between the headings and the first year. */
const LINES_SEARCHED = 7;
/** In text heights: the lines of one heading are no further apart. */
const MAX_LEADING = 2.6;
/** In text heights: a heading that is aligned differently from its figures still ends this near them. */
const MAX_OFFSET = 12;
/** A space that is a tenth of a text height wider outweighs two text heights of misalignment. */
const ALIGNMENT_WEIGHT = 0.05;

const isHeadingLike = (line: Line): boolean => line.fields.filter(isFreeNumeric).length < 2;

/** The line above the grid that names the most columns, with those that its headings run on to. */
export function findHeadingLines(lines: readonly Line[], { body }: Grid): Line[] {
  const end = lines.indexOf(body[0].line);
  const above = lines.slice(Math.max(0, end - LINES_SEARCHED), end).filter(isHeadingLike);
  const scoreOf = ({ fields }: Line): number =>
    countHeadingTopics(lettersOf(textOf(fields))) * Math.min(3, fields.filter(field => !field.inProse).length);
  const main = bestAbove(2, [...above].reverse(), scoreOf);
  return main ? above.filter(line => Math.abs(line.y - main.y) <= MAX_LEADING) : [];
}

const nearest = (columns: readonly Column[], span: Span): Column | undefined =>
  bestAbove(-MAX_OFFSET, columns, column => overlapOf(column, span));

/** Headings that ran together are cut at their widest space or, failing that, where they line up with a column. */
function divide(phrase: Field, columns: readonly Column[]): PlacedText[][] {
  const shift = phrase.left - phrase.words[0].left;
  const words = phrase.words.map(({ text, left, right }) => ({ text, left: left + shift, right: right + shift }));
  const spaces = windowed(words, 2).map(([before, after]) => ({ left: before.right, right: after.left }));
  const cuts = windowed(columns, 2).map(([first, second]) => {
    const between = spaces.filter(space => space.left > centreOf(first) && space.right < centreOf(second));
    const offsetOf = ({ left, right }: Span): number =>
      Math.min(Math.abs(left - first.right), Math.abs(right - second.left));
    const cut = maxBy(between, space => widthOf(space) - ALIGNMENT_WEIGHT * offsetOf(space));
    return centreOf(cut ?? { left: first.right, right: second.left });
  });
  return spansBetween(cuts).map(span => within(span, words));
}

/** Keeps "Index 100" together. */
const withNumbersInProse = (fields: readonly Field[]): Field[] =>
  runsOf(fields, (run, field) => field.inProse && field.kind === 'number' && field.left > last(run)!.left).map(run => ({
    ...run[0],
    text: textOf(run),
    right: last(run)!.right,
    words: run.flatMap(({ words }) => words),
  }));

/** Gives each column the words that stand above it. Headings above no figures go to the columns left without. */
export function assignHeadings(fields: readonly Field[], grid: Grid): ReadonlyMap<Column, string> {
  const columns = [grid.yearColumn, ...grid.columns].sort(byLeft);
  const texts = new Map<Column, string>();
  const add = (column: Column, text: string): void => {
    if (text !== '') texts.set(column, `${texts.get(column) ?? ''} ${text}`);
  };

  const adrift: Field[] = [];
  for (const field of withNumbersInProse(fields)) {
    const below = columns.filter(column => overlapOf(column, field) > 0);
    if (below.length === 0) adrift.push(field);
    else divide(field, below).forEach((words, index) => add(below[index], textOf(words)));
  }
  const bare = columns.filter(column => !texts.has(column));
  const stacks = runsOf([...adrift].sort(byLeft), (stack, field) => overlapOf(last(stack)!, field) > 0);
  bare.forEach((column, index) => {
    const isAbove = ([field]: Field[], place: number): boolean =>
      stacks.length === bare.length ? place === index : nearest(bare, field) === column;
    const own = bestAbove(-MAX_OFFSET, stacks.filter(isAbove), ([field]) => overlapOf(column, field));
    if (own) add(column, textOf(adrift.filter(field => own.includes(field))));
  });
  return texts;
}
