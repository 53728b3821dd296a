import { MAX_WORDS_PER_PAGE, readPage } from '@/modules/scan';
import { mapCorners, rectangle } from '../../../dev/statements/photograph';
import { pageOf, parse } from './typedPages';

/** Bars part the fields and semicolons the lines. A tilde marks a field that stands in prose. */
const fieldsOf = words =>
  readPage({ words })
    .lines.map(({ fields }) => fields.map(({ text, inProse }) => (inProse ? `~${text}` : text)).join('|'))
    .join('; ');

test.each([
  ['groups of thousands are one amount', '1 210 197', '1 210 197'],
  ['a year begins no amount', '2010 100 000,00', '2010|100 000,00'],
  ['an amount ends with its cents', '40.000,00 120', '40.000,00|120'],
  ['letters that look like digits go on no amount', '12 SOS', '12|SOS'],
  ['cents have two digits', '40000, 7', '40000|7'],
  ['cents follow no day', '31. 12', '31|12'],
  ['cents follow no year', '2010, 12', '2010|12'],
  ['a number has one unit', '12 mois EUR 900,00', '12|900,00'],
  ['a date has no unit', '31.12.2010 mois', '31.12.2010|mois'],
  ['prose goes on through its numbers', 'Garage 12 34', 'Garage|~12|~34'],
  ['a label that ran into its number is parted from it', 'Matricule:1965031200000', 'Matricule|~1965031200000'],
  ['a speck begins no prose', 'ee 2010', 'ee|2010'],
  ['the word before a date begins no prose', 'vom 01.01.2010', 'vom|01.01.2010'],
  ['the word in a range of years is left out', '2008 bis 2010', '2008|2010'],
  ['another word between two years makes no range', '2008 und 2010', '2008|und|~2010'],
  ['a range begins with a year', '12 - 2010', '12|-|2010'],
])('%s', (_, line, fields) => {
  expect(fieldsOf(pageOf(line).words)).toBe(fields);
});

test('a currency before the first group of digits holds for the whole amount', () => {
  expect(readPage(pageOf('LUF 1 210 197')).lines[0].fields).toMatchObject([{ text: '1 210 197', unit: 'francs' }]);
});

test('a phrase ends where no printed line would go on', () => {
  expect(readPage(pageOf('word '.repeat(80))).lines[0].fields).toHaveLength(2);
});

describe('two lines stay as they are', () => {
  const { words } = pageOf('2010  12  400,00\n2011  12  410,00');
  const FIELDS = '2010|12|400,00; 2011|12|410,00';

  test.each([
    ['an endless word', [rectangle('9'.repeat(300), 300, 0, 400, 20)]],
    ['a word far off the sheet', [rectangle('12', 0, 1e6, 24, 1e6 + 20)]],
    ['many words without a place', Array(9).fill(rectangle('2012', NaN, 0, 48, 20))],
    ['many empty words far away', Array(9).fill(rectangle('', 0, 1e6, 24, 1e6 + 20))],
  ])('beside %s', (_, others) => {
    expect(fieldsOf([...words, ...others])).toBe(FIELDS);
  });

  test('where a speck chains them together', () => {
    const close = [rectangle('2010', 0, 0, 48, 20), rectangle('2011', 0, 19, 48, 39), rectangle('_', 21, 9, 27, 29)];
    expect(fieldsOf(close)).toBe('2010; 2011');
  });

  test('where their boxes are several lines high', () => {
    const tall = words.map(({ text, corners: [[left, top], , [right]] }) =>
      rectangle(text, left, top, right, top + 70),
    );
    expect(fieldsOf(tall)).toBe(FIELDS);
  });

  test.each([0.6, 4])('in print %d times as wide', stretch => {
    expect(fieldsOf(words.map(word => mapCorners(word, ([x, y]) => [x * stretch, y])))).toBe(FIELDS);
  });
});

test('a space is measured by the width of the digits', () => {
  const wide = pageOf('2010   140 000').words.map(word => mapCorners(word, ([x, y]) => [2 * x, y]));
  expect(fieldsOf([...wide, ...Array(9).fill(rectangle('.', 900, 0, 902, 20))])).toBe('2010|140 000');
});

test('a word of any size is read', () => {
  expect(fieldsOf([rectangle('2010', 0, 0, 48e200, 20e200)])).toBe('2010');
});

test('no words are no lines, and no pages no rows', () => {
  expect(fieldsOf([])).toBe('');
  expect(parse().rows).toEqual([]);
});

test('lengths are measured by the digits, however many specks there are', () => {
  const specks = Array(9).fill(rectangle('.', 300, 0, 302, 2));
  const [{ left, right }] = readPage({ words: [...pageOf('2010').words, ...specks] }).lines[0].fields;
  expect(right - left).toBeCloseTo(48 / 20);
});

test.each([
  ['Seite 2 von 3', { number: 2, count: 3 }],
  ['Dossier 7 / 3', null],
  ['Dossier 7 / 45', null],
  ['aaa\nbbb\nccc\nAnlage 2 von 3\nddd\neee\nfff', null],
])('the page number in %j is %j', (text, numbering) => {
  expect(readPage(pageOf(text)).numbering).toEqual(numbering);
});

test('a page with too many words is not laid out', () => {
  expect(readPage(pageOf('12\n'.repeat(MAX_WORDS_PER_PAGE + 1)))).toMatchObject({ isOverfull: true, lines: [] });
});
