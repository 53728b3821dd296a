import { groupBy, last, maxBy, minBy, range, sortBy } from 'es-toolkit';
import { MAX_WORDS_PER_PAGE, overlapOf, runsOf, type PlacedText, type Word } from '@/modules/scan';
import { median } from '@/utils/quantile';

/** What pdf.js gives: a letter, a word or a line, placed by a PDF matrix. */
export interface PrintedRun {
  readonly text: string;
  readonly matrix: readonly number[];
  readonly width: number;
}

/** A run on the page turned upright, with y downwards. */
interface Run extends PlacedText {
  readonly baseline: number;
  readonly size: number;
}

/** Directions are told apart in steps of ten degrees. */
const DIRECTIONS = 36;
/** In ems: less than a space, and more than the shift between two prints that make text bold. */
const TOUCHING = 0.15;
/** In ems. */
const DIGIT_HEIGHT = 0.72;
/** Print this many times as large as the figures beside it is no part of their line. */
const WATERMARK_SIZE = 2;
/** pdf.js takes wide letter spacing for spaces. */
const SPACED_OUT = /^\S(?: \S)+$/;
const FIGURE = /^[\d\s.,'€-]+$/;

const angleOf = ({ matrix: [dx, dy] }: PrintedRun): number => Math.atan2(dy, dx);

const directionOf = (run: PrintedRun): number =>
  (Math.round((angleOf(run) * DIRECTIONS) / (2 * Math.PI)) + DIRECTIONS) % DIRECTIONS;

/** Keeps the runs that read in the page's main direction: the others are stamps and notes in the margin. */
function upright(printed: readonly PrintedRun[]): Run[] {
  const main =
    maxBy(Object.values(groupBy(printed, directionOf)), runs => new Set(runs.map(({ text }) => text)).size) ?? [];
  const angle = median(main.map(angleOf));
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)];
  return main.map(run => {
    const [, , upX, upY, x, y] = run.matrix;
    const left = x * cos + y * sin;
    const text = SPACED_OUT.test(run.text) ? run.text.replace(/ /g, '') : run.text;
    return { text, left, right: left + run.width, baseline: x * sin - y * cos, size: Math.abs(upY * cos - upX * sin) };
  });
}

/** Where the two overlap, the second repeats the end of the first. Null if they are not one piece of text. */
function joined(first: Run, second: Run): Run | null {
  const overlap = first.right - second.left;
  if (overlap < -TOUCHING * first.size) return null;
  const right = Math.max(first.right, second.right);
  if (overlap < TOUCHING * first.size) return { ...first, right, text: first.text + second.text };
  const isInside = second.right - first.right < TOUCHING * first.size;
  if (isInside && first.text.includes(second.text)) return first;
  // pdf.js leaves a space where a mark is only printed later.
  if (isInside && /^[.,]$/.test(second.text)) return { ...first, text: first.text.replace(' ', second.text) };
  const expected = (second.text.length * overlap) / (second.right - second.left);
  const repeats = range(1, second.text.length + 1).filter(length => first.text.endsWith(second.text.slice(0, length)));
  const repeated = minBy(repeats, length => Math.abs(length - expected));
  return repeated ? { ...first, right, text: first.text + second.text.slice(repeated) } : null;
}

function joinLine(line: readonly Run[]): Run[] {
  const runs: Run[] = [];
  for (const run of sortBy(line, ['left'])) {
    const whole = runs.length > 0 && joined(last(runs)!, run);
    if (whole) runs[runs.length - 1] = whole;
    else runs.push(run);
  }
  return runs;
}

/** Puts together what was printed letter by letter, and keeps one of two prints. */
function joinRuns(runs: readonly Run[]): Run[] {
  const sharesLine = ([first]: Run[], run: Run): boolean => run.baseline - first.baseline < TOUCHING * run.size;
  return Object.values(groupBy(runs, ({ size }) => Math.round(size)))
    .flatMap(alike => runsOf(sortBy(alike, ['baseline']), sharesLine))
    .flatMap(joinLine);
}

const topOf = ({ baseline, size }: Run): number => baseline - DIGIT_HEIGHT * size;

const liesAcross = (run: Run, figure: Run): boolean =>
  topOf(run) < figure.baseline &&
  topOf(figure) < run.baseline &&
  (run.size >= WATERMARK_SIZE * figure.size ||
    (run.size !== figure.size && overlapOf(run, figure) > TOUCHING * run.size));

const isRaisedAfter = (figure: Run, run: Run): boolean =>
  run.size < figure.size &&
  Math.abs(run.left - figure.right) < run.size &&
  run.baseline < figure.baseline &&
  run.baseline > topOf(figure);

/** Leaves out the numbers of footnotes, and a level watermark, which shows by lying across a figure somewhere. */
function withoutMarks(runs: readonly Run[]): Run[] {
  const figures = runs.filter(({ text }) => FIGURE.test(text));
  const marks = runs.filter(run => !FIGURE.test(run.text) && figures.some(figure => liesAcross(run, figure)));
  const isMark = (run: Run): boolean => marks.some(({ text, size }) => text === run.text && size === run.size);
  return runs.filter(
    run => !isMark(run) && !(run.text.length <= 2 && figures.some(figure => isRaisedAfter(figure, run))),
  );
}

function wordOf(run: Run): Word {
  const { text, left, right, baseline } = run;
  const top = topOf(run);
  return {
    text,
    corners: [
      [left, top],
      [right, top],
      [right, baseline],
      [left, baseline],
    ],
  };
}

/** The text that a reader sees on the page, each piece once. */
export function wordsOfRuns(printed: readonly PrintedRun[]): Word[] {
  const runs = joinRuns(upright(printed));
  return (runs.length > MAX_WORDS_PER_PAGE ? runs : withoutMarks(runs)).map(wordOf);
}
