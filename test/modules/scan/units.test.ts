import { parseStatement } from '@/modules/scan';
import { currenciesIn } from '@/modules/scan/text/units';
import { inventStatement } from '../../../dev/statements/inventStatement';
import { parse, read, statementOn, summarise, testRules } from './typedPages';

describe('francs', () => {
  const LABELS = {
    'each cell': `
      2000   12   1.210.197 LUF
      2001   12   1.250.537 F
      2002   12   32.000,00 EUR`,
    'cells that lost some of their marks': `
      2000   12   1 210197 LUF
      2001   12   1250.537 LUF
      2002   12   32000,00 EUR`,
    'a column of currencies': `
      Année   Devise   Mois      Revenu
      2000    LUF        12   1.210.197
      2001    LUF        12   1.250.537
      2002    EUR        12   32.000,00`,
    'a column of their own': `
      Jahr   Monate   Lohn (LUF)   Lohn (EUR)
      2000       12    1.210.197
      2001       12    1.250.537
      2002       12                 32.000,00`,
    'one of two columns of amounts': `
      Jahr   Monate   Betrag LUF       Betrag
      2000       12    1.210.197
      2001       12    1.250.537
      2002       12                 32.000,00`,
    'the title of a section': `
      Year   Months    Earnings
      In Luxembourg francs
      2000       12   1,210,197
      2001       12   1,250,537
      In euros
      2002       12   32,000.00`,
    'a heading that names both currencies': `
      Année   Mois   Revenu LUF/EUR
      2000      12        1.210.197
      2001      12        1.250.537
      2002      12        32.000,00`,

    'a footnote': `
      2000   12   1.210.197
      2001   12   1.250.537
      2002   12   32.000,00

      Montants en francs jusqu'en 2001.`,
  };

  test.each(Object.entries(LABELS))('are converted when labelled in %s', (_, text) => {
    const statement = parse(text);
    expect(summarise(statement)).toEqual(['2000 12 30000', '2001 12 31000', '2002 12 32000']);
    expect(statement.rows.map(row => row.fromFrancs)).toEqual([true, true, false]);
    expect(statement.warnings).toEqual([]);
  });

  test('are converted where only some of their signs were read', () => {
    expect(
      read('1998   12   1.150.000 F\n1999   12   1.180.000 F\n2000   12   1.210.197\n2001   12   1.250.537 F')[2],
    ).toBe('2000 12 30000');
  });

  test('are flagged and left as printed without a label', () => {
    expect(read('2000   12   1.210.197\n2001   12   1.250.537\n2002   12   32.000,00')).toEqual([
      '2000 12 1210197 earnings:looksLikeFrancs',
      '2001 12 1250537 earnings:looksLikeFrancs',
      '2002 12 32000',
    ]);
  });

  test('are not converted a second time', () => {
    expect(
      read(`
      Beträge in LUF wurden umgerechnet.
      Jahr   Monate   Einkommen
      2000       12   30.000,00
      2001       12   31.000,00`),
    ).toEqual(['2000 12 30000', '2001 12 31000']);
  });

  test('give way to the euros printed beside them', () => {
    const { rows } = parse('Jahr   Monate   Lohn LUF     Lohn EUR\n2000       12   1.210.197   30.000,00');
    expect(rows).toMatchObject([{ earnings: 30000, fromFrancs: false }]);
  });
});

describe('a duration that is not in months', () => {
  test.each([
    ['days', 'everyPage'],
    ['days', 'none'],
    ['hours', 'firstPage'],
    ['hours', 'none'],
  ])('is flagged as %s with headings on %s, and never converted', (duration, headings) => {
    const columns = ['year', 'duration', 'earnings'];
    const { input, expected } = inventStatement(3, {
      duration,
      headings,
      columns,
      years: 30,
      linesPerTable: 15,
      severalLines: false,
      errorRate: 0,
    });
    expect(parseStatement(input.pages, input).rows).toMatchObject(
      expected.map(({ year, earnings }) => ({
        year,
        earnings,
        months: null,
        doubts: { months: { kind: 'notMonths', unit: duration } },
      })),
    );
  });

  test('is flagged where a single cell says so', () => {
    expect(read('1986    10 jours      500,00\n1987    12 mois    18.000,00')).toEqual([
      '1986 null 500 months:notMonths',
      '1987 12 18000',
    ]);
  });
});

describe('a unit', () => {
  testRules([
    [
      'of time may have a column of its own',
      '1986|10|heures|500,00; 1987|12|mois|18.000,00',
      '1986 null 500 months:notMonths; 1987 12 18000',
    ],
    [
      'of time in a cell wins over the heading',
      'Année|Jours|Revenu; 1986|30|1.500,00; 1987|360|18.000,00; 1988|12m|19.000,00',
      '1986 null 1500 months:notMonths; 1987 null 18000 months:notMonths; 1988 12 19000',
    ],
    [
      'is not a code of one letter in a column of its own',
      '1986|12|J|17.000,00|F; 1987|12|J|18.000,00|F; 1988|12|J|19.000,00|F',
      '1986 12 17000; 1987 12 18000; 1988 12 19000',
    ],
    [
      'beside another amount is not that of the earnings',
      'Jahr|Monate|Lohn|Steuer; 2000|12|30.000,00|90.000 LUF',
      '2000 12 30000',
    ],
    ['of francs in a cell converts even a small amount', '2000|1|12.102 LUF', '2000 1 300'],
    ['of francs in a heading converts even a small amount', 'Jahr|Monate|Lohn LUF; 2000|12|121.020', '2000 12 3000.01'],
    [
      'of francs needs no cents among amounts that have them',
      '1999|12|29.000,00; 2000|12|1210197 LUF',
      '1999 12 29000; 2000 12 30000',
    ],
    [
      'of francs holds after 2001 only for an amount that cannot be euros',
      '2002|12|1.290.877 LUF; 2003|12|33.000 LUF',
      '2002 12 32000; 2003 12 33000',
    ],
    [
      'of francs holds for the further lines of a year',
      'Jahr|Monate|Lohn LUF/EUR; 2001|6|605.099; |6|645.438; 2002|6|15.000,00; |6|17.000,00',
      '2001 12 31000; 2002 12 32000',
    ],
    [
      'of francs is not named by a column of codes',
      '1999|12|1.169.857|F; 2000|12|1.210.197|F; 2001|12|1.250.537|F',
      '1999 12 1169857 earnings:looksLikeFrancs; 2000 12 1210197 earnings:looksLikeFrancs; 2001 12 1250537 earnings:looksLikeFrancs',
    ],
    [
      'of francs is suspected before lost decimal marks are',
      '2000|12|1210197; 2001|12|1250537; 2002|12|32000',
      '2000 12 1210197 earnings:looksLikeFrancs; 2001 12 1250537 earnings:looksLikeFrancs; 2002 12 32000',
    ],
    [
      'of francs is not suspected of converted francs',
      '2000|12|12.101.970 LUF',
      '2000 12 300000 earnings:aboveCeiling',
    ],
    ['of francs in a column of its own converts even a small amount', '2000|LUF|12|121.020', '2000 12 3000.01'],
    [
      'of francs that one page names holds on the others',
      'Montants en francs; 1999|12|1.169.857 // 2000|12|1.210.197',
      '1999 12 29000; 2000 12 30000',
    ],
  ]);
});

test('finds a column of francs that only one of many lines fills', () => {
  const euros = Array.from({ length: 8 }, (_, index) => `${2002 + index}|12||3${index + 2}.000,00`).join(';');
  expect(statementOn(`Jahr|Monate|Lohn LUF|Lohn EUR; 2001|12|1.250.537; ${euros}`).rows[0].earnings).toBe(31000);
});

test.each([
  ['N° employeur', []],
  ['VALEUR', []],
  ['Montant eneuros', ['euros']],
  ['BetragEUR', ['euros']],
])('the currencies named in "%s" are %j', (text, currencies) => {
  expect(currenciesIn(text)).toEqual(currencies);
});
