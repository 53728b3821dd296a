import type { PDFPageProxy } from 'unpdf/pdfjs';
import { MAX_WORDS_PER_PAGE, readPage, textOf, type Page } from '@/modules/scan';
import type { PdfJs } from './loadPdfJs';
import { wordsOfRuns, type PrintedRun } from './wordsOfRuns';

/** Enough for the most words that a page may have, printed letter by letter. */
const MAX_RUNS = 10 * MAX_WORDS_PER_PAGE;
/** A scanner's stamp on a picture has fewer characters than this, and no amount. */
const MIN_CHARACTERS = 80;
const AMOUNT = /\d{3}[.,]\d\d(?![.\d])|\d[.,' ]\d{3}\b/;
/** A font without a table of its characters gives signs like these in place of letters and digits. */
const GIBBERISH = /[^\sa-zÀ-ÿ0-9.,:'’€/()|_=*+–-]/gi;
const MAX_GIBBERISH_SHARE = 0.3;
/** A page that draws more than this is not blank: its text may have been turned into outlines. */
const MAX_BLANK_OPERATORS = 100;
/** The PDF standard's number for text that is not drawn. */
const INVISIBLE = 3;

function isOwnText(text: string): boolean {
  const gibberish = text.match(GIBBERISH)?.length ?? 0;
  return (text.length >= MIN_CHARACTERS || AMOUNT.test(text)) && gibberish <= MAX_GIBBERISH_SHARE * text.length;
}

/** A scanning app lays what its own recogniser read over the picture, unseen. */
async function hidesText(page: PDFPageProxy, { OPS }: PdfJs): Promise<boolean> {
  const { fnArray, argsArray } = await page.getOperatorList();
  return fnArray.some((operator, index) => operator === OPS.setTextRenderingMode && argsArray[index][0] === INVISIBLE);
}

/** Stops once there are too many. */
async function runsOn(page: PDFPageProxy): Promise<PrintedRun[]> {
  const reader = page.streamTextContent().getReader();
  const runs: PrintedRun[] = [];
  while (runs.length <= MAX_RUNS) {
    const { done, value } = await reader.read();
    if (done) return runs;
    for (const { str, transform, width } of value.items)
      if (str.trim() !== '') runs.push({ text: str, matrix: transform, width });
  }
  await reader.cancel(new Error('The page has too much text.'));
  return runs;
}

/** Null for a page that is only a picture, or whose text cannot be decoded. */
export async function readTextLayer(page: PDFPageProxy, pdfJs: PdfJs, hasPictures: boolean): Promise<Page | null> {
  const runs = await runsOn(page);
  if (runs.length > MAX_RUNS) return { ...readPage({ words: [] }), isOverfull: true };
  if (!isOwnText(textOf(runs)) && (hasPictures || (await page.getOperatorList()).fnArray.length > MAX_BLANK_OPERATORS))
    return null;
  return readPage({ words: wordsOfRuns(runs), isExact: !hasPictures || !(await hidesText(page, pdfJs)) });
}
