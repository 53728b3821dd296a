import { isNotNil, sum } from 'es-toolkit';
import { MAX_TEXT_LENGTH, textOf, type Line } from './layout/geometry';
import { readLines } from './layout/readLines';
import { SEPARATOR } from './layout/splitWords';
import { MAX_PAGES } from './photoSource';
import type { RecognisedPage, Word } from './words';

/** A dense statement has about 800 words on a page. */
export const MAX_WORDS_PER_PAGE = 3000;

/** As in "Page 2 of 3". */
interface Numbering {
  readonly number: number;
  readonly count: number;
}

/** One photo. */
export interface Page {
  readonly lines: readonly Line[];
  readonly numbering: Numbering | null;
  readonly isOverfull: boolean;
}

const NUMBERING = /(?:^|[a-z ])([1-9]\d?) ?(?:\/|von|de|sur|of) ?([1-9]\d?)(?: |$)/i;
/** A page number stands among this many first or last lines. */
const MARGIN_LINES = 3;

function numberingOf(lines: readonly Line[]): Numbering | null {
  for (const { fields } of [...lines.slice(-MARGIN_LINES).reverse(), ...lines.slice(0, MARGIN_LINES)]) {
    const [, number, count] = (NUMBERING.exec(textOf(fields)) ?? []).map(Number);
    if (number <= count && count <= MAX_PAGES) return { number, count };
  }
  return null;
}

/** A box may hold a whole line. */
const countWords = (words: readonly Word[]): number =>
  sum(words.map(({ text }) => text.slice(0, MAX_TEXT_LENGTH).split(SEPARATOR).length));

export function readPage({ words }: RecognisedPage): Page {
  const isOverfull = words.length > MAX_WORDS_PER_PAGE || countWords(words) > MAX_WORDS_PER_PAGE;
  const lines = isOverfull ? [] : readLines(words);
  return { lines, numbering: numberingOf(lines), isOverfull };
}

/** Whether a table on the second page is known to take up where one on the first leaves off. */
export const areNeighbours = (first: Page, second: Page): boolean =>
  first === second || (first.numbering !== null && first.numbering.number + 1 === second.numbering?.number);

/** A photo whose number was not read may be any of the sheets. */
export function lacksPages(pages: readonly Page[]): boolean {
  const read = pages.map(({ numbering }) => numbering).filter(isNotNil);
  const sheets = new Set(read.map(({ number }) => number)).size + pages.length - read.length;
  return read.length > 0 && read.every(({ count }) => count > sheets);
}
