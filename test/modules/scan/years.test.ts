import { parse, read } from './typedPages';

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
