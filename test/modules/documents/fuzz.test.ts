import fc from 'fast-check';
import { readFileSync } from 'node:fs';
import { readGermanLetter, readPdf, sortPages } from '@/modules/documents';
import { MAX_WORDS_PER_PAGE, readPage, statementOf } from '@/modules/scan';
import { plainly } from '../../../dev/papers/pdfWriters';
import { writePdf } from '../../../dev/papers/writePdf';
import { context, pageOf } from '../scan/typedPages';

function expectAnswers(pages) {
  const sorted = sortPages(pages).flatMap(paper => paper.pages);
  expect(new Set(sorted).size).toBe(sorted.length);
  const { points, statementDate } = readGermanLetter(pages, context);
  expect(points === null || (points >= 0 && points <= 150)).toBe(true);
  expect(statementDate === null || statementDate <= context.today).toBe(true);
  expect(statementOf(pages, context).rows.filter(({ months, earnings }) => !(months <= 12 && earnings >= 0))).toEqual(
    [],
  );
}

const WORDS =
  `Renteninformation Anwartschaft Entgeltpunkte Rentenwert Datum weiter Versicherungsverlauf Tilgung DEÜV Total Report Mois Revenu Jahr
  bis - € EUR. : 2003 2004 2008 2008-2003 1950-2009 0 12 72 0,00 42,52 5.962,58 40.000,00 22,6384 999,9999 14.09.2026 31.02.2026 01.01.2003`.split(
    /\s+/,
  );

test('any words of letters, cards and tables get an answer', () => {
  const word = fc.oneof({ arbitrary: fc.constantFrom(...WORDS), weight: 12 }, fc.string({ unit: 'binary' }));
  const text = fc.array(fc.tuple(word, fc.constantFrom(' ', '     ', '\n', '\n\n')), { maxLength: 40, size: 'max' });
  const page = fc.tuple(text, fc.boolean()).map(([parts, isExact]) => ({ ...pageOf(parts.flat().join('')), isExact }));
  fc.assert(
    fc.property(fc.array(page, { maxLength: 3 }), pages => expectAnswers(pages.map(readPage))),
    { numRuns: 500 },
  );
});

test.each(['111 ', '1,00 € ', '2010\nMois 12\nRevenu 1,00\n', 'Anwartschaft\n'])(
  'a page full of %j gets an answer',
  text => {
    expectAnswers([readPage({ words: pageOf(`${text.repeat(10)}\n`.repeat(300)).words.slice(0, MAX_WORDS_PER_PAGE) })]);
  },
);

test('a PDF with any bytes changed, or cut anywhere, is read or refused', async () => {
  const written = await writePdf(plainly, { compress: false, info: { CreationDate: new Date(0) } });
  const file = fc.constantFrom(written, readFileSync('test/fixtures/pdfs/letter.pdf'), Buffer.from('%PDF-1.7'));
  const place = fc.noBias(fc.nat());
  const property = fc.asyncProperty(
    file,
    fc.array(fc.tuple(place, fc.nat(255))),
    fc.option(place, { freq: 2 }),
    async (original, changes, end) => {
      const bytes = Uint8Array.from(original);
      for (const [at, value] of changes) bytes[at % bytes.length] = value;
      const { pages = [], refusal } = await readPdf(bytes.slice(0, end === null ? undefined : end % bytes.length));
      expect(pages.length > 0 || refusal === 'damaged').toBe(true);
      expectAnswers(pages.filter(Boolean));
    },
  );
  await fc.assert(property, { numRuns: 150 });
});
