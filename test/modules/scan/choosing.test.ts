import { testRules } from './typedPages';

const ROWS = '2010 12 40000; 2011 12 41000';

describe('the months are', () => {
  testRules([
    [
      'not a rate that was read better',
      '2010|12|8|40.000; 2011||8|41.000; 2012||8|42.000',
      '2010 12 40000; 2011 null 41000 months:unreadable; 2012 null 42000 months:unreadable',
    ],
    ['not a code beside short years', '2010|1|6|20.000; 2011|1|9|31.000', '2010 6 20000; 2011 9 31000'],
    ['the numbers that carry their unit', '2010|1|6 mois|20.000; 2011|2|9 mois|31.000', '2010 6 20000; 2011 9 31000'],
    ['not a few days', 'Année|Jours|Revenu; 2010|9|1.000', '2010 null 1000 months:notMonths'],
    ['not quarters', 'Année|Trimestres|Revenu; 2010|4|40.000', '2010 null 40000 months:unreadable'],
    [
      'in days by the usual figure that was read',
      '2010|360|40.000; 2011||41.000; 2012||42.000',
      '2010 null 40000 months:notMonths; 2011 null 41000 months:notMonths; 2012 null 42000 months:notMonths',
    ],
    ['not in days for a code of that size', 'Jahr|Code|Lohn; 2010|360|40.000', '2010 null 40000 months:unreadable'],
    ['those of a period that is headed as months', 'Année|Mois|Revenu; 2010|01/2010-06/2010|20.000', '2010 6 20000'],
  ]);
});

describe('voluntary months', () => {
  const HEADINGS = 'Jahr|Monate|Freiwillig|Lohn; 2010|12|0|40.000';
  testRules([
    ['count as far as the year has room', `${HEADINGS}; 2011|9|5|41.000`, `${ROWS} months:voluntaryMonths`],
    ['count beside an empty cell', `${HEADINGS}; 2011||12|41.000`, `${ROWS} months:voluntaryMonths`],
    [
      'do not stand in for garbled months',
      `${HEADINGS}; 2011|72|5|41.000`,
      '2010 12 40000; 2011 null 41000 months:outOfRange',
    ],
    ['are not voluntary earnings', 'Jahr|Monate|Lohn|Freiwillig; 2010|6|20.000|900', '2010 6 20000'],
    ['are not added to a column of all months', 'Jahr|Monate gesamt|Freiwillig|Lohn; 2010|6|2|20.000', '2010 6 20000'],
  ]);
});

describe('the earnings are', () => {
  testRules([
    [
      'the column that is named so, however low',
      'Jahr|Monate|Wert|Lohn; 2010|12|47.300,00|9.000,00; 2011|12|41.000,00|9.200,00',
      '2010 12 9000; 2011 12 9200',
    ],
    [
      'the column that is called an amount',
      'Jahr|Monate|Wert|Betrag; 2010|12|47.300,00|40.000,00; 2011|12|41.900,00|41.000,00',
      ROWS,
    ],
    [
      'not a number that stays the same',
      '2010|12|47300|40000; 2011|12|47300|41000',
      '2010 12 40000 earnings:otherColumn; 2011 12 41000 earnings:otherColumn',
    ],
    [
      'judged by their years with pay',
      '2008|0|0,00|0,00; 2009|0|0,00|0,00; 2010|12|700,00|40.000,00; 2011|12|990,00|41.000,00',
      `2008 0 0; 2009 0 0; ${ROWS}`,
    ],
    [
      'not their own running total after a year without pay',
      '2009|0||0,00; 2010|12|700,00|40.000,00; 2011|12|990,00|41.000,00',
      `2009 0 0; ${ROWS}`,
    ],
    [
      'no fixed part by a few lines of many',
      'Jahr|Monate|Lohn|Wert; 2008|12|9.000|38.000; 2009|12|9.237|39.000; 2010|12|9.474|40.000; 2011|12|9.500|31.000; 2012|12|9.600|52.000; 2013|12|9.700|63.000',
      '2008 12 9000; 2009 12 9237; 2010 12 9474; 2011 12 9500; 2012 12 9600; 2013 12 9700',
    ],
    [
      'where a clearer page has them, and not one without any',
      'Jahr|Monate|Stand; 2007|12|31.12.2007; 2008|12|31.12.2008 // Jahr|Monate|Index|Lohn; 2009|12|45.100,00|39.000,00 // Jahr|Monate|Indcx|Lchn; 2010|12|47.300,00|40.000,00',
      '2007 12 null earnings:unreadable; 2008 12 null earnings:unreadable; 2009 12 39000; 2010 12 40000',
    ],
    [
      'still chosen where a clearer page points to an empty column',
      'Jahr|Monate|Index|Plafond|Lohn; 2009|12|45.100,00|99.000,00|39.000,00 // Jahr|Monate|Wert|Wert; 2010|12|40.000,00|47.300,00',
      '2009 12 39000; 2010 12 40000 earnings:otherColumn',
    ],
    [
      'told by their marks, however few lines another column fills',
      '2010|12|47300|40.000; 2011|12|41900|41.000; 2012|12||42.000; 2013|12||43.000',
      `${ROWS}; 2012 12 42000; 2013 12 43000`,
    ],
    [
      'not contributions, even if nothing else is there',
      'Jahr|Monate|Beiträge kumuliert; 2010|12|900; 2011|12|900',
      '2010 12 null earnings:unreadable; 2011 12 null earnings:unreadable',
    ],
    ['not ceilings that were rounded', '2010|12|102.227,00|40.000,00; 2011|12|106.113,00|41.000,00', ROWS],
    [
      'not a fixed small part of another column',
      '2010|12|24.000,00|100.000,00; 2011|12|24.240,00|101.000,00; 2012|12|24.480,00|102.000,00',
      '2010 12 100000; 2011 12 101000; 2012 12 102000',
    ],
    [
      'not a fixed small part, whatever years have no pay',
      '2007|0|0,00|0,00; 2008|0|0,00|0,00; 2009|0|0,00|0,00; 2010|12|24.000,00|100.000,00; 2011|12|24.240,00|101.000,00; 2012|12|24.480,00|102.000,00',
      '2007 0 0; 2008 0 0; 2009 0 0; 2010 12 100000; 2011 12 101000; 2012 12 102000',
    ],
    [
      'no fixed part by two lines alone',
      '2010|12|24.000,00|100.000,00; 2011|12|24.240,00|101.000,00',
      '2010 12 24000 earnings:otherColumn; 2011 12 24240 earnings:otherColumn',
    ],
    [
      'not indexed by two lines alone',
      '2010|12|48.000,00|40.000,00; 2011|12|47.150,00|41.000,00',
      '2010 12 48000 earnings:otherColumn; 2011 12 47150 earnings:otherColumn',
    ],
    ['no running total by one line alone', 'Jahr|Monate|Betrag|Wert; 2010|12|40000|7000', '2010 12 40000'],
    [
      'in francs, and not a number without a heading beside them',
      'Jahr|Monate|Lohn LUF; 2000|12|1.210.197|47300',
      '2000 12 30000',
    ],
    [
      'in francs and in the column that only names euros',
      'Jahr|Monate|Lohn LUF|EUR; 2001|12|1.250.537; 2002|12||32.000,00',
      '2001 12 31000; 2002 12 32000',
    ],
    [
      'not dates',
      '2010|12|01.2011; 2011|12|01.2012; 2012|12|01.2013',
      '2010 12 null earnings:unreadable; 2011 12 null earnings:unreadable; 2012 12 null earnings:unreadable',
    ],
    [
      'not indexed ones, whatever third column there is',
      '2010|12|48.000,00|40.000,00|900; 2011|12|47.150,00|41.000,00|700; 2012|12|47.460,00|42.000,00|990; 2013|12|47.730,00|43.000,00|500',
      `${ROWS}; 2012 12 42000; 2013 12 43000`,
    ],
  ]);
});

describe('the headings', () => {
  const LINES = '2010|12|47.300,00|40.000,00; 2011|12|41.900,00|41.000,00';
  const HEADINGS = 'Jahr|Monate|Index|Lohn';
  const UNDECIDED = '2010 12 47300 earnings:otherColumn; 2011 12 41900 earnings:otherColumn';
  const headed = `${HEADINGS}; 2009|12|45.100,00|39.000,00`;
  testRules([
    ['are not a summary with figures', `Jahre|2|Lohn|81.000|Monate|24;; ${HEADINGS}; ${LINES}`, ROWS],
    ['are not a sentence', `||||Jahr 1 bis 2 hat 24 Monate 1 Lohn;; ${HEADINGS}; ${LINES}`, ROWS],
    ['are not far above the table', `Jahr|Monate|Tage|Lohn|Betrag${'; Text'.repeat(7)}; ${LINES}`, UNDECIDED],
    [
      'go in order to the columns that stand under none',
      'Jahr|Monate|Index||Lohn; 2010|12||47.300,00||40.000,00; 2011|12||41.900,00||41.000,00',
      ROWS,
    ],
    [
      'are lent by a shorter page',
      'Jahr|Monate|Freiwillig|Lohn; 2009|12|0|39.000 // 2010|12|0|40.000; 2011|7|5|41.000',
      `2009 12 39000; ${ROWS} months:voluntaryMonths`,
    ],
    [
      'are lent whatever specks the page has',
      `${headed} // ${LINES}|4; 2012|12|44.000,00|42.000,00||7`,
      `2009 12 39000; ${ROWS}; 2012 12 42000`,
    ],
    [
      'are not lent to a page that is much wider',
      `${headed} // ${LINES.replaceAll('|', '||')}`,
      `2009 12 39000; ${UNDECIDED}`,
    ],
    [
      'are not lent to a page of other columns',
      'Jahr|Monate|Tage|Lohn; 2009|12|360|39.000,00 // 2010|40.000,00|12|1; 2011|41.000,00|12|1',
      `2009 12 39000; ${ROWS}`,
    ],
    [
      'of its own win over those of another page',
      `Jahr|Monate|Lohn|Index; 2008|12|38.000,00|44.000,00; 2009|12|39.000,00|45.100,00 // ${HEADINGS}; 2010|12|47.300,00|40.000,00`,
      '2008 12 38000; 2009 12 39000; 2010 12 40000',
    ],
    ['are the nearer of two such lines', `Jahr|Monate|Lohn|Index;; ${HEADINGS}; ${LINES}`, ROWS],
    [
      'go in order also where the years come last',
      'Index||Lohn||Monate||Jahr; |47.300,00||40.000,00||12||2010; |41.900,00||41.000,00||12||2011',
      ROWS,
    ],
  ]);
});

describe('the years are', () => {
  testRules([
    ['not one amount that looks like a year', '12|4000|9.000; 12|4100|9.100; 12|4200|9.200; 12|2014|9.300', ''],
    ['not also the dates beside them', '2010|12|31.12.2010|40.000,00; 2011|12|31.12.2011|41.000,00', ROWS],
    ['not also a year above the table', '||1999|4711;;;; 2010|12||40.000,00; 2011|12||41.000,00', ROWS],
    ['no table without a figure beside them', 'Jahr|Monate|Lohn; 2010;;;; 2011;;;; |||47', ''],
    ['no table beside codes alone', '2010|47; 2011|48; 2012|49', ''],
    [
      'also those of one line beside a long table',
      '2008|12|38.000|2012|12|42.000; 2009|12|39.000; 2010|12|40.000; 2011|12|41.000',
      `2008 12 38000; 2009 12 39000; ${ROWS}; 2012 12 42000`,
    ],
    [
      'those of two tables, although the first leaps',
      '1990|12|20.000|2011|12|41.000; 1996|12|26.000; 2002|12|32.000; 2010|12|40.000',
      `1990 12 20000; 1996 12 26000; 2002 12 32000; ${ROWS}`,
    ],
    [
      'also those of periods that name them only at their end',
      '01.01.-31.12.2010|12|40.000,00; 01.01.-31.12.2011|12|41.000,00',
      ROWS,
    ],
    [
      'those below their heading, also where the word stands twice',
      '|||Jahr|1965|47; ||||1999|11;;;; Jahr|Monate|Lohn; 2010|12|40.000',
      '2010 12 40000',
    ],
  ]);
});
