import { range } from 'es-toolkit';
import fc from 'fast-check';
import { MAX_WORDS_PER_PAGE, parseStatement } from '@/modules/scan';
import { inventStatement } from '../../../dev/statements/inventStatement';
import { mapCorners, rectangle, turnQuarters } from '../../../dev/statements/photograph';
import { createRandom } from '../../../dev/statements/random';
import { context } from './typedPages';

const seeds = fc.noShrink(fc.nat(999_999));

describe('the result does not depend on', () => {
  test.each([
    ['the order of the words', seeds, (words, seed) => createRandom(seed).shuffle(words)],
    [
      'the scale',
      fc.double({ min: 1e-4, max: 1e3, noNaN: true }),
      (words, scale) => words.map(word => mapCorners(word, ([x, y]) => [x * scale, y * scale])),
    ],
    [
      'quarter turns',
      fc.integer({ min: 1, max: 3 }),
      (words, quarters) => words.map(word => mapCorners(word, point => turnQuarters(point, quarters))),
    ],
  ])('%s', (_, amounts, change) => {
    const property = fc.property(seeds, amounts, (seed, amount) => {
      const { input } = inventStatement(seed);
      const changed = input.pages.map(({ words }) => ({ words: change(words, amount) }));
      expect(parseStatement(changed, input)).toEqual(parseStatement(input.pages, input));
    });
    fc.assert(property, { numRuns: 20 });
  });

  test('the order of the pages', () => {
    const property = fc.property(seeds, seed => {
      const { input } = inventStatement(seed, { linesPerTable: 14, errorRate: 0 });
      expect(parseStatement(input.pages.toReversed(), input).rows).toEqual(parseStatement(input.pages, input).rows);
    });
    fc.assert(property, { numRuns: 20 });
  });
});

describe('a well-formed result comes from', () => {
  function expectWellFormed(pages) {
    const statement = parseStatement(pages, context);
    const isValid = ({ year, months, earnings, confidence, doubts }, index) =>
      year > (statement.rows[index - 1]?.year ?? 0) &&
      (months === null ? doubts.months : range(13).includes(months)) &&
      (earnings === null ? doubts.earnings : Number.isFinite(earnings) && earnings >= 0) &&
      confidence >= 0 &&
      confidence <= 1;
    expect(statement.rows.filter((row, index) => !isValid(row, index))).toEqual([]);
    expect(statement.pages).toHaveLength(pages.length);
  }

  const text = fc.oneof(
    fc.string({ unit: 'binary' }),
    fc.integer({ min: 1990, max: 2000 }).map(String),
    fc.nat(13).map(String),
    fc.constantFrom(
      '40.000,00',
      '-500,00',
      '0,00',
      '1.200.000',
      'Total',
      'Report',
      'LUF',
      'Mois',
      'Jahr',
      '01.01-31.12',
      '-',
      '9'.repeat(100_000),
    ),
  );
  const point = fc.tuple(fc.double(), fc.double());
  const wildWord = fc.record({ text, corners: fc.tuple(point, point, point, point) });
  const cellAt = (content, column, row) => rectangle(content, column * 150, row * 36, column * 150 + 60, row * 36 + 20);
  const gridWord = fc.tuple(text, fc.nat(4), fc.nat(8)).map(cell => cellAt(...cell));
  const words = fc.array(fc.oneof(wildWord, { arbitrary: gridWord, weight: 8 }), { maxLength: 60, size: 'max' });

  test('any list of words', () => {
    fc.assert(fc.property(fc.array(fc.record({ words }), { maxLength: 3 }), expectWellFormed), { numRuns: 300 });
  });

  test('a statement with half its cells misread and any words added', () => {
    const property = fc.property(seeds, words, (seed, added) => {
      const { pages } = inventStatement(seed, { errorRate: 0.5 }).input;
      expectWellFormed(pages.map(page => ({ words: [...page.words, ...added] })));
    });
    fc.assert(property, { numRuns: 40 });
  });

  test.each([1, 3, 12, 54, 240, MAX_WORDS_PER_PAGE])('the most words that a page may have, %i to a line', perLine => {
    const contents = index => [String(1990 + (index % 31)), '12', `${20 + (index % 17)}.000,00`][index % 3];
    const boxAt = (index, column, row) =>
      rectangle(contents(index), column * 100, row * 22, column * 100 + 60, row * 22 + 20);
    expectWellFormed([
      {
        words: range(MAX_WORDS_PER_PAGE).map(index => boxAt(index, index % perLine, Math.floor(index / perLine))),
      },
    ]);
  });
});
