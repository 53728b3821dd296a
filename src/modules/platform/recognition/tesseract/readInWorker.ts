import { assetsUrl } from '@/modules/platform/papers/assetsUrl';
import { failWith, PaperError, unlessAborted } from '@/modules/review';
import type { Word } from '@/modules/scan';
import type { PageAnswer, PageRequest } from './page.worker';
// An inline worker starts from a blob, and so inherits the page's content security policy.
import PageWorker from './page.worker?worker&inline';

function ask(worker: Worker, request: PageRequest): Promise<Word[]> {
  return new Promise((resolve, reject) => {
    worker.onmessage = ({ data }: MessageEvent<PageAnswer>) =>
      Array.isArray(data) ? resolve(data) : reject(new PaperError(data));
    worker.onerror = event => {
      event.preventDefault();
      reject(new PaperError('readerMissing'));
    };
    worker.postMessage(request, [request.photo]);
  });
}

/** Each picture gets its own worker. Ending it stops Tesseract too, and leaves no pixel, text or failure behind. */
export async function readInWorker(image: ImageBitmapSource, signal: AbortSignal): Promise<Word[]> {
  // The browser applies the EXIF rotation here.
  const photo = await createImageBitmap(image).catch(failWith('unknownFormat'));
  const worker = new PageWorker();
  try {
    return await unlessAborted(signal, () => ask(worker, { photo, assetsUrl }));
  } finally {
    worker.terminate();
    photo.close();
  }
}
