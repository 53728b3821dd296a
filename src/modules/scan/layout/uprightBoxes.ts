import { sumBy } from 'es-toolkit';
import { median } from '@/utils/quantile';
import { shareOf } from '../shareOf';
import type { Word } from '../words';
import { MAX_TEXT_LENGTH, type Box } from './geometry';

/** A word this many text heights from the middle is not on the sheet. */
const MAX_DISTANCE = 1000;

/** The height of a slim digit over its width. */
const MAX_DIGIT_ASPECT = 1.8;
/** A recogniser that follows the tilt still leaves its smallest boxes level. */
const MIN_SLANTED_SHARE = 0.2;

/** With the direction of its top edge, which is zero where the recogniser's boxes ignore the tilt. */
export interface SlantedBox extends Box {
  readonly dx: number;
  readonly dy: number;
}

/** A word as it lies on the photo. */
type Outline = SlantedBox & { readonly height: number };

/** Recognisers that know Chinese return some marks and digits in their full-width forms. */
const plainText = (text: string): string => text.replace(/[！-～]/g, wide => wide.normalize('NFKC'));

function outlineOf({ text, corners }: Word): Outline {
  const { 0: a, 1: b, 2: c, 3: d } = corners;
  const dx = (b[0] - a[0] + (c[0] - d[0])) / 2;
  const dy = (b[1] - a[1] + (c[1] - d[1])) / 2;
  return {
    text: text.length > MAX_TEXT_LENGTH ? '' : plainText(text),
    x: (a[0] + b[0] + c[0] + d[0]) / 4,
    y: (a[1] + b[1] + c[1] + d[1]) / 4,
    dx,
    dy,
    width: Math.hypot(dx, dy),
    height: Math.hypot(d[0] - a[0] + (c[0] - b[0]), d[1] - a[1] + (c[1] - b[1])) / 2,
  };
}

const isUsable = ({ text, x, y, height }: Outline): boolean => text !== '' && Number.isFinite(x + y + height);

/** On a dim photo the boxes can fill the whole line, so the width of the characters limits their height. */
const textHeightOf = (numbers: readonly Outline[]): number =>
  Math.min(
    median(numbers.map(({ height }) => height)),
    median(numbers.map(({ text, width }) => width / text.length)) * MAX_DIGIT_ASPECT,
  );

/** Measures from the middle of the words, in heights of their digits. */
function normalise(outlines: readonly Outline[]): SlantedBox[] {
  const unit = textHeightOf(outlines.filter(({ text }) => /\d.*\d.*\d/.test(text))) || textHeightOf(outlines);
  const [middleX, middleY] = [median(outlines.map(({ x }) => x)), median(outlines.map(({ y }) => y))];
  return outlines.map(({ text, x, y, dx, dy, width }) => ({
    text,
    x: (x - middleX) / unit,
    y: (y - middleY) / unit,
    dx: dx / unit,
    dy: dy / unit,
    width: width / unit,
  }));
}

const isOnSheet = ({ x, y, width }: Box): boolean => Math.hypot(x, y, width) < MAX_DISTANCE;

/** Turns the page the way that its boxes' top edges point. Long ones are the most exact, so they weigh the most. */
export function uprightBoxes(words: readonly Word[]): SlantedBox[] {
  const boxes = normalise(words.map(outlineOf).filter(isUsable)).filter(isOnSheet);
  const [run, rise] = [sumBy(boxes, ({ dx, width }) => dx * width), sumBy(boxes, ({ dy, width }) => dy * width)];
  const angle = Math.atan2(rise, run);
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)];
  const slant = Number(shareOf(boxes, ({ dx, dy }) => dx * dy !== 0) >= MIN_SLANTED_SHARE);
  return boxes.map(({ text, x, y, dx, dy, width }) => ({
    text,
    width,
    x: x * cos + y * sin,
    y: y * cos - x * sin,
    dx: (dx * cos + dy * sin) * slant,
    dy: (dy * cos - dx * sin) * slant,
  }));
}
