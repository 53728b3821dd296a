import { range } from 'es-toolkit';
import { parseStatement, readPage } from '@/modules/scan';
import { inventStatement } from '../../../dev/statements/inventStatement';
import { mapCorners } from '../../../dev/statements/photograph';
import { context, pageOf, read, summarise } from './typedPages';

const TEXT = range(30)
  .map(index => `${1990 + index}   12   0   ${30 + index}.000,00`)
  .join('\n');

test('follows columns that lean against their lines', () => {
  const words = pageOf(TEXT).words.map(word => mapCorners(word, ([x, y]) => [x + 0.15 * y, y]));
  expect(summarise(parseStatement([{ words }], context))).toEqual(read(TEXT));
});

test("does not shift a column by one line, where the boxes' own edges rule that out", () => {
  const { input, expected } = inventStatement(849);
  expect(parseStatement(input.pages, input).rows).toMatchObject(
    expected.map(({ legible, ...year }) => (legible ? year : {})),
  );
});

/** Tesseract moves its boxes with the page, and does not turn them. */
const inLevelBoxes = (text, move) =>
  pageOf(text).words.map(word => {
    const [from, to] = [word.corners[0], move(word.corners[0])];
    return mapCorners(word, ([x, y]) => [x + to[0] - from[0], y + to[1] - from[1]]);
  });

const WIDE = TEXT.replaceAll('   ', ' '.repeat(20));

test.each([
  ['a steep tilt that the boxes do not show', TEXT, ([x, y]) => [x, y + 0.17 * x]],
  ['lines that fan out', WIDE, ([x, y]) => [x, y + ((y - 540) / 9000) * x]],
])('follows %s', (_, text, move) => {
  expect(summarise(parseStatement([{ words: inLevelBoxes(text, move) }], context))).toEqual(read(TEXT));
});

test('a space in the page does not bend the lines beside it', () => {
  const line = `2010${' '.repeat(60)}12`;
  const { lines } = readPage(pageOf(`${line}${'\n'.repeat(40)}Exemple`));
  expect(lines[1].y - lines[0].y).toBeCloseTo((40 * 36) / 20);
});

describe('upright columns stay where they are', () => {
  const leftEdges = page => readPage(page).lines.map(({ fields }) => fields[0].left.toFixed(1));

  test.each([
    ['beside amounts that grow', '2010     900\n2011    9000\n2012   90000'],
    ['beside names that are indented', '2010  12  Muster\n2011  12   Muster\n2012  12    Muster'],
    ['beside one figure that is out of line', `${'2010   40\n'.repeat(5)}2011    40`],
    ['around a line with one number', 'x  2010  12\nx   2011\nx    2012\nx     2013'],
  ])('%s', (_, text) => {
    expect(new Set(leftEdges(pageOf(text))).size).toBe(1);
  });

  test('in a PDF, whatever stands beside them', () => {
    expect(new Set(leftEdges({ ...pageOf('x  2010  12\nx   2011  12\nx    2012  12'), isExact: true })).size).toBe(1);
  });
});

test("a PDF's lines are never taken to slope", () => {
  const steps = ['aaa', `${' '.repeat(60)}bbb`, `${' '.repeat(120)}ccc`].join('\n');
  expect(readPage({ ...pageOf(steps), isExact: true }).lines).toHaveLength(3);
});
