import { MAX_WORDS_PER_PAGE, parseStatement, readPage, statementOf } from '@/modules/scan';
import { context, pageOf, parse, read, summarise } from './typedPages';

const HEADINGS = 'Jahr   Monate   Einkommen';
const LINES = [
  '2008       12   38.000,00',
  '2009       12   39.000,00',
  '2010        4   13.000,00',
  '2010        8   27.000,00',
  '2011       12   41.000,00',
  '2012       12   42.000,00',
];
const CAREER = ['2008 12 38000', '2009 12 39000', '2010 12 40000', '2011 12 41000', '2012 12 42000'];
const HALF_YEAR = '2010        6   20.000,00';

const lines = (start, end) => LINES.slice(start, end).join('\n');
const numbered = (text, number, count) => `${text}\n\n\n\nSeite ${number} von ${count}`;

test.each([
  ['in reverse order', [lines(3), lines(0, 3)]],
  ['photographed twice', [lines(0), lines(0)]],
  ['that overlap by several lines', [lines(0, 5), lines(1)]],
  ['that overlap by one line', [lines(0, 5), lines(4)]],
  ['that overlap inside a year', [lines(0, 3), lines(2)]],
  ['whose second begins without its year', [lines(3).replace('2010', '    '), lines(0, 3)]],
])('counts each line once on pages %s', (_, pages) => {
  const statement = parse(...pages);
  expect(summarise(statement)).toEqual(CAREER);
  expect(statement.warnings).toEqual([]);
});

test("leaves out a line that the photo's edge cuts through, where another photo shows it whole", () => {
  const cutOff = `${lines(0, 5)}\n                42.000,00`;
  expect(read(cutOff, lines(1))).toEqual(CAREER);
});

test('lends no headings to a page whose columns stand elsewhere', () => {
  const first = 'Jahr   Nr.      Einkommen   Monate\n2010     1      40.000,00       12';
  const second = '2011                2   41.000,00   12';
  expect(read(first, second)).toEqual(['2010 12 40000', '2011 12 41000']);
});

test('gives the years of each photo in the order taken', () => {
  expect(parse(lines(4), 'Sehr geehrte Damen und Herren', lines(0, 4))).toMatchObject({
    pages: [{ firstYear: 2011, lastYear: 2012 }, null, { firstYear: 2008, lastYear: 2010 }],
    warnings: [{ kind: 'pageWithoutTable', page: 2 }],
  });
});

describe('a last sheet without a year', () => {
  const first = `${HEADINGS}\n${lines(0, 3)}`;

  test('gives the total', () => {
    expect(parse(`${HEADINGS}\nSumme      28   90.000,00`, first)).toMatchObject({
      total: { months: 28, earnings: 90000 },
      warnings: [],
    });
  });

  test('finishes the year before it', () => {
    const statement = parse(first, `${HEADINGS}\n${LINES[3].replace('2010', '    ')}`);
    expect(summarise(statement)).toEqual(CAREER.slice(0, 3));
    expect(statement.pages[1]).toEqual({ firstYear: 2010, lastYear: 2010 });
  });

  test('is not taken for one if its lines were not read', () => {
    expect(parse(first, `${HEADINGS}\nzum        12   ee`).warnings).toEqual([{ kind: 'pageWithoutTable', page: 2 }]);
  });
});

describe('two identical half years', () => {
  const [first, second] = [`${lines(0, 2)}\n${HALF_YEAR}`, `${HALF_YEAR}\n${lines(4)}`];

  test('both count on one page, also when it is photographed twice', () => {
    expect(read(`${first}\n${second}`, `${first}\n${second}`)).toEqual(CAREER);
  });

  test('both count across sheets that are numbered', () => {
    expect(read(numbered(first, 1, 2), numbered(second, 2, 2))).toEqual(CAREER);
  });

  test('are flagged where they may be one line on two photos', () => {
    expect(read(first, `${second}\n2012             500,00`)[2]).toBe('2010 6 20000 months:pagesDisagree');
  });
});

test('flags a cell that two photos show differently', () => {
  expect(parse(lines(0), lines(0).replace('41.000', '41.600')).rows[3].doubts).toEqual({
    earnings: { kind: 'pagesDisagree' },
  });
});

test('takes each cell from the photo that shows it', () => {
  expect(read(lines(0).replace('39.000,00', ''), lines(0).replace('2011       12', '2011         '))).toEqual(CAREER);
});

describe('a missing page', () => {
  test('shows in the page numbers, and in the year that it cuts short', () => {
    const statement = parse(numbered(lines(0, 3), 1, 2));
    expect(statement.warnings).toEqual([{ kind: 'pagesMissing', numbers: [2] }]);
    expect(summarise(statement)[2]).toBe('2010 4 13000 months:lineMissing');
  });

  test('shows in a carry-over', () => {
    expect(parse(`Übertrag   36  117.000,00\n${lines(4)}`).warnings).toEqual([{ kind: 'pagesMissing', numbers: [] }]);
  });

  test('shows in a gap between two photos, unless they are numbered in a row', () => {
    expect(parse(lines(0, 2), lines(4)).warnings).toEqual([{ kind: 'yearsMissing', years: [2010] }]);
    expect(parse(numbered(lines(0, 2), 1, 2), numbered(lines(4), 2, 2)).warnings).toEqual([]);
  });
});

test('a gap between two sheets may be a lost line where one of them shows misreading', () => {
  const { warnings } = parse(numbered(lines(0, 2).replace('12', 'l2'), 1, 2), numbered(lines(4), 2, 2));
  expect(warnings).toContainEqual({ kind: 'yearsMissing', years: [2010] });
});

test('a carry-over reveals a wrong digit on the page that it closes', () => {
  const first = `${lines(0, 4)}\nÜbertrag   36  117.000,00`;
  expect(parse(first, lines(4)).warnings).toEqual([]);
  expect(parse(first.replace('39.000', '39.600'), lines(4)).warnings).toEqual([{ kind: 'subtotalMismatch', page: 1 }]);
});

test.each([1, 50])('refuses a page with too many words, %i to a box, and reads the others', perBox => {
  const page = pageOf(lines(0));
  const box = { ...page.words[0], text: Array(perBox).fill('12').join(' ') };
  const statement = parseStatement([page, { words: Array(MAX_WORDS_PER_PAGE / perBox + 1).fill(box) }], context);
  expect(summarise(statement)).toEqual(CAREER);
  expect(statement.warnings).toEqual([{ kind: 'tooManyWords', page: 2 }]);
});

test("takes a summary on each sheet neither for the last sheet's table nor for lost lines", () => {
  const head = `
Geburtsjahr    1965     Monate gesamt                 36
Erstes Jahr    2010     Einkommen gesamt      123.000,00
Rentenbeginn   2030     Schätzung               3.412,77


Arbeitgeber           Jahr      Monate         Einkommen`;
  const statement = parse(
    `${head}
Muster AG             2010          12         40.000,00
Muster AG             2011          12         41.000,00`,
    `${head}
Muster AG             2012          12         42.000,00`,
  );
  expect(summarise(statement)).toEqual(['2010 12 40000', '2011 12 41000', '2012 12 42000']);
  expect(statement.warnings).toEqual([]);
});

describe('a wrong carry-over names the page that prints it', () => {
  const [right, wrong] = ['Übertrag   36  117.000,00', 'Übertrag   36  117.600,00'];

  test('at the head of a page, whatever the order of the photos', () => {
    expect(parse(`${wrong}\n${lines(4)}`, `${lines(0, 4)}\n${right}`).warnings).toEqual([
      { kind: 'subtotalMismatch', page: 1 },
    ]);
  });

  test('while other pages are still missing', () => {
    const middle = `${right}\n${lines(4)}\nÜbertrag   60  200.000,00`;
    expect(parse(middle).warnings).toEqual([{ kind: 'pagesMissing', numbers: [] }]);
    expect(parse(middle.replace('41.0', '41.6')).warnings).toContainEqual({ kind: 'subtotalMismatch', page: 1 });
  });
});

test('a page with nothing but the total counts, alone and before the others', () => {
  const total = 'Summe   60   200.000,00';
  for (const statement of [parse(total), parse(total, lines(0))]) {
    expect(statement).toMatchObject({ total: { months: 60, earnings: 200000 }, warnings: [] });
  }
});

test('pages give the same statement after others came and went, and after a trip through JSON', () => {
  const [first, second, other] = [`${HEADINGS}\n${lines(0, 3)}`, lines(3), lines(0).replace('41.0', '41.6')].map(text =>
    readPage(pageOf(text)),
  );
  for (const pages of [[first], [first, second, other], [first, other]]) statementOf(pages, context);
  expect(summarise(statementOf([first, second], context))).toEqual(CAREER);
  expect(summarise(statementOf(JSON.parse(JSON.stringify([first, second])), context))).toEqual(CAREER);
  expect(summarise(statementOf([first, second], { ...context, birthYear: 1995 }))[0]).toContain('year:outOfRange');
});

test('a page whose number was not read may be the missing one', () => {
  expect(parse(numbered(lines(0, 4), 1, 2), lines(4)).warnings).toEqual([]);
});

test('pairs the jobs of a year on two photos by their amounts, and prefers the sharper reading', () => {
  expect(read(lines(0).replace('2009', '2OO9'), lines(3), lines(0).replace('41.000', '4I.600'))).toEqual(CAREER);
});

test("keeps a year's second job where another photo repeats the year beside it", () => {
  const yearOnce = lines(0).replace('2010        8', '            8');
  expect(read(yearOnce, lines(3).replace('8   27', '    27'))).toEqual(CAREER);
});
