import { statementOn, testRules } from './typedPages';

const FIRST = '2008|12|38.000,00; 2009|12|39.000,00';
const SECOND = '2010|12|40.000,00; 2011|12|41.000,00';
const THIRD = '2012|12|42.000,00; 2013|12|43.000,00';
const FRANCS = '2000|12|1.210.197 LUF; 2001|12|1.250.537 LUF';

describe('a carry-over', () => {
  testRules([
    ['out of the last page shows that one is missing', `${FIRST}; Report|24|77.000,00`, { warnings: 'pagesMissing' }],
    [
      'is no job, however small',
      '2008|12|38.000,00; 2009|4|13.000,00 // Report|4|13.000,00; 2010|12|40.000,00',
      '2008 12 38000; 2009 4 13000; 2010 12 40000',
    ],
    [
      'may be the sum of its page alone',
      `${FIRST} // Report|24|77.000,00; ${SECOND}; Report|24|81.000,00 // ${THIRD}`,
      { warnings: '' },
    ],
    [
      'is not held against a page before a missing one',
      `${FIRST};;; 1 / 3 // Report|26|83.000,00; ${SECOND};;; 3 / 3`,
      { warnings: 'pagesMissing 2' },
    ],
    [
      'is not held against another photo of its own page',
      `Report|24|77.000,00; ${SECOND} // Report|24|77.000,00; ${SECOND}`,
      { warnings: 'pagesMissing' },
    ],
    ['without figures says nothing', `${FIRST}; Report`, { warnings: '' }],
    ['is not the total above a table', `Total|24|77.000,00; ${FIRST}`, { warnings: '', total: '24 77000' }],
    [
      'is no subtotal of the year above it',
      `2008|12|38.000,00; Report|12|38.600,00 // 2009|12|39.000,00`,
      '2008 12 38000; 2009 12 39000',
    ],
  ]);
});

describe('a subtotal', () => {
  const JOBS = '2010|4|13.000,00; 2010|8|27.000,00';
  testRules([
    [
      'of a section covers the lines since the last one',
      `${FIRST}; Total|24|77.000,00; ${SECOND}; Total|24|81.000,00; ${THIRD}`,
      { warnings: '' },
    ],
    [
      'of a year ends no section',
      `${FIRST}; Total|24|77.000,00; ${JOBS}; Total|12|40.000,00; 2011|12|41.000,00; Total|24|81.000,00; ${THIRD}`,
      { warnings: '' },
    ],
    [
      'of a section bears out its lines',
      `2008|12|3B.000,00; 2009|12|39.000,00; Total|24|77.000,00; 2010|12|40.000,00`,
      '2008 12 38000; 2009 12 39000; 2010 12 40000',
    ],
    [
      'of a section that is off names the page and no row',
      `${FIRST}; Total|24|77.600,00; 2010|12|40.000,00`,
      { rows: '2008 12 38000; 2009 12 39000; 2010 12 40000', warnings: 'subtotalMismatch 1' },
    ],
    [
      'of a year that is off names the row and no page',
      `${JOBS}; Total|12|40.600,00 // 2011|12|41.000,00`,
      { rows: '2010 12 40000 earnings:checksum; 2011 12 41000', warnings: '' },
    ],
    [
      'may name its year',
      '2010|Muster|4|13.000,00; 2010|Total|4|13.000,00; 2011|Muster|12|41.000,00',
      { rows: '2010 4 13000; 2011 12 41000', warnings: '' },
    ],
    [
      'is not an employer called Total',
      '2010|Total Services|12|40.000,00; 2011|Muster|12|41.000,00',
      '2010 12 40000; 2011 12 41000',
    ],
    ['without a label shows by too many months', `${JOBS}; 2010|12|40.000,00`, '2010 12 40000'],
    [
      'without a label shows by having no employer',
      '2010|Muster|2|6.000,00; |Sample|3|9.000,00; ||5|15.000,00; 2011|Sample|12|37.000,00',
      '2010 5 15000; 2011 12 37000',
    ],
    [
      'is not a second job like the first',
      '2010|12|20.000,00; 2010|12|20.000,00; 2011|12|41.000,00 PDF',
      '2010 12 40000 months:linesOverlap; 2011 12 41000',
    ],
    [
      'belongs to the lines that one of its figures adds up',
      `${FIRST}; ${JOBS}; Total|36|40.000,00; 2011|12|41.000,00`,
      '2008 12 38000; 2009 12 39000; 2010 12 40000 months:checksum; 2011 12 41000',
    ],
    [
      'belongs to the lines that it is nearest to in proportion',
      `${FIRST}; ${JOBS}; Total|32|40.100,00; ${THIRD}`,
      { warnings: '' },
    ],
    [
      'is not one of two lines without an employer',
      '2010|Muster|2|6.000,00; ||3|9.000,00; ||5|15.000,00',
      '2010 10 30000',
    ],
  ]);
});

describe('the total', () => {
  testRules([
    [
      'may stand below the first of two tables',
      '2008|12|38.000,00|2010|12|40.000,00; 2009|12|39.000,00|2011|12|41.000,00; Total|48|158.000,00',
      { total: '48 158000' },
    ],
    [
      'may be on only one photo of the last page',
      `${FIRST}; ${SECOND}; Total|48|158.000,00 // ${SECOND}`,
      { total: '48 158000' },
    ],
    ['does not stand on an earlier page', `${FIRST}; Total|47|150.000,00 // ${SECOND}`, { total: null }],
    ['may give each figure a line', `${FIRST}; Total|240; Total||77.000,00`, { total: '240 77000' }],
    [
      'has no months where the table has days',
      'Jahr|Tage|Lohn; 2008|360|38.000,00; 2009|360|39.000,00; Total|720|77.000,00',
      { total: 'null 77000' },
    ],
    ['has no year for its months', `${FIRST}; Total|2009|77.000,00`, { total: 'null 77000' }],
    [
      'without a label is no year',
      `${FIRST}; ${SECOND}; ||158.000,00`,
      { rows: '2008 12 38000; 2009 12 39000; 2010 12 40000; 2011 12 41000', total: 'null 158000' },
    ],
    [
      'may be labelled only with its years',
      `${FIRST}; 2008-2009|24|77.000,00`,
      { rows: '2008 12 38000; 2009 12 39000', total: '24 77000' },
    ],
    ['is not two years that earned as much as one other', '2008-2009|24|40.000,00; 2010|12|40.000,00', { total: null }],
    ['is no well-paid year that lost its number', '2008|2|6.000,00; |12|39.000,00', { total: null }],
    [
      'may be in francs and off by their rounding',
      '2000|12|1.210.198 LUF; 2001|12|1.210.198 LUF; Total|24|2.420.396 LUF',
      { warnings: '' },
    ],
    ['over francs may have months alone', `${FRANCS}; Total|24`, { total: '24 null' }],
    [
      'over euros is not rounded',
      '2008|12|38.000,40; 2009|12|39.000,00; Total|24|77.000,00',
      { warnings: 'totalMismatch' },
    ],
    [
      'that is off bears out nothing',
      '2008|12|3B.000,00; 2009|12|39.000,00; Total|24|77.600,00',
      '2008 12 38000 earnings:repaired; 2009 12 39000',
    ],
    ['that matches shows that a gap is real', `${FIRST} // ${THIRD}; Total|48|162.000,00`, { warnings: '' }],
    [
      'suggests an amount that was not read',
      '2008|12; 2009|12|39.000,00; Total|24|77.000,00',
      '2008 12 38000 earnings:repaired; 2009 12 39000',
    ],
    [
      'suggests nothing for two cells',
      '2008||38.000,00; 2009||39.000,00; 2010|12|40.000,00; Total|24|117.000,00',
      '2008 null 38000 months:unreadable; 2009 null 39000 months:unreadable; 2010 12 40000',
    ],
    [
      'suggests no more than twelve months',
      '2008||38.000,00; 2009|12|39.000,00; Total|25|77.000,00',
      '2008 null 38000 months:unreadable; 2009 12 39000',
    ],
    [
      'suggests no fewer than none',
      '2008||38.000,00; 2009|12|39.000,00; Total|11|77.000,00',
      '2008 null 38000 months:unreadable; 2009 12 39000',
    ],
    [
      'suggests no months for days',
      '2008|20j|3.000,00; 2009|12|39.000,00; Total|13|42.000,00',
      '2008 null 3000 months:notMonths; 2009 12 39000',
    ],
    [
      'suggests no figure that it does not print',
      'Jahr|Monate|Lohn; 2008||38.000,00; Total||38.000,00',
      '2008 null 38000 months:unreadable',
    ],
  ]);

  test('bears out no figure that it does not print', () => {
    expect(
      statementOn('Jahr|Monate|Lohn; 2008|0|38.000,00; 2009|0|39.000,00; Total||77.000,00').rows[0].confidence,
    ).toBeLessThan(1);
  });
});

describe('a total on a sheet of its own', () => {
  testRules([
    ['has its figures in any order', `${FIRST} // Total|77.000,00|8,25|24`, { total: '24 77000' }],
    ['takes no number from a name', `${FIRST} // Total|Régime 1|24|77.000,00`, { total: '24 77000' }],
    ['needs its months', `${FIRST} // Total|77.000,00`, { total: null, warnings: 'pageWithoutTable 2' }],
  ]);
});
