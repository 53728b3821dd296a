import { around, parse, read, testRules } from './typedPages';

test('a running total contradicts wrong months and supplies dropped ones', () => {
  expect(
    read(`
      2007   37.000,00   12   12
      2008   38.000,00   12   24
      2009   39.000,00   11   36
      2010   40.000,00   12   48
      2011   17.000,00        53
      2012   42.000,00   12   65`).filter(row => row.includes(':')),
  ).toEqual(['2009 11 39000 months:checksum', '2011 5 17000 months:repaired']);
});

test('one misread running total casts no doubt', () => {
  expect(
    read(`
      2007   37.000,00   12   12
      2008   38.000,00   12   24
      2009   39.000,00   12   86
      2010   40.000,00   12   48
      2011   41.000,00   12   60`).join(),
  ).not.toContain(':');
});

test('a period contradicts wrong months', () => {
  expect(
    read(`
      2008   01.01 - 31.12   12   38.000,00
      2009   01.01 - 31.12   11   39.000,00
      2010   01.01 - 30.06    6   20.000,00`)[1],
  ).toBe('2009 11 39000 months:checksum');
});

test("a year's subtotal contradicts its lines", () => {
  const lines = '2010         4    13.000,00\n2010         8    27.750,00\nSumme       12    40.150,00';
  expect(read(around(lines))[3]).toBe('2010 12 40750 earnings:checksum');
});

test('a running total of earnings contradicts a wrong digit', () => {
  expect(
    read(`
      2007   12   37.000,00   137.000,00
      2008   12   38.000,00   175.000,00
      2009   12   39.600,00   214.000,00
      2010   12   40.000,00   254.000,00`).filter(row => row.includes(':')),
  ).toEqual(['2009 12 39600 earnings:checksum']);
});

test('a period only suggests months that were not read', () => {
  expect(read('2009   01.01 - 31.12   12   39.000,00\n2010   01.01 - 30.06        20.000,00')[1]).toBe(
    '2010 6 20000 months:repaired',
  );
});

test('periods that mostly differ from the months say nothing about them', () => {
  expect(read('2009   01.01 - 31.12   10   39.000,00\n2010   01.01 - 31.12   10   40.000,00').join()).not.toContain(
    ':',
  );
});

test('a total suggests no cell while its other figure is off', () => {
  expect(read(around('2010              40.150,00', 'Summe       84   290.150,00'))[3]).toBe(
    '2010 null 40150 months:unreadable',
  );
});

test('a total that confirms both figures accepts pay that leaps', () => {
  expect(read(around('2010         6    40.150,00', 'Summe       78   280.150,00'))[3]).toBe('2010 6 40150');
});

test('a total over francs may differ by their rounding, and no more', () => {
  const lines = '2000   12   1.210.200 LUF\n2001   12   1.250.540 LUF\n2002   12      32.000 EUR\n';
  expect(parse(`${lines}Total  36      93.000 EUR`).warnings).toEqual([]);
  expect(parse(`${lines}Total  36      93.002 EUR`).warnings).toEqual([{ kind: 'totalMismatch' }]);
});

test('a carry-over may add up all pages so far', () => {
  const page = (year, count) => `${year}       12   40.000,00\nÜbertrag   ${12 * count}   ${40 * count}.000,00`;
  expect(parse(page(2010, 1), page(2011, 2), 'Übertrag   24   80.000,00\n2012       12   40.000,00').warnings).toEqual(
    [],
  );
});

describe('a running total', () => {
  testRules([
    [
      'may run up the page',
      '2010|40.000,00|12|48; 2009|39.000,00|11|36; 2008|38.000,00|12|24; 2007|37.000,00|12|12',
      '2007 12 37000; 2008 12 38000; 2009 11 39000 months:checksum; 2010 12 40000',
    ],
    [
      'of earnings may run up the page',
      '2010|12|40.000,00|154.000,00; 2009|12|39.600,00|114.000,00; 2008|12|38.000,00|75.000,00; 2007|12|37.000,00|37.000,00',
      '2007 12 37000; 2008 12 38000; 2009 12 39600 earnings:checksum; 2010 12 40000',
    ],
    [
      'bridges the lines on which it was not read',
      '2007|12|37.000,00|37.000,00; 2008|12|38.000,00|75.000,00; 2009|12|39.O00,00; 2010|12|40.000,00; 2011|12|41.000,00|195.000,00',
      '2007 12 37000; 2008 12 38000; 2009 12 39000; 2010 12 40000; 2011 12 41000',
    ],
    [
      'suggests whole months only',
      '2008|38.000,00|12|12; 2009|39.000,00|12|24; 2010|40.000,00||29,5',
      '2008 12 38000; 2009 12 39000; 2010 null 40000 months:unreadable',
    ],
    [
      'in francs contradicts no converted amount',
      '1999|12|1.169.857 LUF|1.169.857; 2000|12|1.210.197 LUF|2.380.054; 2001|12|1.250.537 LUF|3.630.591',
      '1999 12 29000; 2000 12 30000; 2001 12 31000',
    ],
    [
      'is not a column that stays the same',
      '2008|12|38.000,00|7; 2009|0|0,00|7; 2010|0|0,00|7; 2011|12|41.000,00|7',
      '2008 12 38000; 2009 0 0; 2010 0 0; 2011 12 41000',
    ],
    [
      'that runs up the page leaves the lines in their order',
      '2010|40.000,00|12|36; 2009|13.000,00|4|24; |26.000,00|8|20; 2008|38.000,00|12|12',
      '2008 12 38000; 2009 12 39000; 2010 12 40000',
    ],
  ]);
});

describe('a period', () => {
  testRules([
    [
      'gives no months to a year without pay',
      '2009|01.01-31.12|12|39.000,00; 2010|01.01-31.12|0|0,00; 2011|01.01-31.12|12|41.000,00',
      '2009 12 39000; 2010 0 0; 2011 12 41000',
    ],
    [
      'counts although other lines have none',
      '2009||12|39.000,00; 2010|01.01-30.06||20.000,00',
      '2009 12 39000; 2010 6 20000 months:repaired',
    ],
    [
      'that runs backwards says nothing',
      '2009|01.01-31.12|12|39.000,00; 2010|01.07-30.06|12|40.000,00; 2011|01.01-31.12|12|41.000,00',
      '2009 12 39000; 2010 12 40000; 2011 12 41000',
    ],
    [
      'is not read out of amounts',
      'Year|Earnings|Tax; 2010|40,001.01|9,031.12',
      '2010 null 40001.01 months:unreadable',
    ],
    [
      'of several years is not held against their months',
      '01.01.2008-31.12.2009|24|77.000,00; 01.01.2010-31.12.2010|12|40.000,00; 01.01.2011-31.12.2011|12|41.000,00',
      '2008 12 38500 earnings:severalYears; 2009 12 38500 earnings:severalYears; 2010 12 40000; 2011 12 41000',
    ],
  ]);
});
