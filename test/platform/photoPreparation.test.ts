import { range, sum } from 'es-toolkit';
import { cutOut } from '@/modules/platform/recognition/preparation/cutOut';
import { closeGaps, dilate } from '@/modules/platform/recognition/preparation/filters';
import { findShapes } from '@/modules/platform/recognition/preparation/findShapes';
import { flattenLight } from '@/modules/platform/recognition/preparation/flattenLight';
import { measureText } from '@/modules/platform/recognition/preparation/measureText';
import { preparePage, turnUpsideDown } from '@/modules/platform/recognition/preparation/preparePage';
import { blankRaster, crop, fillBox, invert, maskFrom } from '@/modules/platform/recognition/preparation/raster';
import { removeRules } from '@/modules/platform/recognition/preparation/removeRules';
import { resample } from '@/modules/platform/recognition/preparation/resample';
import { readCell } from '@/modules/platform/recognition/tesseract/readCell';
import { readPage } from '@/modules/platform/recognition/tesseract/readPage';

const [WIDTH, HEIGHT, TEXT_HEIGHT, LETTER_PITCH] = [400, 220, 16, 11];
const ROWS = [50, 85, 120, 155];
const COLUMNS = [
  { left: 90, letters: 4 },
  { left: 190, letters: 1 },
  { left: 250, letters: 9 },
];

/** A table of years, lone digits and amounts, in which every letter is an L. */
function tableInk() {
  const ink = blankRaster(WIDTH, HEIGHT);
  const lefts = COLUMNS.flatMap(({ left, letters }) => range(letters).map(i => left + i * LETTER_PITCH));
  for (const top of ROWS) {
    for (const left of lefts) {
      fillBox(ink, { left, top, width: 2, height: TEXT_HEIGHT }, 220);
      fillBox(ink, { left, top: top + TEXT_HEIGHT - 2, width: 7, height: 2 }, 220);
    }
  }
  return ink;
}

function withRules(ink) {
  for (const top of [40, 75, 110, 145, 180]) fillBox(ink, { left: 80, top, width: 282, height: 2 }, 220);
  for (const left of [80, 150, 210, 360]) fillBox(ink, { left, top: 40, width: 2, height: 142 }, 220);
  return ink;
}

const repaint = (photo, paint) => ({
  ...photo,
  data: photo.data.map((value, i) => paint(value, i % WIDTH, Math.floor(i / WIDTH))),
});
const inShadow = photo => repaint(photo, (value, x) => (x < 220 ? value : value * 0.4) - (x % 3));
const onCloth = photo => repaint(photo, (value, x, y) => (x >= 56 ? value : x % 7 < 2 && y % 18 < 13 ? 10 : 90));
const rasterOf = (...rows) => ({
  width: rows[0].length,
  height: rows.length,
  data: Uint8ClampedArray.from(rows.join('')),
});
const differences = (a, b) => a.data.filter((value, i) => value !== b.data[i]).length;

describe('pixels', () => {
  test('dilating reaches as far as the radius, and not round the edge', () => {
    expect(dilate(rasterOf('0000001', '0000000', '0000000'), 5, 1)).toEqual(rasterOf('0111111', '0111111', '0000000'));
  });

  test('closing fills narrow gaps alone', () => {
    expect(closeGaps(rasterOf('0010010001'), 1, 0)).toEqual(rasterOf('0011110001'));
  });

  test('shapes join at corners, and not round the edge', () => {
    expect(findShapes(rasterOf('1001', '1010'))).toMatchObject([
      { left: 0, top: 0, width: 1, height: 2 },
      { left: 2, top: 0, width: 2, height: 2 },
    ]);
  });

  test('a crop past the edges is padded', () => {
    expect(crop(rasterOf('12', '34'), { left: -1, top: 1, width: 4, height: 2 })).toEqual(rasterOf('0340', '0000'));
  });
});

test('flattening takes out a hard shadow and keeps the print in it', () => {
  const ink = flattenLight(inShadow(invert(tableInk())));
  expect(differences(maskFrom(ink, 128), maskFrom(tableInk(), 128))).toBe(0);
});

test.each([-40, -6, 0, 3, 85])('measures text that is turned by %i degrees', degrees => {
  const { angle, height } = measureText(maskFrom(resample(tableInk(), (-degrees * Math.PI) / 180, 1), 60));
  expect(Math.abs((angle * 180) / Math.PI - degrees)).toBeLessThan(2.5);
  expect(Math.abs(height - TEXT_HEIGHT)).toBeLessThan(4);
});

test('level words that each start with a capital do not tilt the page', () => {
  const ink = tableInk();
  for (const top of ROWS) for (const left of [90, 250]) fillBox(ink, { left, top: top - 6, width: 7, height: 6 }, 220);
  expect(measureText(maskFrom(ink, 60)).angle).toBe(0);
});

test('words that run in every direction are no text', () => {
  const word = crop(tableInk(), { left: 240, top: 40, width: 120, height: 36 });
  const turned = range(31).map(step =>
    crop(resample(word, step / 10, 1), { left: 0, top: 0, width: 140, height: 140 }),
  );
  const data = Uint8ClampedArray.from(turned.flatMap(tile => [...tile.data]));
  expect(measureText(maskFrom({ width: 140, height: 140 * turned.length, data }, 60))).toBeUndefined();
});

test('removing the rules leaves exactly the letters', () => {
  const ruled = withRules(tableInk());
  expect(differences(removeRules(ruled, maskFrom(ruled, 128), TEXT_HEIGHT), tableInk())).toBe(0);
});

test('letters that run together along their feet are no rule', () => {
  const ink = tableInk();
  fillBox(ink, { left: 250, top: 64, width: 95, height: 2 }, 220);
  expect(differences(removeRules(ink, maskFrom(ink, 128), TEXT_HEIGHT), ink)).toBe(0);
});

describe('a prepared page', () => {
  test.each([
    ['flat', () => invert(tableInk())],
    ['ruled, in shadow', () => inShadow(invert(withRules(tableInk())))],
    ['ruled and tilted', () => invert(resample(withRules(tableInk()), 0.1, 1))],
    ['on its side', () => invert(resample(tableInk(), Math.PI / 2, 1))],
    ['light on dark', () => withRules(tableInk())],
    ['dark above and light below', () => repaint(tableInk(), (value, x, y) => (y < 110 ? value : 255 - value))],
    ['on a patterned cloth', () => onCloth(invert(tableInk()))],
  ])('has every cell of a table that is %s, and nothing else', (_, photo) => {
    const { ink, cells } = preparePage(photo());
    const letters = cells.map(cell => findShapes(maskFrom(crop(ink, cell), 100)).length);
    expect(letters.sort().join('')).toBe('111144449999');
  });

  test.each([
    [1, 1],
    [300, 1],
    [80, 60],
  ])('has no cells for an empty photo of %i by %i', (width, height) => {
    expect(preparePage(blankRaster(width, height)).cells).toEqual([]);
    expect(preparePage(invert(blankRaster(width, height))).cells).toEqual([]);
  });
});

describe('reading', () => {
  const cell = { left: 90, top: 50, width: 40, height: TEXT_HEIGHT };
  const page = { ink: tableInk(), cells: [cell] };
  const reading = (text, confidence) => ({ confidence, words: [{ text, start: 24, end: 84 }] });

  /** Knows an upright L by its foot. */
  async function readLs({ data }) {
    const middle = Math.floor(data.length / 2);
    return sum(data.slice(middle)) > sum(data.slice(0, middle)) ? reading('LLLL', 95) : reading('7777', 40);
  }

  test('a cutting has full contrast, and knows its place on the page', () => {
    const faint = repaint(tableInk(), value => value / 4);
    const { ink, toPageX } = cutOut(faint, cell, { height: 32, stretch: 1.25, thinning: 0.1 });
    const letters = findShapes(maskFrom(ink, 200));
    expect(letters).toHaveLength(4);
    expect(toPageX(Math.min(...letters.map(({ left }) => left)))).toBeCloseTo(cell.left, 0);
  });

  test('a page gives the same words upside down', async () => {
    const words = await readPage(page, readLs);
    expect(words).toMatchObject([{ text: 'LLLL' }]);
    expect(await readPage(turnUpsideDown(page), readLs)).toEqual(words);
  });

  test.each([
    ['a sure reading stands', [reading('7', 90)], ['7']],
    ['an unsure one is tried until one is sure', [reading('?', 40), reading('7', 90)], ['7']],
    ['the surest of three unsure ones stands', [reading('?', 40), reading('7', 70), reading('/', 60)], ['7']],
    ['the remains of a rule are dropped', [reading('|', 90)], []],
  ])('%s', async (_, readings, texts) => {
    const readLine = jest.fn();
    readings.forEach(next => readLine.mockResolvedValueOnce(next));
    const words = await readCell(page.ink, cell, readLine);
    expect(words.map(({ text }) => text)).toEqual(texts);
    expect(readLine).toHaveBeenCalledTimes(readings.length);
  });

  test('a pattern in which nothing is legible is given up after the trial', async () => {
    const readLine = jest.fn(async () => reading('~', 55));
    expect(await readPage({ ...page, cells: Array(900).fill(cell) }, readLine)).toEqual([]);
    expect(readLine).toHaveBeenCalledTimes(24);
  });

  test('a pattern of countless cells is not read', async () => {
    expect(await readPage({ ...page, cells: Array(5000).fill(cell) }, readLs)).toEqual([]);
  });
});
