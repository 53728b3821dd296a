import { sum, sumBy } from 'es-toolkit';
import type { Band, Card } from './band';

/**
 * Only Chromium can number printed pages by itself, so the report breaks its own. These measures, in points, follow
 * the stylesheet and err on the large side.
 */
const PAGE = { width: 504, height: 700 };
const CHARACTER_WIDTH = 4.9;
const LINE = 13.3;
const ROW_PADDING = 4.6;
const CARD_FRAME = 24;
const CHAPTER = 37;
const GAP = 8;

const textHeight = (text: string | undefined, width: number): number =>
  text ? Math.ceil((text.length * CHARACTER_WIDTH) / width) * LINE : 0;

function cardHeight({ title, text, intro, plot, table, facts = [], notes = [] }: Card, width: number): number {
  const labelWidth = width - GAP - Math.max(0, ...facts.map(({ value }) => value.length)) * (CHARACTER_WIDTH + 1);
  return sum([
    CARD_FRAME,
    sumBy([title, text, intro, ...notes], words => textHeight(words, width) + (words ? 3 : 0)),
    plot ? (plot.height * width) / plot.width + GAP : 0,
    table ? (table.rows.length + 1) * (LINE + ROW_PADDING) : 0,
    sumBy(
      facts,
      fact => sumBy([fact.label, fact.note, fact.sum], words => textHeight(words, labelWidth)) + ROW_PADDING,
    ),
  ]);
}

function bandHeight({ chapter, cards, footnotes = [] }: Band): number {
  const width = (PAGE.width + GAP) / cards.length - GAP - CARD_FRAME;
  const tallest = Math.max(0, ...cards.map(card => cardHeight(card, width)));
  return GAP + (chapter ? CHAPTER : 0) + tallest + sumBy(footnotes, note => textHeight(note, PAGE.width) + 3);
}

export function paginate(bands: readonly Band[]): Band[][] {
  const pages: Band[][] = [];
  let room = 0;
  for (const band of bands) {
    const height = bandHeight(band);
    if (height > room) {
      pages.push([]);
      room = PAGE.height;
    }
    pages[pages.length - 1].push(band);
    room -= height;
  }
  return pages;
}
