import { last, windowed } from 'es-toolkit';
import { lettersOf, overlapOf, runsOf, textOf, type Line, type Page } from '@/modules/scan';
import { parseAmount, parseDecimal } from '@/utils/parseAmount';
import { quantile } from '@/utils/quantile';

/** A figure in a letter, with the letters of the words that say what it is. */
export interface Passage {
  readonly unit: 'euros' | 'points';
  readonly value: number;
  /** Its own sentence or label. */
  readonly sentence: string;
  /** That, and what comes before it since the last figure. */
  readonly context: string;
}

/** Points have four decimals or their name, and euros have cents or their sign. A recogniser may put a space beside the mark. */
const FIGURE =
  /(^|[^\d.,])(?:(\d{1,3} ?[.,] ?\d{4}|\d{1,3},\d{1,3}(?= (?:Entgelt|Renten)?[Pp]unkt))|((?:\d{1,3}(?:[., ] ?\d{3})+|\d{1,7})(?: ?, ?\d\d|(?:\.\d\d)?(?= ?(?:€|EUR|Euro)))))(?![.,]?\d| ?%)(?: ?(?:€|EUR|Euro))?/g;
/** A full stop, but not that of a day or an abbreviation. */
const SENTENCE_END = /(?:[a-zß-ÿ]{4}|\d{4}|\b(?:ein|aus|an|ab|zu|ist|hat))[.!?](?:\s|$)/;
const PARAGRAPH = '\n\n';
const PASSAGE_END = new RegExp(`${SENTENCE_END.source}|${PARAGRAPH}`);
/** In the page's smallest usual steps from line to line. */
const PARAGRAPH_STEP = 1.35;

const printOf = ({ fields }: Line): string =>
  fields.map(({ words, unit }) => textOf(words) + (unit === 'euros' ? ' €' : '')).join(' ');

const countFigures = (line: Line): number => printOf(line).match(FIGURE)?.length ?? 0;

/** Figures side by side, each below its label, are read column by column. */
function textOfParagraph(lines: readonly Line[]): string {
  const tiles = lines.find(line => line.fields.length > 1 && countFigures(line) === line.fields.length);
  if (!tiles) return lines.map(printOf).join('\n');
  return tiles.fields
    .map(tile =>
      lines
        .map(({ y, fields }) => printOf({ y, fields: fields.filter(field => overlapOf(field, tile) > 0) }))
        .join('\n'),
    )
    .join(PARAGRAPH);
}

export function textOfPage({ lines }: Page): string {
  const step = quantile(
    windowed(lines, 2).map(([above, below]) => below.y - above.y),
    0.25,
  );
  const continues = (run: Line[], line: Line): boolean =>
    line.y - last(run)!.y < PARAGRAPH_STEP * step || countFigures(line) === line.fields.length;
  return runsOf(lines, continues).map(textOfParagraph).join(PARAGRAPH);
}

/** How much of the text after a figure is still about it: up to the end of its sentence or its paragraph. */
function trailLength(before: string, after: string): number {
  if (/^ ?€?[.!?]/.test(after) || (/[:.]\s*$/.test(before) && /^ ?€?\n/.test(after))) return 0;
  const end = PASSAGE_END.exec(after);
  return end ? end.index + end[0].length : 0;
}

/** The page's figures in the order of reading. */
export function passagesOn(page: Page): Passage[] {
  const text = textOfPage(page) + PARAGRAPH;
  const figures = [...text.matchAll(FIGURE)];
  let start = 0;
  return figures.map((match, place) => {
    const [whole, lead, points, euros] = match;
    const end = match.index + whole.length;
    const before = text.slice(start, match.index + lead.length);
    start = end + trailLength(before, text.slice(end, figures[place + 1]?.index));
    const trail = text.slice(end, start);
    return {
      unit: points ? 'points' : 'euros',
      value: (points ? parseDecimal(points.replace(/ /g, '')) : parseAmount(euros.replace(/ /g, ''))) ?? 0,
      sentence: lettersOf(last(before.replace(/[.\s]+$/, '').split(SENTENCE_END)) + trail),
      context: lettersOf(before + trail),
    };
  });
}
