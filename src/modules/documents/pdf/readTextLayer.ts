import type { PDFPageProxy } from 'unpdf/pdfjs';
import { textOf, type RecognisedPage } from '@/modules/scan';
import type { PdfJs } from './loadPdfJs';
import { wordsOfRuns, type PrintedRun } from './wordsOfRuns';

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

/** Null for a page that is only a picture, or whose text cannot be decoded. */
export async function readTextLayer(
  page: PDFPageProxy,
  pdfJs: PdfJs,
  hasPictures: boolean,
): Promise<RecognisedPage | null> {
  const { items } = await page.getTextContent();
  const runs = items.flatMap((item): PrintedRun | [] =>
    'str' in item && item.str.trim() !== '' ? { text: item.str, matrix: item.transform, width: item.width } : [],
  );
  if (!isOwnText(textOf(runs)) && (hasPictures || (await page.getOperatorList()).fnArray.length > MAX_BLANK_OPERATORS))
    return null;
  return { words: wordsOfRuns(runs), isExact: !hasPictures || !(await hidesText(page, pdfJs)) };
}
