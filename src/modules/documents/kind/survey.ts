import { last, sumBy, uniq } from 'es-toolkit';
import {
  isWords,
  lettersOf,
  namesCompany,
  outlineTable,
  shareOf,
  textOf,
  type Field,
  type Line,
  type Page,
  type TableOutline,
} from '@/modules/scan';
import type { Signs } from './signs';

export interface Phrase {
  readonly text: string;
  readonly letters: string;
}

/** A page's words, sorted by how much they say about what the page is. */
export interface Survey {
  readonly page: Page;
  readonly table: TableOutline | null;
  /** The short phrases of its head, and its sender's address at the foot. */
  readonly titles: readonly Phrase[];
  readonly headings: readonly Phrase[];
  /** What many lines of its table repeat. That may be an employer's name. */
  readonly refrains: readonly Phrase[];
  /** Everything above and below the entries. */
  readonly prose: readonly Phrase[];
  /** The same as it is printed, with a line for each phrase and the numbers after it. */
  readonly print: string;
}

/** No number of mentions in passing weighs as much as one title or one column. */
export const WEIGHT = { title: 3, column: 2.5, mention: 0.5, allMentions: 1.5 };

/** In letters: how long a title is at most, and how much of it may come before its name. */
const TITLE = { length: 70, lead: 24 };
/** On a page without a table. */
const HEAD_LINES = 16;
const MIN_REFRAIN_SHARE = 0.25;
const DENIAL = /\b(?:ohne|keine?|nicht|sans|hors|pas|without|not)\b/i;
const FULL_STOP = /[a-zß-ÿ\d]{3}\)?\.$/;

const phraseOf = (text: string): Phrase => ({ text, letters: lettersOf(text) });

const textsOf = (fields: readonly Field[]): string[] =>
  fields.map(({ text }) => text).filter(text => /[a-z]{2}/i.test(text));

const phrasesOn = (lines: readonly Line[]): Phrase[] =>
  uniq(lines.flatMap(({ fields }) => textsOf(fields))).map(phraseOf);

const printOf = ({ fields }: Line): string =>
  fields
    .map(({ kind, inProse, words }) => (kind === 'text' && !inProse ? '\n' : ' ') + textOf(words))
    .join('')
    .trim();

const isAddress = ({ fields }: Line): boolean => /[a-z] (?:[A-Z]-)?\d{4,5} [A-Z][a-zß-ÿ]+$/.test(textOf(fields));

const goesOn = (line: Line | undefined): boolean => /^[a-zß-ÿ]{3,} /.test(textOf(line?.fields ?? []));

const isInSentence = (line: Line, next: Line | undefined): boolean =>
  FULL_STOP.test(last(last(line.fields)!.words)!.text) || goesOn(line) || goesOn(next);

/** Headings that name nothing of a career are still words side by side above the figures. */
function headingLinesOf({ headingLines }: TableOutline, above: readonly Line[]): readonly Line[] {
  if (headingLines.length > 0) return headingLines.filter(({ fields }) => fields.length > 1);
  return above.slice(-1).filter(({ fields }) => fields.filter(field => isWords(field) && !field.inProse).length > 1);
}

function refrainsOf({ lines }: TableOutline): Phrase[] {
  const texts = lines.map(({ fields }) => textsOf(fields).map(text => text.replace(/^[\d., ]+/, '')));
  return uniq(texts.flat())
    .filter(text => shareOf(texts, own => own.includes(text)) >= MIN_REFRAIN_SHARE && !namesCompany(text))
    .map(phraseOf);
}

export function survey(page: Page): Survey {
  const { lines } = page;
  const table = outlineTable(page);
  const above = table ? lines.filter(({ y }) => y < table.lines[0].y) : lines;
  const below = table ? lines.filter(({ y }) => y > last(table.lines)!.y) : [];
  const headingLines = table ? headingLinesOf(table, above) : [];
  const head = (table ? above : lines.slice(0, HEAD_LINES)).filter(line => !headingLines.includes(line));
  const outside = [...above, ...below];
  return {
    page,
    table,
    titles: phrasesOn(
      [...head, ...below.filter(isAddress)].filter(line => !isInSentence(line, lines[lines.indexOf(line) + 1])),
    ).filter(({ text, letters }) => letters.length <= TITLE.length && !DENIAL.test(text)),
    headings: phrasesOn(headingLines),
    refrains: table ? refrainsOf(table) : [],
    prose: phrasesOn(outside),
    print: outside.map(printOf).join('\n'),
  };
}

/** How strongly the page shows the signs. */
export function weigh(
  { titles, headings, refrains, prose, print }: Survey,
  { names, terms, codes, marks }: Signs,
): number {
  const isTitle = ({ text, letters }: Phrase): boolean =>
    (names.exec(letters) ?? codes?.exec(text) ?? { index: Infinity }).index <= TITLE.lead;
  const isColumn = ({ text, letters }: Phrase): boolean => terms.test(letters) || Boolean(codes?.test(text));
  const mentions = sumBy(prose, phrase => Number(names.test(phrase.letters)) + Number(isColumn(phrase)));
  return (
    WEIGHT.title * (titles.filter(isTitle).length || Number(marks?.test(print) ?? 0)) +
    WEIGHT.column * [...headings, ...refrains].filter(isColumn).length +
    Math.min(WEIGHT.allMentions, WEIGHT.mention * mentions)
  );
}
