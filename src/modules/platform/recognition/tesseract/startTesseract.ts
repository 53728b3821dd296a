import { createWorker, OEM, PSM, type Page, type Worker, type WorkerOptions } from 'tesseract.js';
import { invert, type Raster } from '../preparation/raster';
import type { LineReader, LineText } from './LineReader';

type AssetPaths = Pick<WorkerOptions, 'workerPath' | 'corePath' | 'langPath'>;

/** It drops fewer decimal marks than the French model, and reads French headings but for their accents. */
const LANGUAGE = 'deu';

/**
 * A portable grey map is a header and the bare pixels, so it costs nothing to encode. It is handed over as bytes, which
 * tesseract.js types as a Buffer: a Blob would take a detour through a FileReader.
 */
function toGreyMap({ width, height, data }: Raster): Buffer {
  const header = new TextEncoder().encode(`P5 ${width} ${height} 255\n`);
  const bytes = new Uint8Array(header.length + data.length);
  bytes.set(header);
  bytes.set(data, header.length);
  return bytes as Buffer;
}

function toLineText({ blocks, confidence }: Page): LineText {
  const words = (blocks ?? [])
    .flatMap(block => block.paragraphs)
    .flatMap(paragraph => paragraph.lines)
    .flatMap(line => line.words);
  return { confidence, words: words.map(({ text, bbox }) => ({ text, start: bbox.x0, end: bbox.x1 })) };
}

/** Firefox collects a worker that only a pending promise refers to, and the answer that is awaited never comes. */
const running = new Set<Worker>();

export async function startTesseract(paths: AssetPaths): Promise<LineReader> {
  const worker = await new Promise<Worker>((resolve, reject) => {
    // Missing language data reaches only the error handler: createWorker itself would never settle.
    const options = { ...paths, cacheMethod: 'none', errorHandler: reject };
    createWorker(LANGUAGE, OEM.LSTM_ONLY, options).then(resolve, reject);
  });
  running.add(worker);
  await worker.setParameters({ tessedit_pageseg_mode: PSM.SINGLE_LINE });
  return async ink => {
    const { data } = await worker.recognize(toGreyMap(invert(ink)), {}, { blocks: true });
    return toLineText(data);
  };
}
