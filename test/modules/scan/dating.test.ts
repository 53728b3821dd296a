import { dateEntries } from '@/modules/scan/years/dateEntries';
import { parse, read, testRules } from './typedPages';

/** Lines as "year:months", at a steady pay. An underscore is no year, and a question mark a garbled one. */
const table = lines =>
  lines
    .split(' ')
    .map(line => line.split(':'))
    .map(
      ([year, months]) =>
        `${{ _: '    ', '?': 'zum ' }[year] ?? year}${months.padStart(6)}${`${3 * months}.000,00`.padStart(13)}`,
    )
    .join('\n');

/** Rows in the same form. An exclamation mark is a doubt about the year. */
const dated = (...pages) =>
  parse(...pages.map(table))
    .rows.map(({ year, months, doubts }) => `${year}:${months}${doubts.year ? '!' : ''}`)
    .join(' ');

test.each([
  ['fills the year above, before a gap', '2010:4 _:8 2013:12', '2010:12 2013:12'],
  ['may be a year of the gap below', '2010:4 _:5 2013:12', '2010:9! 2013:12'],
  ['is not the last before a gap', '2010:4 _:1 _:7 2013:12', '2010:12 2013:12'],
  ['ends the table', '2009:12 2010:4 _:5', '2009:12 2010:9'],
  ['follows a year of zeros', '2009:12 2010:0 _:12 2012:12', '2009:12 2010:0 2011:12! 2012:12'],
  ['stands in a table that repeats its years', '2008:6 2008:6 2009:4 _:8 2011:12', '2008:12 2009:4 2010:8! 2011:12'],
  ['is garbled, with a free year', '2009:4 ?:8 2011:12', '2009:4 2010:8! 2011:12'],
  ['is garbled, with room above', '2009:12 2010:4 ?:8 2011:12', '2009:12 2010:12! 2011:12'],
  ['is garbled, with room below', '2009:12 2010:12 ?:8 2011:4', '2009:12 2010:12 2011:12!'],
  ['comes before the first year', '?:12 2010:12 2011:12', '2009:12! 2010:12 2011:12'],
  ['comes before the first of falling years', '?:12 2011:12 2010:12', '2010:12 2011:12 2012:12!'],
  ['comes after the last of falling years', '2011:12 2010:12 ?:12', '2009:12! 2010:12 2011:12'],
  ['stands beside one that lost its year', '2009:4 _:8 _:11 2011:12', '2009:12! 2010:11! 2011:12'],
  ['cannot be in a career', '1910:12 2011:12 2012:12', '2010:12! 2011:12 2012:12'],
  ['repeats, with room for both lines', '2009:12 2010:4 2010:8 2012:12', '2009:12 2010:12 2012:12'],
])('dates a line whose year is missing or odd, and that %s', (_, lines, rows) => {
  expect(dated(lines)).toBe(rows);
});

test('doubts a short year beside a line whose year was deduced', () => {
  expect(read(table('2009:4 ?:8 2011:12'))[0]).toBe('2009 4 12000 months:lineMissing');
});

test('takes a gap for real where the photos overlap, or a name wraps across it', () => {
  expect(parse(table('2008:12 2009:12 2012:12'), table('2009:12 2012:12 2013:12')).warnings).toEqual([]);
  expect(
    parse(`${table('2007:12 2008:12 2009:12')}\n${' '.repeat(30)}and Roofing\n${table('2012:12')}`).warnings,
  ).toEqual([]);
});

test('counts once a short job that two screenshots share, in a table of several jobs a year', () => {
  expect(dated('2009:4 2009:8 2010:5', '2010:5 2011:12')).toBe('2009:12 2010:5 2011:12');
  expect(read(table('2009:4 2009:8 2010:5'), table('2010:5 2011:12')).join()).not.toContain(':');
});

test('tells two half years across a seam apart by their periods', () => {
  const [first, second] = ['2010   01.01-30.06    6   20.000,00', '2010   01.07-31.12    6   20.000,00'];
  const before = `2009   01.01-30.04    4   13.000,00\n2009   01.05-31.12    8   26.000,00\n${first}`;
  const after = '2011   01.01-31.12   12   41.000,00';
  expect(read(before, `${second}\n${after}`)[1]).toBe('2010 12 40000');
  expect(read(before, `${first}\n${after}`)[1]).toBe('2010 6 20000');
});

describe('a line without a usable year', () => {
  const UNDATED = 'year:inferred months:unreadable';
  testRules([
    ['does not outweigh the one year that was read', `2010|2|6.000,00${'; |2|6.000,00'.repeat(5)}`, '2010 12 36000'],
    [
      'is a bonus of the year above if it pays little',
      '2009|12|39.000,00; ||1.000,00; 2012|12|42.000,00',
      '2009 12 40000 year:inferred; 2012 12 42000',
    ],
    [
      'takes the one free year if it has no months',
      '2009|12|39.000,00; ||9.000,00; 2011|12|41.000,00',
      `2009 12 39000; 2010 null 9000 ${UNDATED}; 2011 12 41000`,
    ],
    [
      'takes the one free year if the line above has no months',
      '2009||39.000,00; |12|40.000,00; 2011|12|41.000,00',
      '2009 null 39000 months:unreadable; 2010 12 40000 year:inferred; 2011 12 41000',
    ],
    [
      'is a second job at once where no year is free',
      '2009|12|39.000,00; |3|2.000,00; 2010|12|40.000,00',
      '2009 12 41000 months:linesOverlap; 2010 12 40000',
    ],
    [
      'is flagged as the last line if it has no months',
      '2008|12|38.000,00; 2009|12|39.000,00; ||1.000,00',
      '2008 12 38000; 2009 12 40000 year:inferred',
    ],
    [
      'is flagged if something stands in the place of its year',
      '2008|4|13.000,00; |8|25.000,00; 2009|4|13.000,00; zum|8|26.000,00; 2010|12|40.000,00',
      '2008 12 38000; 2009 12 39000 year:inferred; 2010 12 40000',
    ],
    [
      'is reported if it has no place',
      '2009|12|39.000,00; zum|12|39.500,00; 2010|12|40.000,00',
      { rows: '2009 12 39000; 2010 12 40000', warnings: 'linesNotUnderstood 1' },
    ],
    [
      'has no place after this year',
      '2026|12|60.000,00; 2027|1|5.000,00; zum|12|61.000,00',
      '2026 12 60000; 2027 1 5000',
    ],
    [
      'keeps a year out of order if it has no other place',
      '2008|12|38.000,00; 2009|12|39.000,00; 2016|12|46.000,00; 2010|12|40.000,00; 2011|12|41.000,00',
      '2008 12 38000; 2009 12 39000; 2010 12 40000; 2011 12 41000; 2016 12 46000 year:unreadable',
    ],
    [
      'is reported if it lacks its months too',
      '2009|12|39.000,00; ||40.000,00; 2011|12|41.000,00',
      { warnings: 'unclearPhoto 1; linesNotUnderstood 1' },
    ],
    [
      'is reported if it lacks its amount too',
      '2009|12|39.000,00; |12; 2011|12|41.000,00',
      { warnings: 'unclearPhoto 1; linesNotUnderstood 1' },
    ],
    [
      'goes on from the year above, however many years were garbled',
      '2007|4|12.000,00; |8|25.000,00; zum|12|38.000,00; zum|12|39.000,00; 2010|4|13.000,00; |8|27.000,00',
      '2007 12 37000 year:inferred; 2008 12 38000 year:inferred; 2009 12 39000 year:inferred; 2010 12 40000',
    ],
    [
      'does not go on from a page that ended long before',
      '2002|4|11.000,00 // |8|26.000,00; 2010|12|40.000,00',
      '2002 4 11000; 2009 8 26000 year:inferred; 2010 12 40000',
    ],
    [
      'repeats no earlier line for being garbled too',
      '2007|12|37.000,x0; 2008|12|38.000,00 // zum|12|39.000,x0; 2010|12|40.000,00',
      '2007 12 null earnings:unreadable; 2008 12 38000; 2009 12 null year:inferred earnings:unreadable; 2010 12 40000',
    ],
  ]);
});

test('lines that are counted back keep their order', () => {
  const entries = [null, null, 2010].map(year => ({ year, months: 12, earnings: 40000, doubts: {} }));
  const order = { direction: 1, career: { min: 1980, max: 2027 } };
  expect(dateEntries(entries, [], order).map(({ year }) => year)).toEqual([2008, 2009, 2010]);
});
