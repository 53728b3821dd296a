import { MAX_WORDS_PER_PAGE } from '@/modules/scan';
import { testRules } from './typedPages';

const YEARS = '2008|12|38.000,00; 2009|12|39.000,00';

describe("a PDF's own text", () => {
  testRules([
    [
      'may leap, and exceed the ceiling',
      `PDF ${YEARS}; 2010|12|140.000,00`,
      '2008 12 38000; 2009 12 39000; 2010 12 140000',
    ],
    ['is flagged at several times the ceiling', 'PDF 2010|12|400.000,00', '2010 12 400000 earnings:aboveCeiling'],
    [
      'is flagged where converting francs leaves next to nothing',
      'PDF 2000|12|30.000 LUF',
      '2000 12 743.68 earnings:outOfRange',
    ],
    ['may leave out the cents', `PDF ${YEARS}; 2010|12|40000`, '2008 12 38000; 2009 12 39000; 2010 12 40000'],
    [
      'is flagged where a cell holds two numbers',
      'PDF 2008|12,00|38.000,00; 2009|12,00|39.000,00; 2010|12  3|40.000,00',
      '2008 12 38000; 2009 12 39000; 2010 12 40000 months:repaired',
    ],
    [
      'has no months beside a bonus',
      'PDF 2009|12|39.000,00; 2010|6|20.000,00; 2010||1.000,00',
      '2009 12 39000; 2010 6 21000',
    ],
    [
      'is flagged where a year has no months at all',
      `PDF ${YEARS}; 2010||40.000,00`,
      '2008 12 38000; 2009 12 39000; 2010 null 40000 months:unreadable',
    ],
    [
      'is flagged where one job is in days',
      'PDF 2009|12|39.000,00; 2010|6|20.000,00; 2010|9j|1.000,00',
      '2009 12 39000; 2010 6 21000 months:notMonths',
    ],
    [
      'may have its years out of order',
      'PDF 2008|12|38.000,00; 2016|12|46.000,00; 2010|12|40.000,00; 2011|12|41.000,00',
      '2008 12 38000; 2010 12 40000; 2011 12 41000; 2016 12 46000',
    ],
    [
      'loses no year, so a line without one goes on from the line above',
      'PDF 2008|12|20.000,00; ||18.000,00; 2011|12|41.000,00',
      '2008 12 38000; 2011 12 41000',
    ],
    ['is never an unclear photo', 'PDF |12|37.000,00; 2008|12|38.000,00 // 2009|12|39.000,00', { warnings: '' }],
    [
      'wins over a photo before it',
      `PDF ${YEARS} // 2008|12|33.000,00; 2009|12|39.000,00`,
      '2008 12 38000; 2009 12 39000',
    ],
    [
      'wins over a photo after it',
      `PDF ${YEARS} // 2008|12|38.600,00; 2009|12|39.000,00`,
      '2008 12 38000; 2009 12 39000',
    ],
    ['may have a cover letter', `PDF Madame // PDF ${YEARS}`, { warnings: '' }],
    ['needs a table somewhere', 'PDF Madame;; 1 / 2', { warnings: 'pageWithoutTable 1' }],
    [
      'may be too long to read',
      `PDF ${'12;'.repeat(MAX_WORDS_PER_PAGE + 1)} // PDF ${YEARS}`,
      { warnings: 'tooManyWords 1' },
    ],
  ]);
});
