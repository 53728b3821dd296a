import type { PdfJs } from './loadPdfJs';

/** pdf.js is larger than the rest of the app, so it is loaded on first use. */
export const loadPdfJs = (): Promise<PdfJs> => import('unpdf/pdfjs');
