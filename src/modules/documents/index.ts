export { sortPages, type Paper } from './kind/sortPages';
export { readGermanLetter, type GermanLetter } from './letter/readGermanLetter';
export { loadPdfJs } from './pdf/loadPdfJs';
export { MAX_PDF_MEGABYTES, MAX_PDF_PAGES, readPdf, type PdfRefusal } from './pdf/readPdf';
