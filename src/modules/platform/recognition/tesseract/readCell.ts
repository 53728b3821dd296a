import type { Word } from '@/modules/scan';
import { cornersOf, type Box } from '../box';
import { cutOut, type Rendering } from '../preparation/cutOut';
import type { Raster } from '../preparation/raster';
import type { LineReader } from './LineReader';

interface CellText {
  readonly words: Word[];
  readonly confidence: number;
}

const FIRST_RENDERING: Rendering = { height: 24, stretch: 1, thinning: 0.2 };

/** Bolder print keeps a faint decimal point, and wider print parts narrow digits. */
const FURTHER_RENDERINGS: readonly Rendering[] = [
  { height: 30, stretch: 1, thinning: 0.1 },
  { height: 30, stretch: 1.25, thinning: 0.1 },
];

/** Above this confidence, a further reading does more harm than good. */
const SURE = 85;

/** What is left of a table's rule. */
const RULE = /^[|_]+$/;

export async function readOnce(
  ink: Raster,
  cell: Box,
  readLine: LineReader,
  rendering: Rendering = FIRST_RENDERING,
): Promise<CellText> {
  const cutting = cutOut(ink, cell, rendering);
  const { words, confidence } = await readLine(cutting.ink);
  const placed = words.map(({ text, start, end }) => {
    const left = cutting.toPageX(start);
    return { text, corners: cornersOf({ ...cell, left, width: cutting.toPageX(end) - left }) };
  });
  return { words: placed.filter(word => !RULE.test(word.text)), confidence: words.length > 0 ? confidence : 0 };
}

/** Reads a cell in further renderings while Tesseract is unsure of it, and keeps the surest reading. */
export async function readCell(ink: Raster, cell: Box, readLine: LineReader): Promise<Word[]> {
  let best = await readOnce(ink, cell, readLine);
  for (const rendering of FURTHER_RENDERINGS) {
    if (best.confidence >= SURE) break;
    const next = await readOnce(ink, cell, readLine, rendering);
    if (next.confidence > best.confidence) best = next;
  }
  return best.words;
}
