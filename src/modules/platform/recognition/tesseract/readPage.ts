import { sum } from 'es-toolkit';
import type { Word } from '@/modules/scan';
import { turnUpsideDown, type PreparedPage } from '../preparation/preparePage';
import type { LineReader } from './LineReader';
import { readCell, readOnce } from './readCell';

/** Enough cells to outvote a few that read well either way up, such as 1961 and 1691. */
const TRIAL_CELLS = 12;

/** Width over height: a trial takes cells of three characters or more, and a few words of each at most. */
const TRIAL_PROPORTION = { min: 2, max: 12 };

/** Even blurred print has a trial cell that is read this surely. Gravel, cloth and leaves have none. */
const LEGIBLE = 80;

/** Twice a full page of 60 rows and 8 columns. More is a pattern, and would take minutes to read. */
const MAX_CELLS = 1000;

async function trialConfidences({ ink, cells }: PreparedPage, readLine: LineReader): Promise<number[]> {
  const candidates = cells.filter(cell => cell.width >= TRIAL_PROPORTION.min * cell.height);
  const step = Math.ceil(candidates.length / TRIAL_CELLS);
  const confidences: number[] = [];
  for (const cell of candidates.filter((_, index) => index % step === 0)) {
    const start = { ...cell, width: Math.min(cell.width, TRIAL_PROPORTION.max * cell.height) };
    confidences.push((await readOnce(ink, start, readLine)).confidence);
  }
  return confidences;
}

/** Reads cell by cell, because Tesseract's own layout analysis loses lone digits and whole ruled tables. */
export async function readPage(page: PreparedPage, readLine: LineReader): Promise<Word[]> {
  if (page.cells.length > MAX_CELLS) return [];
  const turned = turnUpsideDown(page);
  const [asItIs, upsideDown] = [await trialConfidences(page, readLine), await trialConfidences(turned, readLine)];
  if (Math.max(...asItIs, ...upsideDown) < LEGIBLE) return [];
  const { ink, cells } = sum(asItIs) >= sum(upsideDown) ? page : turned;
  const words: Word[] = [];
  for (const cell of cells) words.push(...(await readCell(ink, cell, readLine)));
  return words;
}
