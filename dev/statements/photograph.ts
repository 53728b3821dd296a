import { range } from 'es-toolkit';
import type { Point, RecognisedPage, Word } from '@/modules/scan';
import type { Layout } from './layout';
import type { Random } from './random';
import { textWidth, type Print } from './typeset';

export interface Camera {
  /** A box for each word, as from ML Kit and Tesseract, or for each cell, as from PaddleOCR. */
  readonly boxes: 'words' | 'cells';
  /** Tesseract's boxes stay level on a tilted page. */
  readonly followsTilt: boolean;
  readonly maxTiltDegrees: number;
  /** How much larger one edge of the sheet may appear than the opposite one. */
  readonly maxPerspective: number;
  /** The share of the cells that are misread or dropped. */
  readonly errorRate: number;
  /** Whether ruled lines and shadows are read as characters. */
  readonly debris: boolean;
}

const DEBRIS = ['|', '|', '—', '_', ']', '.', 'ee', 'a', '4', 'I'];
/** In ems. */
const BOX = { height: 0.8, cellPadding: 0.1, jitter: 0.05 };
const PIXELS_PER_EM = 24;
const MAX_SHEAR = 0.05;

export function randomCamera(random: Random): Camera {
  const followsTilt = random.chance(0.6);
  return {
    boxes: followsTilt && random.chance(0.5) ? 'cells' : 'words',
    followsTilt,
    maxTiltDegrees: followsTilt ? 20 : 6,
    maxPerspective: random.pick([0, 0.06, 0.15]),
    errorRate: random.pick([0, 0, 0.01, 0.05]),
    debris: random.chance(0.25),
  };
}

export const mapCorners = ({ text, corners: [a, b, c, d] }: Word, move: (point: Point) => Point): Word => ({
  text,
  corners: [move(a), move(b), move(c), move(d)],
});

export const turnQuarters = ([x, y]: Point, quarters: number): Point =>
  quarters === 0 ? [x, y] : turnQuarters([-y, x], quarters - 1);

export const rectangle = (text: string, left: number, top: number, right: number, bottom: number): Word => ({
  text,
  corners: [
    [left, top],
    [right, top],
    [right, bottom],
    [left, bottom],
  ],
});

function levelBox({ text, corners }: Word): Word {
  const [xs, ys] = [corners.map(([x]) => x), corners.map(([, y]) => y)];
  return rectangle(text, Math.min(...xs), Math.min(...ys), Math.max(...xs), Math.max(...ys));
}

const splitAtSpaces = ({ text, left, y }: Print, layout: Layout): Print[] =>
  Array.from(text.matchAll(/\S+/g), word => ({
    text: word[0],
    left: left + textWidth(text.slice(0, word.index), layout),
    y,
  }));

/** Pieces of rules beside the cells, and specks along the sheet's edges. */
function debrisOn(sheet: readonly Print[], width: number, height: number, random: Random): Print[] {
  const rules = sheet
    .filter(() => random.chance(0.1))
    .map(({ left, y }) => ({ text: random.pick(['|', '[']), left: left - 0.9, y }));
  const specks = range(1, 26).map(() => ({
    text: random.pick(DEBRIS),
    left: random.pick([-6, width + 6]) + random.between(-1, 1),
    y: random.between(0, height),
  }));
  return [...rules, ...specks];
}

function lensOf(width: number, height: number, camera: Camera, random: Random): (point: Point) => Point {
  const either = (limit: number): number => random.between(-limit, limit);
  const tilt = (either(camera.maxTiltDegrees) * Math.PI) / 180;
  const [yaw, nod, shear] = [either(camera.maxPerspective / 2), either(camera.maxPerspective), either(MAX_SHEAR)];
  return ([left, top]) => {
    const [x, y] = [left - width / 2, top - height / 2];
    const scale = PIXELS_PER_EM / (1 + (yaw * x) / width + (nod * y) / height);
    const [u, v] = [(x + shear * y) * scale, y * scale];
    return [Math.round(u * Math.cos(tilt) - v * Math.sin(tilt)), Math.round(u * Math.sin(tilt) + v * Math.cos(tilt))];
  };
}

/** The boxes that a recogniser would return for a photo of the sheet. */
export function photograph(sheet: readonly Print[], layout: Layout, camera: Camera, random: Random): RecognisedPage {
  const width = Math.max(...sheet.map(({ text, left }) => left + textWidth(text, layout)));
  const height = Math.max(...sheet.map(({ y }) => y));
  const lens = lensOf(width, height, camera, random);
  const quarters = random.integer(0, 3);
  const padding = camera.boxes === 'cells' ? BOX.cellPadding : 0;
  const margin = (): number => padding + random.between(-BOX.jitter, BOX.jitter);

  const words = [...sheet, ...(camera.debris ? debrisOn(sheet, width, height, random) : [])]
    .flatMap(print => (camera.boxes === 'words' ? splitAtSpaces(print, layout) : print))
    .map(({ text, left, y }) => {
      const [top, right] = [y - BOX.height / 2, left + textWidth(text, layout)];
      return mapCorners(
        rectangle(text, left - margin(), top - margin(), right + margin(), top + BOX.height + margin()),
        lens,
      );
    })
    .map(word => mapCorners(camera.followsTilt ? word : levelBox(word), point => turnQuarters(point, quarters)));
  return { words: random.shuffle(words) };
}
