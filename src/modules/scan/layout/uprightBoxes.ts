import { maxBy, sum } from 'es-toolkit';
import { median } from '@/utils/quantile';
import { shareOf } from '../shareOf';
import type { Word } from '../words';
import { MAX_TEXT_LENGTH, type Box } from './geometry';

/** A word this many text heights from the middle is not on the sheet. */
const MAX_DISTANCE = 1000;

/** The height of a slim digit over its width. */
const MAX_DIGIT_ASPECT = 1.8;
/** Positions are rounded so that float noise from the photo's scale decides nothing. */
const STEPS_PER_HEIGHT = 1021;
/** A recogniser that follows the tilt still leaves its smallest boxes level. */
const MIN_SLANTED_SHARE = 0.2;

interface Direction {
  readonly dx: number;
  readonly dy: number;
}

/** A word's centre, its extent along the text, and its height. */
interface Outline extends Direction {
  readonly text: string;
  readonly x: number;
  readonly y: number;
  readonly height: number;
}

export interface SlantedBox extends Box {
  /** The slope of its top edge. Null where the recogniser's boxes ignore the tilt. */
  readonly slope: number | null;
}

const QUARTER_TURNS: readonly Direction[] = [
  { dx: 1, dy: 0 },
  { dx: 0, dy: 1 },
  { dx: -1, dy: 0 },
  { dx: 0, dy: -1 },
];

/** Recognisers that know Chinese return some marks and digits in their full-width forms. */
const plainText = (text: string): string => text.replace(/[！-～]/g, wide => wide.normalize('NFKC')).trim();

function outlineOf({ text, corners }: Word): Outline {
  const { 0: a, 1: b, 2: c, 3: d } = corners;
  return {
    text: text.length > MAX_TEXT_LENGTH ? '' : plainText(text),
    x: (a[0] + b[0] + c[0] + d[0]) / 4,
    y: (a[1] + b[1] + c[1] + d[1]) / 4,
    dx: (b[0] - a[0] + (c[0] - d[0])) / 2,
    dy: (b[1] - a[1] + (c[1] - d[1])) / 2,
    height: Math.hypot(d[0] - a[0] + (c[0] - b[0]), d[1] - a[1] + (c[1] - b[1])) / 2,
  };
}

const isUsable = ({ text, x, y, dx, dy, height }: Outline): boolean =>
  text !== '' && Number.isFinite(x + y + dx + dy + height) && height > 0 && (dx !== 0 || dy !== 0);

const snap = (length: number): number => Math.round(length * STEPS_PER_HEIGHT) / STEPS_PER_HEIGHT;

/** On a dim photo the boxes can fill the whole line, so the width of the characters limits their height. */
const textHeightOf = (numbers: readonly Outline[]): number =>
  Math.min(
    median(numbers.map(({ height }) => height)),
    median(numbers.map(({ text, dx, dy }) => Math.hypot(dx, dy) / text.length)) * MAX_DIGIT_ASPECT,
  );

/** Undoes the quarter turn, and measures from the middle of the numbers in units of their height. */
function normalise(outlines: readonly Outline[]): Outline[] {
  const withDigits = outlines.filter(({ text }) => /\d.*\d.*\d/.test(text));
  const numbers = withDigits.length > 0 ? withDigits : outlines;
  const unit = textHeightOf(numbers);
  const along = (turn: Direction): number => median(numbers.map(({ dx, dy }) => dx * turn.dx + dy * turn.dy));
  const turn = maxBy(QUARTER_TURNS, along) ?? QUARTER_TURNS[0];
  const cos = turn.dx / unit;
  const sin = turn.dy / unit;
  const middleX = median(numbers.map(({ x, y }) => x * cos + y * sin));
  const middleY = median(numbers.map(({ x, y }) => y * cos - x * sin));
  return outlines.map(({ text, x, y, dx, dy, height }) => ({
    text,
    x: snap(x * cos + y * sin - middleX),
    y: snap(y * cos - x * sin - middleY),
    dx: snap(dx * cos + dy * sin),
    dy: snap(dy * cos - dx * sin),
    height: snap(height / unit),
  }));
}

const isOnSheet = ({ x, y, dx, dy }: Outline): boolean => Math.hypot(x, y, dx, dy) < MAX_DISTANCE;

const byPlace = (first: Outline, second: Outline): number =>
  first.y - second.y || first.x - second.x || first.dx - second.dx || (first.text < second.text ? -1 : 1);

/** The direction of the top edges. Long ones are the most exact, so each weighs by its length squared. */
const tiltOf = (outlines: readonly Outline[]): number =>
  Math.atan2(sum(outlines.map(({ dx, dy }) => dx * dy)), sum(outlines.map(({ dx }) => dx * dx)));

/** Turns the page so that its text reads from left to right, in an order and a scale that owe nothing to the photo. */
export function uprightBoxes(words: readonly Word[]): SlantedBox[] {
  const outlines = normalise(words.map(outlineOf).filter(isUsable)).filter(isOnSheet).sort(byPlace);
  const tilt = tiltOf(outlines);
  const cos = Math.cos(tilt);
  const sin = Math.sin(tilt);
  const followsTilt = shareOf(outlines, ({ dy }) => dy !== 0) >= MIN_SLANTED_SHARE;
  return outlines.map(({ text, x, y, dx, dy }) => ({
    text,
    x: x * cos + y * sin,
    y: y * cos - x * sin,
    width: Math.hypot(dx, dy),
    slope: followsTilt ? (dy * cos - dx * sin) / (dx * cos + dy * sin) : null,
  }));
}
