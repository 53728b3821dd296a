import { outlineTable, parseStatement, readPage } from '@/modules/scan';
import { findGrids } from '@/modules/scan/table/findGrids';
import { rectangle } from '../../../dev/statements/photograph';
import { context, pageOf, parse, read, summarise } from './typedPages';

describe('voluntary months', () => {
  test('are added to the compulsory ones and flagged, and count towards the total', () => {
    const statement = parse(`
      Année   Obligatoire   Continuée      Revenu
      2010             12           0   40.000,00
      2011              7           5   41.000,00
      2012              -          12   42.000,00
      2013             12           0   43.000,00
      Total            31          17  166.000,00`);
    expect(summarise(statement)).toEqual([
      '2010 12 40000',
      '2011 12 41000 months:voluntaryMonths',
      '2012 12 42000 months:voluntaryMonths',
      '2013 12 43000',
    ]);
    expect(statement.warnings).toEqual([]);
  });

  test('need no check where the statement adds them itself', () => {
    expect(
      read(`
      Jahr   Pflichtmonate   Freiwillig   Gesamt   Einkommen
      2010              12            0       12   40.000,00
      2011               7            5       12   41.000,00`),
    ).toEqual(['2010 12 40000', '2011 12 41000']);
  });

  test('are not added to months that include them', () => {
    expect(read('Année   Mois   dont volontaires      Revenu\n2010       7                  2   24.000,00')).toEqual([
      '2010 7 24000',
    ]);
  });
});

test('periods give the months of a table without any, and are flagged where they cut a month', () => {
  expect(
    read(`
    Jahr   von      bis        Entgelt
    2010   15.06.   31.12.   23.000,00
    2011   01.01.   31.12.   41.000,00
    2012   01.01.   30.04.   14.000,00`),
  ).toEqual(['2010 7 23000 months:repaired', '2011 12 41000', '2012 4 14000']);
});

describe('two columns that may both hold the earnings', () => {
  const UNNAMED = `
    2010       12   40.000,00   40.000,00
    2011       12   43.700,00   41.000,00
    2012       12   42.900,00   42.000,00`;

  test('are flagged where they differ', () => {
    expect(read(UNNAMED)).toEqual([
      '2010 12 40000',
      '2011 12 43700 earnings:otherColumn',
      '2012 12 42900 earnings:otherColumn',
    ]);
  });

  test('are told apart by a page whose headings were read better', () => {
    const garbled = `
    Year   Months     Rcvalucd     Eanngs${UNNAMED}`;
    const sharp = `
    Year   Months     Revalued    Eamings
    2013       12   43.500,00   43.000,00`;
    expect(read(garbled, sharp)).toEqual(['2010 12 40000', '2011 12 41000', '2012 12 42000', '2013 12 43000']);
  });

  test('are told apart by an index that the app does not know', () => {
    expect(
      read(`
      2010   12   48.000,00   40.000,00
      2011   12   47.150,00   41.000,00
      2012   12   47.460,00   42.000,00
      2013   12   47.730,00   43.000,00`),
    ).toEqual(['2010 12 40000', '2011 12 41000', '2012 12 42000', '2013 12 43000']);
  });

  test('are told apart by the ceiling', () => {
    expect(read('1990   12   88.000,00   30.000,00\n1991   12   89.000,00   32.000,00')).toEqual([
      '1990 12 30000',
      '1991 12 32000',
    ]);
  });
});

test('keeps the months out of an amount that is grouped by spaces', () => {
  const { total } = parse(`
      2010   12  40 000,00
      2011   12  41 000,00
      2012   12  42 000,00
      Total  36 123 000,00`);
  expect(total).toEqual({ months: 36, earnings: 123000 });
});

test('restores the cents of a column that lost all its marks', () => {
  expect(read('2010   12   4000050\n2011   12   4100000')).toEqual([
    '2010 12 40000.5 earnings:repaired',
    '2011 12 41000 earnings:repaired',
  ]);
});

test('takes the edge of the sheet for no column of two tables side by side', () => {
  expect(
    read(`
    4     2010   40.000,50   12     2013   43.000,00   12
    1     2011   41.100,00   12     2014   44.000,00   12
    3     2012   42.300,25   12     2015   45.000,00   12`).slice(0, 4),
  ).toEqual(['2010 12 40000.5', '2011 12 41100', '2012 12 42300.25', '2013 12 43000']);
});

test('keeps the cents when every decimal mark is read as a space', () => {
  expect(read('2010   12   40,000 50\n2011   12   41,100 07\n2012   12   42,300 25')).toEqual([
    '2010 12 40000.5 earnings:repaired',
    '2011 12 41100.07 earnings:repaired',
    '2012 12 42300.25 earnings:repaired',
  ]);
});

test('reads whole euros where no amount has cents', () => {
  expect(read('2010   12   40000\n2011   12   41 100\nTotal  24   81100')).toEqual(['2010 12 40000', '2011 12 41100']);
});

test('lends its headings to a later page', () => {
  const first = 'Année   Obligatoire   Continuée      Revenu\n2010             12           0   40.000,00';
  expect(read(first, '2011              7           5   41.000,00')[1]).toBe('2011 12 41000 months:voluntaryMonths');
});

test('reads long tables side by side', () => {
  const line = index => `${2000 + index}   12   3${index}.000,00     ${2005 + index}   12   3${index + 5}.000,00`;
  expect(read([0, 1, 2, 3, 4].map(line).join('\n'))).toHaveLength(10);
});

test("takes a year in one employer's name for no second table", () => {
  const line = (employer, index) => `201${index}   12   ${employer}   4${index}.000,00`;
  expect(read(['Exemple', 'AB 2000', 'Exemple', 'Exemple'].map(line).join('\n'))[0]).toBe('2010 12 40000');
});

test('takes a running total beside voluntary months for no sum of the two', () => {
  expect(
    read(
      'Jahr   Monate   Freiwillig   Gesamt   Einkommen\n2010        5            0        5   17.000,00\n2011        6            0       11   21.000,00',
    )[1],
  ).toBe('2011 6 21000');
});

test('knows unnamed earnings at a later index by their arithmetic', () => {
  expect(
    read('2000   12   40.000,00   28.470,50\n2005   12   40.000,00   32.012,00\n2015   12   48.000,00   46.510,20'),
  ).toEqual(['2000 12 28470.5', '2005 12 32012', '2015 12 46510.2']);
});

test('keeps a currency with the amount after it, which is then no part of a sentence', () => {
  expect(
    read('2010   12   EUR 40.000,00   Exemple\n2011   12   EUR 41.000,00   Exemple'.replaceAll('EUR', 'Euro')),
  ).toEqual(['2010 12 40000', '2011 12 41000']);
});

test.each([
  ['Muster', 'Muster'],
  ['      ', '      '],
])('takes the last of three jobs for no subtotal, with employers %j and %j', (first, last) => {
  expect(
    read(`2010   ${first}   3   10.000,00\n2010   ${first}   3   10.000,00\n2010   ${last}   6   20.000,00`),
  ).toEqual(['2010 12 40000']);
});

test('reads tables side by side that begin with their amounts', () => {
  expect(
    read('40.000,00   2010   12     42.000,00   2012   12\n41.000,00   2011   12     43.000,00   2013   12')[2],
  ).toBe('2012 12 42000');
});

test('cuts headings that ran together between their columns, not at a wider space elsewhere', () => {
  const words = [
    ...pageOf('Jahr   Monate\n2010       12      47.300,00   40.000,00').words,
    rectangle('Autre', 200, 0, 260, 20),
    rectangle('valeur', 278, 0, 350, 20),
    rectangle('Salaire', 360, 0, 440, 20),
    rectangle('reçu', 460, 0, 500, 20),
  ];
  expect(summarise(parseStatement([{ words }], context))).toEqual(['2010 12 40000']);
});

test('parts close columns of a short table beside a long one', () => {
  const right = index => (index < 8 ? `${2015 + index}   12 ${index < 5 ? ' 9' : '10'}${index} 000,00` : '');
  const lines = Array.from({ length: 20 }, (_, index) => `${1995 + index}   12   50.000,00     ${right(index)}`);
  expect(parse(lines.join('\n')).rows[20]).toMatchObject({ months: 12, earnings: 90000 });
});

test('reads tables side by side at any distance', () => {
  expect(read('2010  12  40.000  2012      12      42.000\n2011  12  41.000  2013      12      43.000')).toHaveLength(
    4,
  );
});

test('a line without a year is judged as part of the year above', () => {
  const [{ body }] = findGrids(readPage(pageOf('2009    4   13.000\n        8   26.000\n2010   12   40.000')).lines);
  expect(body.map(({ year }) => year)).toEqual([2009, 2009, 2010]);
});

test('a word of a heading that reaches over the gutter stays with its column', () => {
  const words = [
    ...pageOf('Jahr   Monate\n2010       12      47.300,00         40.000,00').words,
    rectangle('Wert', 240, 0, 288, 20),
    rectangle('Lohn', 306, 0, 354, 20),
    rectangle('insgesamt', 362, 0, 500, 20),
  ];
  expect(summarise(parseStatement([{ words }], context))).toEqual(['2010 12 40000']);
});

test('columns and tables come in the order of their place and their length', () => {
  const lines = Array.from(
    { length: 8 },
    (_, index) => `${index ? ' '.repeat(22) : '2001   12   31.000,00 '}   ${2002 + index}   12   32.000,00`,
  );
  const page = readPage(pageOf(lines.join('\n')));
  expect(findGrids(page.lines).map(({ body }) => body.length)).toEqual([1, 8]);
  expect(outlineTable(page).yearCount).toBe(8);
});
