import { MAX_PHOTO_SIDE } from '@/modules/platform/photos/photoLimits';
import type { Word } from '@/modules/scan';
import { unlessAborted } from '../unlessAborted';
import type { PageRequest } from './page.worker';
// An inline worker starts from a blob, and so inherits the page's content security policy.
import PageWorker from './page.worker?worker&inline';

/** Where the app serves Tesseract's worker, cores and language data. */
const ASSET_FOLDER = 'recogniser';

function loadImage(uri: string): Promise<HTMLImageElement> {
  return new Promise((resolve, reject) => {
    const image = new Image();
    image.onload = () => resolve(image);
    image.onerror = () => reject(new Error('The photo could not be opened.'));
    image.src = uri;
  });
}

function ask(worker: Worker, request: PageRequest): Promise<Word[]> {
  return new Promise((resolve, reject) => {
    worker.onmessage = ({ data }: MessageEvent<Word[] | Error>) => (Array.isArray(data) ? resolve(data) : reject(data));
    worker.onerror = () => reject(new Error('The recogniser could not start.'));
    worker.postMessage(request, [request.photo]);
  });
}

/** Each photo gets its own worker. Ending it stops Tesseract too, and leaves no pixel, text or failure behind. */
export async function readInWorker(photoUri: string, signal: AbortSignal): Promise<Word[]> {
  // The browser applies the EXIF rotation here.
  const photo = await createImageBitmap(await loadImage(photoUri));
  const assetsUrl = new URL(ASSET_FOLDER, document.baseURI).href;
  const worker = new PageWorker();
  try {
    return await unlessAborted(signal, () => ask(worker, { photo, maxSide: MAX_PHOTO_SIDE, assetsUrl }));
  } finally {
    worker.terminate();
    photo.close();
  }
}
