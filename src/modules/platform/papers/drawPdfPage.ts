import { getDocument, PDFWorker, VerbosityLevel, type PDFDocumentLoadingTask } from 'pdfjs-dist/legacy/build/pdf.mjs';
// An inline worker starts from a blob, and so inherits the page's content security policy.
import DecodingWorker from 'pdfjs-dist/legacy/build/pdf.worker.mjs?worker&inline';
import { MAX_PICTURE_PIXELS, unlessAborted } from '@/modules/review';
import { assetsUrl } from './assetsUrl';
import { scaleToPage } from './scaleToPage';

async function draw(loading: PDFDocumentLoadingTask, number: number): Promise<HTMLCanvasElement> {
  const page = await (await loading.promise).getPage(number);
  const viewport = page.getViewport({ scale: scaleToPage(page.getViewport({ scale: 1 })) });
  const canvas = Object.assign(document.createElement('canvas'), { width: viewport.width, height: viewport.height });
  // For the screen, pdf.js would wait for animation frames, which a hidden tab never gets.
  await page.render({ canvas, viewport, intent: 'print' }).promise;
  return canvas;
}

/**
 * Draws with pdf.js's own build. The one that reads text on every platform has no worker that could be ended, and no
 * decoders for the fax, JBIG2 and JPEG 2000 pictures that scanners write.
 */
export async function drawPdfPage(
  data: Uint8Array,
  number: number,
  password: string | undefined,
  signal: AbortSignal,
): Promise<HTMLCanvasElement> {
  const port = new DecodingWorker();
  const verbosity = VerbosityLevel.ERRORS;
  const loading = getDocument({
    data,
    password,
    verbosity,
    worker: PDFWorker.create({ port, verbosity }),
    wasmUrl: `${assetsUrl}/`,
    maxImageSize: MAX_PICTURE_PIXELS,
    disableFontFace: true,
    isEvalSupported: false,
  });
  try {
    return await unlessAborted(signal, () => draw(loading, number));
  } finally {
    port.terminate();
  }
}
