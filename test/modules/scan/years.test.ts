import { parse, read, testRules } from './typedPages';

describe('several years on one line', () => {
  const SPLIT = ['2008 12 33333.34', '2009 12 33333.33', '2010 12 33333.33'].map(row => `${row} earnings:severalYears`);

  test.each([
    ['2008 - 2010', '2011'],
    ['2008-2010', '2011'],
    ['2008 bis 2010', '2011'],
    ['2008     2010', '2011     2011'],
    ['01.01.2008   31.12.2010', '01.01.2011   31.12.2011'],
  ])('are split evenly and flagged when printed as %j', (several, single) => {
    const lines = [`${several.padEnd(28)}36   100.000,00`, `${single.padEnd(28)}12    36.000,00`];
    expect(read(lines.join('\n'))).toEqual([...SPLIT, '2011 12 36000']);
    expect(read(lines.reverse().join('\n'))).toEqual([...SPLIT, '2011 12 36000']);
  });

  test('lose no month that is left over', () => {
    expect(parse('Jahr    Monate    Einkommen\n2008-2010   35   100.000,00').rows.map(({ months }) => months)).toEqual([
      11, 12, 12,
    ]);
  });

  const TWO = '2008 12 38500 earnings:severalYears; 2009 12 38500 earnings:severalYears';
  testRules([
    ['may be a period beside the first year', 'Jahr|Zeit|Monate|Lohn; 2008|01.01.2008-31.12.2009|24|77.000,00', TWO],
    [
      'may be a short period across New Year',
      '01.07.2008-30.06.2009|12|38.000,00',
      '2008 6 19000 earnings:severalYears; 2009 6 19000 earnings:severalYears',
    ],
    [
      'may have lost their amount',
      '2008-2009|24; 2010|12|40.000,00',
      `${TWO.replaceAll('38500', 'null')}; 2010 12 40000`,
    ],
    [
      'may have lost their months',
      '2008-2009||77.000,00; 2010|12|40.000,00',
      '2008 null 38500 months:unreadable earnings:severalYears; 2009 null 38500 months:unreadable earnings:severalYears; 2010 12 40000',
    ],
    [
      'are not made of two dates beside a year',
      'Jahr|Gemeldet|Gebucht|Monate|Lohn; 2008|31.12.2008|15.01.2009|12|38.000,00',
      '2008 12 38000',
    ],
    [
      'are not made of a name beside misread months',
      '2008|Garage 2010|72|38.000,00; 2009|Muster|12|39.000,00',
      '2008 null 38000 months:outOfRange; 2009 12 39000',
    ],
    [
      'are not made of an amount beside misread months',
      '2008|72|32012; 2009|12|33000',
      '2008 null 32012 months:outOfRange; 2009 12 33000',
    ],
    ['are not longer than any career', '2008-2098|12|38.000,00', '2008 12 38000'],
  ]);

  test('are not taken for a date', () => {
    expect(read('2006-2009   48   120.000,00\n2010        12    33.000,00')).toHaveLength(5);
  });

  test('are not made of a later year beside twelve months', () => {
    expect(read('Jahr   Monate   Einkommen   Gebucht\n2010       12   40.000,00      2011')).toEqual(['2010 12 40000']);
  });
});

test.each(['2012    0        0,00', '2012             0,00', '2012    -           -\n2013    0        0,00'])(
  'leaves out %j as not yet recorded',
  zeros => {
    const { rows, warnings } = parse(`2009   12   39.000,00\n2010    0        0,00\n2011   12   41.000,00\n${zeros}`);
    expect([rows.map(({ year }) => year), warnings]).toEqual([[2009, 2010, 2011], []]);
  },
);

test('keeps a last year that has months or pay', () => {
  expect(read('2011   12   41.000,00\n2012    0    3.000,00')).toHaveLength(2);
  expect(read('2011   12   41.000,00\n2012   12        0,00')).toHaveLength(2);
});

test.each(['2011', '2011    2    7.000,00'])(
  'gives a year that is printed halfway down, as in %j, the lines above it too',
  middle => {
    const last = middle === '2011' ? '8   28.000,00' : '6   21.000,00';
    expect(
      read(`2010   12   40.000,00\n        4   13.000,00\n${middle}\n        ${last}\n2012   12   42.000,00`),
    ).toEqual(['2010 12 40000', '2011 12 41000', '2012 12 42000']);
  },
);
