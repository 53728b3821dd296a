import type { Recogniser } from '@/modules/scan';
import { unlessAborted } from './unlessAborted';

/** Browser: Tesseract, which is not part of the first load. */
export const recogniser: Recogniser = {
  recognise: (photoUri, signal) =>
    unlessAborted(signal, async () => {
      const { readInWorker } = await import('./tesseract/readInWorker');
      return { words: await readInWorker(photoUri, signal) };
    }),
};
