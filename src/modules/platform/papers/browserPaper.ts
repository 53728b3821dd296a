import { imageDimensionsFromData } from 'image-dimensions';
import { failWith, type PaperFile } from '@/modules/review';
import type { RecognisedPage } from '@/modules/scan';
import { toPickedFile } from '../files/fileInput';

/** Neither Tesseract nor pdf.js is part of the first load. */
async function recognise(image: ImageBitmapSource, signal: AbortSignal): Promise<RecognisedPage> {
  const { readInWorker } = await import('../recognition/tesseract/readInWorker').catch(failWith('readerMissing'));
  return { words: await readInWorker(image, signal) };
}

export function browserPaper(file: File): PaperFile {
  const picked = toPickedFile(file);
  return {
    ...picked,
    measure: async () => imageDimensionsFromData(await picked.bytes()) ?? null,
    recognisePicture: signal => recognise(file, signal),
    async recognisePdfPage(page, password, signal) {
      const { drawPdfPage } = await import('./drawPdfPage').catch(failWith('readerMissing'));
      return recognise(await drawPdfPage(await picked.bytes(), page, password, signal), signal);
    },
  };
}
