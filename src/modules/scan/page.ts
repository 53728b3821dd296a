import { difference, range, sumBy } from 'es-toolkit';
import { MAX_TEXT_LENGTH, textOf, type Line } from './layout/geometry';
import { readLines } from './layout/readLines';
import { SEPARATOR } from './layout/splitWords';
import { unfoldCards } from './layout/unfoldCards';
import type { RecognisedPage, Word } from './words';

/** How many pictures one statement may have. */
export const MAX_PAGES = 20;

/** A dense statement has about 800 words on a page. */
export const MAX_WORDS_PER_PAGE = 3000;

/** As in "Page 2 of 3". A PDF that prints none still has its pages in order. */
interface Numbering {
  readonly number: number;
  readonly count: number | null;
}

/** A photo, a screenshot or a page of a PDF. It is plain JSON. */
export interface Page {
  readonly lines: readonly Line[];
  readonly numbering: Numbering | null;
  readonly isOverfull: boolean;
  /** Its words are a PDF's own text, so none is misread or missing. */
  readonly isExact: boolean;
  /** It is read although it does not look like a statement. */
  readonly isUnknown: boolean;
}

const NUMBERING = /(?:^|[a-z ])([1-9]\d?) ?(?:\/|von|de|sur|of) ?([1-9]\d?)(?: |$)/i;
/** A page number stands among this many first or last lines. */
const MARGIN_LINES = 3;

function numberingOf(lines: readonly Line[]): Numbering | null {
  for (const { fields } of [...lines.slice(-MARGIN_LINES), ...lines.slice(0, MARGIN_LINES)]) {
    const [, number, count] = (NUMBERING.exec(textOf(fields)) ?? []).map(Number);
    if (number <= count && count <= MAX_PAGES) return { number, count };
  }
  return null;
}

/** A box may hold a whole line. */
const countWords = (words: readonly Word[]): number =>
  sumBy(words, ({ text }) => text.slice(0, MAX_TEXT_LENGTH).split(SEPARATOR).length);

export function readPage({ words, isExact = false }: RecognisedPage): Page {
  const isOverfull = words.length > MAX_WORDS_PER_PAGE || countWords(words) > MAX_WORDS_PER_PAGE;
  const lines = isOverfull ? [] : readLines(words, isExact);
  return { lines: unfoldCards(lines), numbering: numberingOf(lines), isOverfull, isExact, isUnknown: false };
}

/** A copy of a refused page, all of whose rows will be flagged. */
export const readAnyway = (page: Page): Page => ({ ...page, isUnknown: true });

/** Whether a table on the second page is known to take up where one on the first leaves off. */
export const areNeighbours = (first: Page, second: Page): boolean =>
  first === second || (first.numbering !== null && first.numbering.number + 1 === second.numbering?.number);

/** The printed numbers that no page shows, if there are too few pages. One whose number was not read may be any sheet. */
export function missingNumbers(pages: readonly Page[]): number[] {
  const read = pages.flatMap(({ numbering }) => (numbering?.count ? { ...numbering, count: numbering.count } : []));
  if (read.length === 0) return [];
  const count = Math.min(...read.map(numbering => numbering.count));
  const unseen = difference(
    range(1, count + 1),
    read.map(({ number }) => number),
  );
  return unseen.length > pages.length - read.length ? unseen : [];
}
