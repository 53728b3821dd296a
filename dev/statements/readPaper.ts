import { readFile } from 'node:fs/promises';
import { z } from 'zod';
import { MAX_PDF_MEGABYTES, MAX_PDF_PAGES, readGermanLetter, readPdf, sortPages } from '@/modules/documents';
import {
  MAX_PAGES,
  outlineTable,
  readPage,
  statementOf,
  type Page,
  type StatementContext,
  type StatementWarning,
} from '@/modules/scan';

const point = z.tuple([z.number(), z.number()]);
const word = z.object({ text: z.string(), corners: z.tuple([point, point, point, point]) });
const input = z
  .object({
    today: z.iso.date(),
    birthYear: z.int(),
    pages: z
      .array(z.object({ words: z.array(word) }))
      .max(MAX_PAGES)
      .optional(),
    pdf: z.string().optional(),
    password: z.string().optional(),
  })
  .refine(({ pages, pdf }) => (pages === undefined) !== (pdf === undefined), 'Give either pages or pdf');

const describe = ({ kind, ...details }: StatementWarning): string =>
  [kind, ...Object.values(details)].filter(String).join(': ');

function resultOf(pages: readonly Page[], context: StatementContext) {
  const papers = sortPages(pages);
  const [best] = papers;
  if (best?.kind === 'germanLetter') return { german: readGermanLetter(best.pages, context) };
  if (best?.kind === 'foreignRecord') return { refused: 'foreign', country: best.country };
  if (best?.kind === 'other') return { refused: 'other' };

  // A page of another paper keeps its place, so that warnings count pages as given. Only one with a table is named.
  const own = papers.filter(({ kind }) => kind === 'statement' || kind === 'unreadable').flatMap(paper => paper.pages);
  const refused = papers.flatMap(paper => paper.pages).filter(outlineTable);
  const blanked = (page: Page): Page => readPage({ words: [], isExact: !refused.includes(page) });
  const { rows, warnings } = statementOf(
    pages.map(page => (own.includes(page) ? page : blanked(page))),
    context,
  );
  return {
    rows: rows.map(({ year, months, earnings, doubts, fromFrancs }) => ({
      year,
      months,
      earnings,
      doubtful: Object.keys(doubts).length > 0,
      fromFrancs,
    })),
    warnings: warnings.map(describe),
  };
}

/** One entry of `npm run read-statement`. There is no recogniser here, so a PDF's scanned pages count as unread. */
export async function readPaper(entry: unknown) {
  const { data, error } = input.safeParse(entry);
  if (error) throw new Error(z.prettifyError(error));
  if (data.pdf === undefined) return resultOf((data.pages ?? []).map(readPage), data);

  const pdf = await readPdf(await readFile(data.pdf), { password: data.password });
  if ('pages' in pdf)
    return resultOf(
      pdf.pages.map(page => page ?? readPage({ words: [] })),
      data,
    );
  if (pdf.refusal === 'password' || pdf.refusal === 'damaged') return { refused: pdf.refusal };
  throw new Error(`A PDF may have ${MAX_PDF_PAGES} pages and ${MAX_PDF_MEGABYTES} MB at most`);
}
