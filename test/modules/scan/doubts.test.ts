import { compareWithTotal, parseStatement } from '@/modules/scan';
import { rectangle } from '../../../dev/statements/photograph';
import { around, context, pageOf, parse, read, statementOn, summarise, testRules } from './typedPages';

const RIGHT = '2010        12    40.150,00';
const TOTAL = 'Summe       84   280.150,00';

describe('one misread line', () => {
  test.each([
    ['2010        12    4O.l5O,00', '2010 12 40150 earnings:repaired'],
    ['2010        12      4015000', '2010 12 40150 earnings:repaired'],
    ['2010        12    40.150 00', '2010 12 40150 earnings:repaired'],
    ['2010        12   40.150,006', '2010 12 40150 earnings:repaired'],
    ['2010        l2    40.150,00', '2010 12 40150 months:repaired'],
    ['2010      1200    40.150,00', '2010 12 40150 months:repaired'],
    ['2010        12   040.150,00', '2010 12 40150 earnings:repaired'],
    ['2010        12   -40.150,00', '2010 12 40150 earnings:repaired'],
    ['2010        12       40.150', '2010 12 40150 earnings:repaired'],
    ['2O1O        12    40.150,00', '2010 12 40150 year:repaired'],
    ['zum         12    40.150,00', '2010 12 40150 year:inferred'],
    ['            12    40.150,00', '2010 12 40150 year:inferred'],
    ['2016        12    40.150,00', '2010 12 40150 year:inferred'],
    ['2011        12    40.150,00', '2010 12 40150 year:inferred'],
    ['2010              40.150,00', '2010 null 40150 months:unreadable'],
    ['2010        72    40.150,00', '2010 null 40150 months:outOfRange'],
    ['2010        12    40.1x0,00', '2010 12 null earnings:unreadable'],
    ['2010        12   140.150,00', '2010 12 140150 earnings:aboveCeiling'],
    ['2010        12    10.150,00', '2010 12 10150 earnings:unlikeNeighbours'],
    ['2010        12       150,00', '2010 12 150 earnings:outOfRange'],
    ['2010         7    40.150,00', '2010 7 40150 months:unlikeNeighbours'],
    ['2010         1    40.150,00', '2010 1 40150 months:unlikeNeighbours'],
  ])('%s is flagged alone', (line, row) => {
    expect(read(around(line)).filter(summary => summary.includes(':'))).toEqual([row]);
  });

  test('says how far the pay is from that of the neighbours', () => {
    const { doubts } = parse(around('2010        12    80.000,00')).rows[3];
    expect(doubts.earnings).toEqual({ kind: 'unlikeNeighbours', ratio: expect.closeTo(2, 0) });
  });

  test('ranks confidence from confirmed over unchecked to repaired and unread', () => {
    const confidences = [
      around(RIGHT, TOTAL),
      around(RIGHT),
      around(RIGHT.replace('5', 'S')),
      around('2010        12'),
    ].map(text => parse(text).rows[3].confidence);
    expect(confidences).toEqual([1, 0.9, 0.45, 0]);
  });

  test('warns that other digits may be wrong too, unless a total confirms them', () => {
    const blurred = RIGHT.replace('5', 'S');
    expect(parse(around(blurred)).warnings).toEqual([{ kind: 'unclearPhoto', page: 1 }]);
    expect(parse(around(blurred, TOTAL)).warnings).toEqual([]);
  });

  test('names the year of a line that left only a space', () => {
    expect(parse(around('')).warnings).toEqual([{ kind: 'yearsMissing', years: [2010] }]);
  });

  test('counts lines that stand outside the columns', () => {
    const { warnings } = parse(around(RIGHT, '\n\n\n\n                                2014   12   44.000,00'));
    expect(warnings).toEqual([{ kind: 'linesNotUnderstood', count: 1 }]);
  });
});

test('flags years outside the working life', () => {
  expect(read('1978   12   9.000,00\n1979   12   9.400,00\n1980   12   9.900,00')).toEqual([
    '1978 12 9000 year:outOfRange',
    '1979 12 9400',
    '1980 12 9900',
  ]);
});

test('flags a year with more months than have passed', () => {
  expect(read('2023   12   60.000,00\n2027   12   66.000,00')[1]).toBe('2027 12 66000 year:outOfRange');
});

test('takes an implausible year for a second sign of an unclear photo', () => {
  const page = Array.from({ length: 15 }, (_, index) => `${2005 + index}   12   ${40 + index}.000,00`).join('\n');
  const blurred = page.replace('45.', '4S.');
  expect(parse(blurred).warnings).toEqual([]);
  expect(parse(blurred.replace('2015   12', '2015    2')).warnings).toEqual([{ kind: 'unclearPhoto', page: 1 }]);
});

test('accepts a lasting change of pay', () => {
  const halved = around(RIGHT).replace(/ 4(\d)\./g, ' 2$1.');
  expect(read(halved).join()).not.toContain(':');
});

test('flags years that each lost a digit, although they are alike', () => {
  const text = around(RIGHT).replace(/ 4(\d)\.000/g, '  4.$100');
  expect(read(text).filter(row => row.includes(':'))).toEqual([
    '2011 12 4100 earnings:unlikeNeighbours',
    '2012 12 4200 earnings:unlikeNeighbours',
    '2013 12 4300 earnings:unlikeNeighbours',
  ]);
});

test("flags each of several short years that have a full year's pay", () => {
  const text = around(RIGHT).replace(/(201[123] +)12/g, '$1 8');
  expect(read(text).filter(row => row.includes('months:unlikeNeighbours'))).toHaveLength(3);
});

test('takes a last line that shows only a full amount for a year of its own', () => {
  expect(read(around(RIGHT, '                  44.000,00')).slice(-2)).toEqual([
    '2013 12 43000',
    '2014 null 44000 year:inferred months:unreadable',
  ]);
});

test('takes the year of a garbled date from the other date of its line', () => {
  expect(
    read(`
    01/01/2010   31/12/2010   12   40.000,00
    0V0V201      31/12/2012   12   42.000,00
    01/01/2013   3V12/201     12   43.000,00`)[1],
  ).toBe('2012 12 42000 year:repaired');
});

test('takes a number between two lines for a speck', () => {
  const words = [...pageOf(around(RIGHT)).words, rectangle('603,60', 252, 196, 324, 216)];
  expect(summarise(parseStatement([{ words }], context))).toEqual(read(around(RIGHT)));
});

test('gives a year with two jobs at once 12 months, and asks', () => {
  expect(read(around(`${RIGHT}\n2010         3     2.000,00`))[3]).toBe('2010 12 42150 months:linesOverlap');
});

describe('a printed total', () => {
  test('clears doubts when it matches', () => {
    const statement = parse(around('2010        l2    4O.150,00', TOTAL));
    expect(summarise(statement)[3]).toBe('2010 12 40150');
    expect(statement.total).toEqual({ months: 84, earnings: 280150 });
  });

  test('reveals one wrong digit, until the row is corrected', () => {
    const { rows, total, warnings } = parse(around('2010        12    40.750,00', TOTAL));
    expect(warnings).toEqual([{ kind: 'totalMismatch' }]);
    expect(compareWithTotal(rows, total)).toBe('differs');
    expect(compareWithTotal(rows.with(3, { months: 12, earnings: 40150 }), total)).toBe('matches');
  });

  test('suggests the one cell that was not read', () => {
    expect(read(around('2010              40.150,00', TOTAL)).filter(row => row.includes(':'))).toEqual([
      '2010 12 40150 months:repaired',
    ]);
  });

  test('is recognised without its label', () => {
    expect(parse(around(RIGHT, TOTAL.replace('Summe', 'Snrne'))).total).toEqual({ months: 84, earnings: 280150 });
  });

  test('is compared only in the parts that were printed', () => {
    const rows = [
      { months: 12, earnings: 0.1 },
      { months: null, earnings: 0.2 },
    ];
    expect(compareWithTotal(rows, { months: null, earnings: 0.3 })).toBe('matches');
    expect(compareWithTotal(rows, { months: null, earnings: null })).toBe('none');
    expect(compareWithTotal(rows, null)).toBe('none');
  });
});

test('flags a full year just above the ceiling, which rises too little within a year to explain it', () => {
  expect(read('2010   12   104.000,00')).toEqual(['2010 12 104000 earnings:aboveCeiling']);
  expect(read('2010    6    52.000,00')).toEqual(['2010 6 52000']);
});

test('takes a deduced year for a sign of an unclear photo', () => {
  expect(parse(around('2016        12    40.150,00')).warnings).toEqual([{ kind: 'unclearPhoto', page: 1 }]);
});

test('flags a year one of whose jobs lost its amount', () => {
  expect(read(around('2010        11    37.000,00\n2010         1'))[3]).toBe('2010 12 37000 earnings:lineMissing');
});

test('holds no year against neighbours that are doubtful themselves', () => {
  const text = around('2010        12    10.150,00').replace(/(201[12]) +12 +4/g, '$1              1');
  expect(read(text)[3]).toBe('2010 12 10150 earnings:unlikeNeighbours');
});

describe('pay', () => {
  testRules([
    ['may lie a little above a ceiling that is only estimated', '1995|12|70.000,00', '1995 12 70000'],
    [
      'of twelve euros is no full year',
      '2010|1|12,00; 2010|11; 2011|1|300,00',
      '2010 12 12 earnings:lineMissing; 2011 1 300 earnings:unlikeNeighbours',
    ],
    [
      'without months is held against the ceiling of one',
      '2010|0|3.000,00; 2011|12|41.000,00',
      '2010 0 3000; 2011 12 41000',
    ],
    [
      'is not held against years without any',
      '2009|12|0,00; 2010|12|40.000,00',
      '2009 12 0 earnings:unlikeNeighbours; 2010 12 40000',
    ],
    [
      'is held against amounts alone where most months were lost',
      'Jahr|Monate|Lohn; 2007||37.000; 2008||38.000; 2009||39.000; 2010|12|10.000',
      '2007 null 37000 months:unreadable; 2008 null 38000 months:unreadable; 2009 null 39000 months:unreadable; 2010 12 10000 earnings:unlikeNeighbours',
    ],
    [
      'that a total bears out puts the doubt on the months',
      '2009|12|39.000,00; 2010|8|10.000,00; Total||49.000,00',
      '2009 12 39000; 2010 8 10000 months:unlikeNeighbours',
    ],
    [
      'that was not read is not said to differ from another column',
      '2010|12|40.000,00|40.000,00; 2011|12|41.000,00|41.000,00; 2012|12',
      '2010 12 40000; 2011 12 41000; 2012 12 null earnings:unreadable',
    ],
    [
      'is held against the nearest years only',
      '2005|12|20.000; 2006|12|21.000; 2007|12|22.000; 2008|12|38.000; 2009|12|39.000; 2010|12|40.000',
      '2005 12 20000; 2006 12 21000; 2007 12 22000; 2008 12 38000; 2009 12 39000; 2010 12 40000',
    ],
  ]);
});

describe('a photo is called unclear', () => {
  const long = Array.from({ length: 25 }, (_, index) => `${2002 + index}|12|${40 + index}.000,00`).join(';');
  const years = pay => `2008|12|38.000,00; 2009|12|${pay}; 2010|12|40.000,00`;
  testRules([
    [
      'for two misread lines, however long it is',
      long.replace('45.', '4S.').replace('55.', 'S5.'),
      { warnings: 'unclearPhoto 1' },
    ],
    [
      'for its last line, if no other photo shows that',
      '2008|12|38.000,00; 2009|12|39.O00,00',
      { warnings: 'unclearPhoto 1' },
    ],
    [
      'for an inner line, even if another photo shows that',
      `${years('39.O00,00')} // ${years('39.000,00')}`,
      { warnings: 'unclearPhoto 1' },
    ],
    ['for no duration in days', '2008|20j|3.000,00; 2009|12|39.000,00', { warnings: '' }],
    [
      'although a subtotal bears out one year',
      '2008|4|13.000,00; 2008|8|25.000,00; Total|12|38.000,00; 2009|12|39.O00,00; 2010|12|40.000,00',
      { warnings: 'unclearPhoto 1' },
    ],
  ]);
});

test('a year is borne out only if all its lines are, and is from francs if any is', () => {
  const { rows } = statementOn('2000|01.01-30.06|6|605.099 LUF; 2000||6|15.000,00 EUR');
  expect(rows).toMatchObject([{ earnings: 30000.01, confidence: 0.9, fromFrancs: true }]);
});
