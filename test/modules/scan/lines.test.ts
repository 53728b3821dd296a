import { parseStatement } from '@/modules/scan';
import { rectangle } from '../../../dev/statements/photograph';
import { context, pageOf, summarise, testRules } from './typedPages';

const HEADINGS = 'Jahr|Monate|Einkommen';
const YEARS = '2008|12|38.000,00; 2009|12|39.000,00';
const ROWS = '2008 12 38000; 2009 12 39000';

describe('a line of the career', () => {
  testRules([
    ['may show only its year and months', `${YEARS}; 2010|12`, `${ROWS}; 2010 12 null earnings:unreadable`],
    [
      'may show only its months, between two others',
      '2008|12|38.000,00; |12; 2010|12|40.000,00',
      '2008 12 38000; 2009 12 null year:inferred earnings:unreadable; 2010 12 40000',
    ],
    [
      'may be cut off below its year',
      `${YEARS}; 2010`,
      `${ROWS}; 2010 null null months:unreadable earnings:unreadable`,
    ],
    ['is not a reference below the table', `${YEARS}; ||Akte123`, ROWS],
    ['is not a year with words below the table', `${YEARS}; 2010|||Stand`, ROWS],
    ['is not a year far below the table', `${YEARS};;;;; 2026`, ROWS],
    ['is not a year with words above the table', `2026|||Stand; ${YEARS}`, ROWS],
    ['is not an amount far below the table', `${YEARS};;;;; ||3.412,77`, ROWS],
    ['is not an amount above the headings', `||3.412,77; ${HEADINGS}; ${YEARS}`, ROWS],
    [
      'may follow below names that wrap',
      '2008|12|38.000,00; |||Bau; |||Holz; 2009|4|13.000,00; |||Bau; |||Holz; |8|26.000,00',
      ROWS,
    ],
    [
      'may follow at a distance in a table of wide lines',
      '2008|12|38.000,00;;; 2009|4|13.000,00;;; |8|26.000,00',
      ROWS,
    ],
    ['needs both figures if it is alone and has no headings', '2010||40.000,00', ''],
    ['needs one figure below headings', `${HEADINGS}; 2010|12`, '2010 12 null earnings:unreadable'],
    ['is not the total of a page alone', `${HEADINGS}|Art; 2010|12|40.000,00|Total; |4|13.000,00`, ''],
    [
      'may have only a figure that follows a name',
      `${YEARS}; 2010||Muster 40.000,00`,
      `${ROWS}; 2010 null 40000 months:unreadable`,
    ],
    [
      'may stand above the first year of a page with a foot',
      `|12|37.000,00; ${YEARS};;;;; Ende`,
      `2007 12 37000 year:inferred; ${ROWS}`,
    ],
    [
      'takes no year from a date unless its own is garbled',
      '2009|4|13.000,00|15.01.2010; |8|26.000,00|15.01.2010; 2010|12|40.000,00',
      '2009 12 39000; 2010 12 40000',
    ],
    ['takes no year from an amount', '2008|12|23000; 20x9|1|2016', '2008 12 23000; 2009 1 2016 year:inferred'],
    [
      'may be garbled in every cell',
      '2008|12|38.000,00; zum|ee|Bone; 2010|12|40.000,00',
      '2008 12 38000; 2009 null null year:inferred months:unreadable earnings:unreadable; 2010 12 40000',
    ],
    ['is not a line of dashes', '2008|12|38.000,00; ---|--|---; 2009|12|39.000,00', { rows: ROWS, warnings: '' }],
    ['may have a speck where its year would be', '2008|4|13.000,00; a|8|25.000,00; 2009|12|39.000,00', ROWS],
    [
      'may be one of several above the first year',
      `zum|12|35.000,00; zum|12|36.000,00; zum|12|37.000,00; ${YEARS}`,
      `2005 12 35000 year:inferred; 2006 12 36000 year:inferred; 2007 12 37000 year:inferred; ${ROWS}`,
    ],
  ]);
});

describe('a cell', () => {
  testRules([
    ['of months holds a whole number', `${YEARS}; 2010|1,2|40.000,00`, `${ROWS}; 2010 null 40000 months:unreadable`],
    [
      'of earnings ends with its cents',
      '2008|12|38.000,00EUR; 2009|12|39.000,00EUR; 2010|3|9.900,00  6',
      `${ROWS}; 2010 3 9900 earnings:repaired`,
    ],
  ]);
});

describe('a line outside the columns is reported', () => {
  const below = cells => `${YEARS};;;;; |||${cells}`;
  testRules([
    ['if it has a year, months and an amount', below('2015|12|45.000,00'), { warnings: 'linesNotUnderstood 1' }],
    ['if its year follows the table', below('2010|40.000,00'), { warnings: 'linesNotUnderstood 1' }],
    ['if its year comes just before the table', below('2007|37.000,00'), { warnings: 'linesNotUnderstood 1' }],
  ]);
});

describe('a gap in the years', () => {
  testRules([
    [
      'is reported where only a speck is left of a line',
      `${YEARS}; |||4; 2011|12|41.000,00`,
      { warnings: 'yearsMissing 2010' },
    ],
    ['is real below the title of a section', `${YEARS}; |||Régime spécial;; 2011|12|41.000,00`, { warnings: '' }],
    [
      'is named in order',
      '2013|12|43.000,00; 2012|12|42.000,00;; 2010|12|40.000,00; 2009|12|39.000,00;; 2007|12|37.000,00; 2006|12|36.000,00',
      { warnings: 'yearsMissing 2008,2011' },
    ],
  ]);
});

describe('years that head their lines', () => {
  testRules([
    [
      'may head none',
      '2008; |12|38.000,00; 2009; 2010; |12|40.000,00',
      '2008 12 38000; 2009 null null months:unreadable earnings:unreadable; 2010 12 40000',
    ],
    [
      'may stand beside their figures once',
      '2008; |12|38.000,00; 2009|4|13.000,00; |8|26.000,00; 2010; |12|40.000,00',
      `${ROWS}; 2010 12 40000`,
    ],
    ['may be only one', `${HEADINGS}; 2008; |12|38.000,00`, '2008 12 38000'],
  ]);
});

describe('a year halfway down its lines', () => {
  testRules([
    [
      'shows by having no figures of its own',
      '2008|4|12.000,00; |3|9.000,00; 2009; |5|15.000,00; 2010|12|38.000,00',
      '2008 4 12000; 2009 8 24000; 2010 12 38000',
    ],
    [
      'keeps a year whose figures were not read',
      '2008|12|36.000,00; |3|9.000,00; 2009; |5|15.000,00; 2010; 2011|12|38.000,00',
      '2008 12 36000; 2009 8 24000; 2010 null null months:unreadable earnings:unreadable; 2011 12 38000',
    ],
    [
      'is not assumed unless every year is so',
      '2008|12|38.000,00; |4|13.000,00; 2010|6|20.000,00; 2011|2|7.000,00',
      '2008 12 38000; 2009 4 13000 year:inferred; 2010 6 20000 months:lineMissing; 2011 2 7000',
    ],
    [
      'is not assumed if it would have too many months',
      '2008|12|38.000,00; |12|39.000,00; 2010|12|40.000,00; |12|41.000,00',
      '2008 12 38000; 2009 12 39000 year:inferred; 2010 12 40000; 2011 12 41000 year:inferred',
    ],
  ]);
});

describe('a last sheet that repeats the headings above no year', () => {
  const first = `${HEADINGS}; 2008|12|38.000,00; 2009|4|13.000,00`;
  const UNREAD = { warnings: 'pageWithoutTable 2' };
  testRules([
    ['may hold notes too', `${first} // ${HEADINGS}; |8|26.000,00; Ende`, ROWS],
    [
      'goes on from the last table',
      `${HEADINGS}; 2007|12|37.000,00 // ${first} // ${HEADINGS}; |8|26.000,00`,
      `2007 12 37000; ${ROWS}`,
    ],
    [
      'goes on from the earliest of falling years',
      `${HEADINGS}; 2010|12|40.000,00; 2009|12|39.000,00 // ${HEADINGS}; 2008|4|13.000,00 // ${HEADINGS}; |8|25.000,00`,
      `${ROWS}; 2010 12 40000`,
    ],
    ['is not one that has no line', `${first} // ${HEADINGS} // ${HEADINGS}; |8|26.000,00`, ROWS],
    ['is unread if it has many', `${first} // ${HEADINGS}${'; |1|3.000,00'.repeat(5)}`, UNREAD],
    ['is unread if a line has no amount', `${first} // ${HEADINGS}; |4|13.000,00; |4|13`, UNREAD],
    ['is unread if its amount stands elsewhere', `${first} // ${HEADINGS}; |4|13.000,00; |4||13.000,00`, UNREAD],
    [
      'is unread under other headings, and casts doubt on a short last year',
      `${first} // Notizen; |8|26.000,00`,
      { ...UNREAD, rows: '2008 12 38000; 2009 4 13000 months:lineMissing' },
    ],
    [
      'may follow a page with a foot, and have a head and a foot of its own',
      `${first};;;;;;; Ende // Kopf;;;; ${HEADINGS}; |8|26.000,00|Muster;;;; 47`,
      ROWS,
    ],
    [
      'may go on in the second of two currencies',
      'Jahr|Monate|Lohn LUF|Lohn EUR; 2001|12|1.250.537; 2002|4||11.000,00 // Jahr|Monate|Lohn LUF|Lohn EUR; |8||21.000,00',
      '2001 12 31000; 2002 12 32000',
    ],
    [
      'may have a number among its headings',
      `${HEADINGS}|100; 2009|4|13.000,00 // ${HEADINGS}|100; |8|26.000,00`,
      '2009 12 39000',
    ],
  ]);
});

test('a year or a whole line between two lines is no speck', () => {
  const between = (text, ...cells) => {
    const words = [
      ...pageOf(text).words,
      ...cells.map(([cell, left]) => rectangle(cell, left, 54, left + 12 * cell.length, 74)),
    ];
    return summarise(parseStatement([{ words }], context)).join('; ');
  };
  const [before, after] = ['2008   12   38.000,00\n', '\n2010   12   40.000,00'];
  expect(between(`${before}        4   13.000,00\n        8   26.000,00${after}`, ['2009', 0])).toBe(
    `${ROWS}; 2010 12 40000`,
  );
  expect(between(`${before}2009    4   13.000,00${after}`, ['8', 96], ['26.000,00', 144])).toBe(
    `${ROWS}; 2010 12 40000`,
  );
});
