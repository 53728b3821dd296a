import { parseStatement } from '@/modules/scan';
import { rectangle } from '../../../dev/statements/photograph';
import { CAREER, LAYOUTS } from '../../fixtures/statements/typedLayouts';
import { context, parse, read, summarise } from './typedPages';

test.each(Object.entries(LAYOUTS))('reads a table with %s', (_, text) => {
  const statement = parse(text);
  expect(summarise(statement)).toEqual(CAREER);
  expect(statement.warnings).toEqual([]);
});

test('reads cells that the recogniser ran together', () => {
  const words = ['12 40000,50EUR', '7 24100,00EUR', '12 42300,25EUR'].flatMap((figures, row) => [
    rectangle(`${2010 + row}Exemple S.A.`, 0, row * 36, 200, row * 36 + 20),
    rectangle(figures, 580 - 12 * figures.length, row * 36, 580, row * 36 + 20),
  ]);
  expect(summarise(parseStatement([{ words }], context))).toEqual(CAREER);
});

test('tells a column of years from the currency that ends the cell before it', () => {
  const words = [0, 1, 2].flatMap(row =>
    [0, 1].flatMap(side => {
      const cell = (text, left, right) =>
        rectangle(text, side * 300 + left, row * 36, side * 300 + right, row * 36 + 20);
      return [
        cell(`${2010 + 3 * side + row}`, 0, 48),
        cell('12', 90, 114),
        cell(`4${3 * side + row}000,00EUR`, 165, 297),
      ];
    }),
  );
  expect(summarise(parseStatement([{ words }], context))).toEqual([0, 1, 2, 3, 4, 5].map(n => `201${n} 12 4${n}000`));
});

test('reads a statement of one line', () => {
  expect(read('Jahr   Monate   Einkommen\n2025        4   14 200,00')).toEqual(['2025 4 14200']);
});

test('takes zeros and dashes for a year without insurance, and a gap for no mistake', () => {
  const statement = parse(`
    2008   12   38.000,00
    2009    0        0,00
    2010    -           -
    2014   12   44.000,00`);
  expect(summarise(statement)).toEqual(['2008 12 38000', '2009 0 0', '2010 0 0', '2014 12 44000']);
  expect(statement.warnings).toEqual([]);
});

test('adds up years that are listed by employer', () => {
  expect(
    read(`
    2010   Example   12   40.000,00
    2011   Example    6   20.500,00
    2013   Example    6   21.500,00
    2014   Example   12   44.000,00
    2011   Sample     6   20.600,00
    2012   Sample    12   42.000,00
    2013   Sample     6   21.600,00`),
  ).toEqual(['2010 12 40000', '2011 12 41100', '2012 12 42000', '2013 12 43100', '2014 12 44000']);
});

test.each([
  [
    'a letter',
    'Luxembourg, 14.10.2026\n\nSeit 1995 haben Sie 12 Monate und 40.000,00 EUR.\n\n2096   Luxembourg      1 / 1',
  ],
  ['a receipt', 'Bread      2     3,50\nMilk       1     1,20\nTotal            4,70\n\n14.10.2026     12:30'],
  ['an empty page', ''],
])('finds no table in %s', (_, text) => {
  expect(parse(text)).toEqual({
    rows: [],
    warnings: [{ kind: 'pageWithoutTable', page: 1 }],
    total: null,
    pages: [null],
  });
});
