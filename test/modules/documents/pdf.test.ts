import { range } from 'es-toolkit';
import { readFileSync } from 'node:fs';
import { MAX_PDF_MEGABYTES, MAX_PDF_PAGES, readPdf, sortPages } from '@/modules/documents';
import { readPage, statementOf } from '@/modules/scan';
import { PDF_WRITERS, plainly, WRITTEN_CAREER } from '../../../dev/papers/pdfWriters';
import { writePdf } from '../../../dev/papers/writePdf';
import { readPaper } from '../../../dev/statements/readPaper';
import cases from '../../fixtures/pdfs/cases.json';
import { around, context, pageOf, summarise } from '../scan/typedPages';

const PHOTO = readFileSync('test/fixtures/photos/running-dim-2.jpg');
const CAREER = WRITTEN_CAREER.map(({ year, months, earnings }) => `${year} ${months} ${earnings}`);

const pagesOf = async draw => (await readPdf(await writePdf(draw))).pages;

const typed =
  (...texts) =>
  pdf =>
    texts.forEach((text, index) => (index ? pdf.addPage() : pdf).font('Courier').text(text, 50, 50));

async function read(draw) {
  const papers = sortPages(await pagesOf(draw));
  const statement = statementOf(papers[0].pages, context);
  return { kinds: papers.map(({ kind }) => kind), rows: summarise(statement), warnings: statement.warnings };
}

const EXACTLY = { kinds: ['statement'], rows: CAREER, warnings: [] };

test.each(cases)('reads the file "$name"', async ({ input, expected }) => {
  expect(await readPaper({ ...input, pdf: `test/fixtures/pdfs/${input.pdf}` })).toMatchObject(expected);
});

test.each(Object.entries(PDF_WRITERS))('reads a table that is written %s', async (_, draw) => {
  expect(await read(draw)).toEqual(EXACTLY);
});

test('leaves out the number of a footnote', async () => {
  expect(await read(pdf => plainly(pdf.fontSize(6).text('1', 330, 114).fontSize(9)))).toEqual(EXACTLY);
});

test.each([
  'Kredit Nr. 4711\n\nAnbei die Unterlagen, um die Sie uns am 12.10.2026 für Ihre Bank gebeten haben.',
  'Ihre Renteninformation mit den Entgeltpunkten erhalten Sie wie jedes Jahr aus Deutschland.',
  'Es galten diese Obergrenzen:\n\nJahr   Obergrenze\n2024   154.255,68\n2025   161.236,10',
])('a cover letter changes nothing: %j', async letter => {
  const draw = pdf => {
    typed(letter, 'Versicherungsverlauf')(pdf);
    plainly(pdf);
  };
  expect(await read(draw)).toEqual(EXACTLY);
});

describe('its own text', () => {
  test.each([
    ['2010        12    10.150,00', '2010 12 10150'],
    ['2010         7    40.150,00', '2010 7 40150'],
    ['2010        12        40150', '2010 12 40150'],
    ['2010        12   040.150,00', '2010 12 40150'],
    ['2010         5    16.000,00\n                     150,00', '2010 5 16150'],
  ])('raises no doubt about %j', async (line, row) => {
    const { rows, warnings } = await read(typed(around(line)));
    expect([rows[3], warnings]).toEqual([row, []]);
  });

  test('has lost no line in a space, and no year out of order', async () => {
    const { rows, warnings } = await read(typed(around('\n2016        12    40.150,00')));
    expect([rows.at(-1), warnings]).toEqual(['2016 12 40150', []]);
  });

  test('keeps two like half years across unnumbered pages', async () => {
    const half = '2014         6    22.000,00';
    expect((await read(typed(around('', half), `${half}\n2015        12    45.000,00`))).rows).toContain(
      '2014 12 44000',
    );
  });

  test('wins over a photo of the same year', async () => {
    const pages = [
      readPage(pageOf(around('2010        12    40.750,00'))),
      ...(await pagesOf(typed(around('2010        12    40.150,00')))),
    ];
    expect(summarise(statementOf(pages, context))[3]).toBe('2010 12 40150');
  });
});

describe('a scanned page', () => {
  const scan = pdf => pdf.image(PHOTO, 0, 0, { width: 595 });

  test('is left to the recogniser, also under a stamp', async () => {
    expect(await pagesOf(pdf => scan(scan(pdf).addPage()).text('Scanned on 14.10.2026', 20, 800))).toEqual([
      null,
      null,
    ]);
  });

  test("is not exact where it hides a scanning app's own reading", async () => {
    const [seen] = await pagesOf(pdf => plainly(scan(pdf)));
    const [unseen] = await pagesOf(pdf => plainly(scan(pdf).addContent('3 Tr')));
    expect([seen.isExact, unseen.isExact]).toEqual([true, false]);
  });

  test('may also be outlines, or a font that cannot be decoded', async () => {
    expect(await pagesOf(pdf => range(200).forEach(x => pdf.circle(x, x, 2).fill()))).toEqual([null]);
    expect(await pagesOf(typed('!"#$%& #!$ "%&#\n'.repeat(20)))).toEqual([null]);
  });
});

test('asks for a password until it is right, and leaves the bytes for the next try', async () => {
  const bytes = await writePdf(plainly, { userPassword: 'Kéis 74', pdfVersion: '1.7' });
  expect(await readPdf(bytes)).toEqual({ refusal: 'password' });
  expect(await readPdf(bytes, { password: 'Keis' })).toEqual({ refusal: 'password' });
  expect(summarise(statementOf((await readPdf(bytes, { password: 'Kéis 74' })).pages, context))).toEqual(CAREER);
});

test('refuses too many pages or bytes before it reads any', async () => {
  const onPage = jest.fn();
  const long = await writePdf(pdf => range(MAX_PDF_PAGES).forEach(() => pdf.addPage()));
  expect(await readPdf(long, { onPage })).toEqual({ refusal: 'tooManyPages' });
  expect(await readPdf(new Uint8Array(MAX_PDF_MEGABYTES * 1e6 + 1), { onPage })).toEqual({ refusal: 'tooLarge' });
  expect(onPage).not.toHaveBeenCalled();
});

test('gives up on a page with far more text than any paper', async () => {
  const [page] = await pagesOf(pdf => pdf.text('a', 9, 9).addContent('BT /F1 1 Tf 9 9 Td (12) Tj ET '.repeat(1e6)));
  expect(statementOf([page], context).warnings).toEqual([{ kind: 'tooManyWords', page: 1 }]);
});

test('reports each page, and stops when cancelled', async () => {
  const controller = new AbortController();
  const onPage = jest.fn(number => number === 2 && controller.abort());
  const reading = readPdf(await writePdf(typed('a', 'b', 'c')), { onPage, signal: controller.signal });
  await expect(reading).rejects.toMatchObject({ name: 'AbortError' });
  expect(onPage.mock.calls).toEqual([
    [1, 3],
    [2, 3],
  ]);
});
