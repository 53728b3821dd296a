import { delay } from 'es-toolkit';
import type { PDFDocumentProxy } from 'unpdf/pdfjs';
import { type Page } from '@/modules/scan';
import { loadPdfJs, type PdfJs } from './loadPdfJs';
import { readTextLayer } from './readTextLayer';

/** The German fund's longest letter has about 30 pages. */
export const MAX_PDF_PAGES = 60;

export const MAX_PDF_MEGABYTES = 50;

/** `password` is for a missing password and for a wrong one. */
export type PdfRefusal = 'password' | 'damaged' | 'tooManyPages' | 'tooLarge';

/** A null page has no text of its own, and has to be drawn and recognised. */
type PdfResult = { readonly pages: (Page | null)[] } | { readonly refusal: PdfRefusal };

interface PdfOptions {
  readonly password?: string;
  readonly signal?: AbortSignal;
  /** Called as each page is begun, counting from 1. */
  readonly onPage?: (number: number, count: number) => void;
}

/** Nothing is drawn, fetched or logged. */
const TEXT_ONLY = { disableFontFace: true, useSystemFonts: false, useWasm: false, maxImageSize: 0, verbosity: 0 };

const PICTURE_KEY = [...'/Height'].map(letter => letter.charCodeAt(0));

/** A picture's dictionary is never compressed or encrypted. Without one, half of the work on each page is spared. */
function holdsPictures(bytes: Uint8Array): boolean {
  for (let at = bytes.indexOf(PICTURE_KEY[0]); at >= 0; at = bytes.indexOf(PICTURE_KEY[0], at + 1)) {
    if (PICTURE_KEY.every((code, offset) => bytes[at + offset] === code)) return true;
  }
  return false;
}

async function readPages(
  pdf: PDFDocumentProxy,
  pdfJs: PdfJs,
  hasPictures: boolean,
  { signal, onPage }: PdfOptions,
): Promise<PdfResult> {
  if (pdf.numPages > MAX_PDF_PAGES) return { refusal: 'tooManyPages' };
  const pages: (Page | null)[] = [];
  for (let number = 1; number <= pdf.numPages && !signal?.aborted; number++) {
    onPage?.(number, pdf.numPages);
    // pdf.js works in promises alone, which would hold back the progress and a tap on Cancel.
    await delay(0);
    const page = await readTextLayer(await pdf.getPage(number), pdfJs, hasPictures);

    pages.push(page && { ...page, numbering: page.numbering ?? { number, count: null } });
  }
  return pages.length > 0 ? { pages } : { refusal: 'damaged' };
}

/** Reads a PDF's own text, page by page. It rejects only when the signal aborts or pdf.js cannot be loaded. */
export async function readPdf(bytes: Uint8Array, options: PdfOptions = {}): Promise<PdfResult> {
  if (bytes.length > MAX_PDF_MEGABYTES * 1e6) return { refusal: 'tooLarge' };
  const pdfJs = await loadPdfJs();
  // pdf.js takes the buffer away, and the caller needs it again with a password.
  const task = pdfJs.getDocument({ ...TEXT_ONLY, data: new Uint8Array(bytes), password: options.password });
  let refusal: PdfRefusal = 'damaged';
  // The error itself would not tell: React Native's structuredClone drops its name.
  task.onPassword = (answer: (password: Error) => void) => {
    refusal = 'password';
    answer(new Error('The user has to be asked.'));
  };
  const result = await task.promise
    .then(pdf => readPages(pdf, pdfJs, holdsPictures(bytes), options))
    .catch(() => ({ refusal }))
    .finally(() => task.destroy());
  options.signal?.throwIfAborted();
  return result;
}
