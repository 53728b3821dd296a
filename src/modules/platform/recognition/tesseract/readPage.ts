import type { Word } from '@/modules/scan';
import { turnUpsideDown, type PreparedPage } from '../preparation/preparePage';
import type { LineReader } from './LineReader';
import { readCell, readOnce } from './readCell';

/** Enough cells to outvote a few that read well either way up, such as 1961 and 1691. */
const TRIAL_CELLS = 12;

/** Width over height: a trial cell holds three characters or more. */
const TRIAL_PROPORTION = 2;

/** Twice a full page of 60 rows and 8 columns. More is a pattern, such as gravel, and would take minutes to read. */
const MAX_CELLS = 1000;

async function legibility({ ink, cells }: PreparedPage, readLine: LineReader): Promise<number> {
  const candidates = cells.filter(cell => cell.width >= TRIAL_PROPORTION * cell.height);
  const step = Math.ceil(candidates.length / TRIAL_CELLS);
  let total = 0;
  for (const cell of candidates.filter((_, index) => index % step === 0)) {
    total += (await readOnce(ink, cell, readLine)).confidence;
  }
  return total;
}

/** Reads cell by cell, because Tesseract's own layout analysis loses lone digits and whole ruled tables. */
export async function readPage(page: PreparedPage, readLine: LineReader): Promise<Word[]> {
  if (page.cells.length > MAX_CELLS) return [];
  const turned = turnUpsideDown(page);
  const { ink, cells } = (await legibility(page, readLine)) >= (await legibility(turned, readLine)) ? page : turned;
  const words: Word[] = [];
  for (const cell of cells) words.push(...(await readCell(ink, cell, readLine)));
  return words;
}
