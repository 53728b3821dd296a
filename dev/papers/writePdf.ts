import { buffer } from 'node:stream/consumers';
import PdfDocument from 'pdfkit';

export type Draw = (pdf: PDFKit.PDFDocument) => void;

export function writePdf(draw: Draw, options: PDFKit.PDFDocumentOptions = {}): Promise<Buffer> {
  const pdf = new PdfDocument({ size: 'A4', margin: 0, ...options });
  draw(pdf.fontSize(9));
  pdf.end();
  return buffer(pdf);
}
