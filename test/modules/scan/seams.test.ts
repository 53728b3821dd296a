import { readPage } from '@/modules/scan/page';
import { pageOf, testRules } from './typedPages';

const JOBS = '2009|Muster|4|13.000,00; 2009|Sample|8|26.000,00';
const NEXT = '2011|Sample|12|41.000,00';
const YEARS = '2008|12|38.000,00; 2009|12|39.000,00';

describe('two like lines that end one photo and begin the next', () => {
  testRules([
    [
      'are one, whatever specks stand beside them',
      `${JOBS}; 2010|Sample|3|10.000,00|ee // 2010|Sample|3|10.000,00; ${NEXT}`,
      '2009 12 39000; 2010 3 10000; 2011 12 41000',
    ],
    [
      'are two and flagged if their employers differ',
      `${JOBS}; 2010|Muster|3|10.000,00 // 2010|Sample|3|10.000,00; ${NEXT}`,
      '2009 12 39000; 2010 6 20000 months:pagesDisagree; 2011 12 41000',
    ],
    [
      'are two in tables side by side',
      '2009|12|39.000,00|2010|6|20.000,00; 2010|6|20.000,00|2011|12|41.000,00',
      '2009 12 39000; 2010 12 40000; 2011 12 41000',
    ],
    [
      'are one behind another job of their year',
      `2010|Muster|2|6.700,00; 2010|Sample|3|10.000,00 // 2010|Sample|3|10.000,00; ${NEXT}`,
      '2010 5 16700; 2011 12 41000',
    ],
    [
      'are two if only their months agree',
      '2009|12|39.000,00; 2010|6|19.000,00 // 2010|6|21.000,00; 2011|12|41.000,00',
      '2009 12 39000; 2010 12 40000; 2011 12 41000',
    ],
  ]);
});

describe('a sheet that is photographed twice', () => {
  const [first, second] = ['2009|12|39.000,00; 2010|6|20.000,00;;;', '2010|6|20.000,00;;; 2 / 2'];
  testRules([
    [
      'goes on from the sheet before it once',
      `${first} 1 / 2 // ${second} // ${second}`,
      '2009 12 39000; 2010 12 40000',
    ],
    [
      'is gone on from, although one photo lost its number',
      `${first} 1 / 2 // ${first} // ${second}`,
      '2009 12 39000; 2010 12 40000',
    ],
    [
      'in two parts shares their line once',
      `2007|12|37.000,00;;; 1 / 2 // ${YEARS} // 2009|12|39.000,00; 2010|12|40.000,00;;; 2 / 2`,
      '2007 12 37000; 2008 12 38000; 2009 12 39000; 2010 12 40000',
    ],
    [
      'shares its later years too',
      '2005|12|35.000,00; 2006|12|36.000,00; 2007|12|37.000,00; 2010|4|13.000,00 // 2008|12|38.000,00; 2009|4|13.000,00;;; 1 / 2 // 2009|8|26.000,00; 2010|4|13.000,00;;; 2 / 2',
      `2005 12 35000; 2006 12 36000; 2007 12 37000; 2008 12 38000; 2009 12 39000; 2010 4 13000`,
    ],
    [
      'may show a line in the wrong year once',
      `${YEARS}; 2012|12|42.000,00 // ${YEARS}; zum|12|42.000,00`,
      '2008 12 38000; 2009 12 39000; 2012 12 42000',
    ],
    [
      'may show a line without its year once',
      '2009|4|13.000,00; 2010|8|27.000,00 // 2009|4|13.000,00; |8|27.000,00',
      '2009 4 13000; 2010 8 27000',
    ],
    [
      'gives the same row in one order',
      '2009|12|39.600,00; 2010|12|40.000,00 // 2009|12|39.000,00; 2010|12|40.000,00',
      '2009 12 39000 earnings:pagesDisagree; 2010 12 40000',
    ],
    [
      'gives the same row in the other',
      '2009|12|39.000,00; 2010|12|40.000,00 // 2009|12|39.600,00; 2010|12|40.000,00',
      '2009 12 39000 earnings:pagesDisagree; 2010 12 40000',
    ],
    [
      'pairs jobs by their months where their amounts were lost',
      '2009|12|39.000,00; 2010|8|x // 2009|12|39.000,00; 2010|4|13.000,00; 2010|8|27.000,00',
      '2009 12 39000; 2010 12 40000',
    ],
    [
      'gives a line without its year to the same year on the other photo',
      '2008|12|39.000,00; 2009||39.000,00; 2010|12|40.000,00 // 2008|12|39.000,00; zum|12|39.000,00; 2010|12|40.000,00',
      '2008 12 39000; 2009 12 39000 year:inferred; 2010 12 40000',
    ],
  ]);
});

describe('the same amount on two photos is two lines', () => {
  testRules([
    ['if each has its year', '2009|12|40.000,00 // 2010|12|40.000,00', '2009 12 40000; 2010 12 40000'],
    [
      'if neither has a sure year',
      '2008|12|38.000,00; zum|12|40.000,00 // 2010|12|40.500,00; zum|12|40.000,00',
      '2008 12 38000; 2009 12 40000 year:inferred; 2010 12 40500; 2011 12 40000 year:inferred',
    ],
    [
      'if it is zero',
      '2008|0|0,00; 2009|12|39.000,00 // 2010|12|40.000,00; zum|0|0,00; 2012|12|42.000,00',
      '2008 0 0; 2009 12 39000; 2010 12 40000; 2011 0 0 year:inferred; 2012 12 42000',
    ],
    ['as it is on one photo', '2009|12|40.000,00; zum|12|40.000,00', '2009 12 40000; 2010 12 40000 year:inferred'],
  ]);
});

describe('a gap between two numbered sheets is reported', () => {
  testRules([
    [
      'if a number is skipped',
      `${YEARS};;; 1 / 3 // 2011|12|41.000,00;;; 3 / 3`,
      { warnings: 'pagesMissing 2; yearsMissing 2010' },
    ],
    [
      'if the second shows misreading',
      `${YEARS};;; 1 / 2 // 2011|12|41.O00,00;;; 2 / 2`,
      { warnings: 'unclearPhoto 2; yearsMissing 2010' },
    ],
    ['only by the lower of two counts of pages', `${YEARS};;; 1 / 2 // 2010|12|40.000,00;;; 2 / 7`, { warnings: '' }],
  ]);
});

describe('a line without a year does not repeat one of the same amount', () => {
  testRules([
    [
      'on a page of other years',
      '2007|12|38.000,00; 2008|6|20.000,00 // 2009|6|19.000,00; |6|20.000,00; 2010|12|40.000,00',
      '2007 12 38000; 2008 6 20000; 2009 12 39000; 2010 12 40000',
    ],
    [
      'in a later year than the line below it',
      '2009|12|39.000,00; 2010|12|; 2011|12|41.000,00; 2012|12|40.000,00 // zum|12|40.000,00; 2011|12|41.000,00; 2012|12|40.000,00; 2013|12|43.000,00',
      '2009 12 39000; 2010 12 null earnings:unreadable; 2011 12 41000; 2012 12 40000; 2013 12 43000',
    ],
  ]);
});

test.each(['Seite 3 von 12', 'Page 3 sur 12', 'PAGE 3 / 12'])(
  '"%s" numbers a page, and is no count of months',
  text => {
    expect(readPage(pageOf(text)).numbering).toEqual({ number: 3, count: 12 });
  },
);
