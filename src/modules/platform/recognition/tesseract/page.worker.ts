import { scaleToPage } from '@/modules/platform/papers/scaleToPage';
import type { Word } from '@/modules/scan';
import { preparePage } from '../preparation/preparePage';
import type { Raster } from '../preparation/raster';
import { readPage } from './readPage';
import { startTesseract } from './startTesseract';

export interface PageRequest {
  readonly photo: ImageBitmap;
  readonly assetsUrl: string;
}

export type PageAnswer = Word[] | 'readerMissing' | 'failed';

function brightnessOf(photo: ImageBitmap): Raster {
  const scale = Math.min(1, scaleToPage(photo));
  const [width, height] = [Math.ceil(photo.width * scale), Math.ceil(photo.height * scale)];
  const canvas = new OffscreenCanvas(width, height).getContext('2d', { willReadFrequently: true })!;
  // Whatever is transparent counts as paper.
  canvas.fillStyle = 'white';
  canvas.fillRect(0, 0, width, height);
  canvas.imageSmoothingQuality = 'high';
  canvas.drawImage(photo, 0, 0, width, height);
  photo.close();
  const rgba = canvas.getImageData(0, 0, width, height).data;
  const data = new Uint8ClampedArray(width * height);
  for (let i = 0; i < data.length; i++) data[i] = (rgba[4 * i] + 2 * rgba[4 * i + 1] + rgba[4 * i + 2]) / 4;
  return { width, height, data };
}

async function read({ photo, assetsUrl }: PageRequest): Promise<PageAnswer> {
  const paths = { workerPath: `${assetsUrl}/worker.min.js`, corePath: assetsUrl, langPath: assetsUrl };
  const page = preparePage(brightnessOf(photo));
  const readLine = await startTesseract(paths).catch(() => null);
  return readLine ? readPage(page, readLine) : 'readerMissing';
}

addEventListener('message', async ({ data }: MessageEvent<PageRequest>) => {
  postMessage(await read(data).catch((): PageAnswer => 'failed'));
});
