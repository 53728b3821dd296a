import type { Word } from '@/modules/scan';
import { preparePage } from '../preparation/preparePage';
import type { Raster } from '../preparation/raster';
import { readPage } from './readPage';
import { startTesseract } from './startTesseract';

export interface PageRequest {
  readonly photo: ImageBitmap;
  /** A photo with a longer side is scaled down to it. */
  readonly maxSide: number;
  readonly assetsUrl: string;
}

function brightnessOf(photo: ImageBitmap, maxSide: number): Raster {
  const scale = Math.min(1, maxSide / Math.max(photo.width, photo.height));
  const [width, height] = [Math.ceil(photo.width * scale), Math.ceil(photo.height * scale)];
  const canvas = new OffscreenCanvas(width, height).getContext('2d', { willReadFrequently: true })!;
  // Whatever is transparent counts as paper.
  canvas.fillStyle = 'white';
  canvas.fillRect(0, 0, width, height);
  canvas.imageSmoothingQuality = 'high';
  canvas.drawImage(photo, 0, 0, width, height);
  const rgba = canvas.getImageData(0, 0, width, height).data;
  const data = new Uint8ClampedArray(width * height);
  for (let i = 0; i < data.length; i++) data[i] = (rgba[4 * i] + 2 * rgba[4 * i + 1] + rgba[4 * i + 2]) / 4;
  return { width, height, data };
}

async function read({ photo, maxSide, assetsUrl }: PageRequest): Promise<Word[]> {
  const readLine = await startTesseract({
    workerPath: `${assetsUrl}/worker.min.js`,
    corePath: assetsUrl,
    langPath: assetsUrl,
  });
  return readPage(preparePage(brightnessOf(photo, maxSide)), readLine);
}

addEventListener('message', async ({ data }: MessageEvent<PageRequest>) => {
  postMessage(await read(data).catch((cause: unknown) => new Error(`The photo could not be read: ${cause}`)));
});
