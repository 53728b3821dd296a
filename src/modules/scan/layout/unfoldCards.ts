import { countBy, last, uniqBy } from 'es-toolkit';
import { runsOf } from '../runsOf';
import { shareOf } from '../shareOf';
import { readYear } from '../text/numerals';
import { lettersOf, mentions, type Topic } from '../text/vocabulary';
import {
  byLeft,
  isFreeNumeric,
  isWords,
  overlapOf,
  spansBetween,
  textOf,
  within,
  type Field,
  type Line,
} from './geometry';

/** A figure on a card. Figures of the same role stand in the same column. */
interface Value {
  readonly field: Field;
  readonly label: string;
  readonly role: string;
}

const ROLE_TOPICS: readonly Topic[] = ['earnings', 'insured', 'voluntary', 'derived', 'sum'];
const MONTHS = 'months';
const MIN_CARD_SHARE = 0.5;
/** In text heights: the lines of a card are no further apart. */
const MAX_STEP = 6;
/** In text heights: the table that the cards become. */
const CELL = { width: 10, step: 20, height: 3 };
const AMOUNT = /^(?:0[.,]00|.*\d[.,' ]\d{3}.*|.*\d{2}[.,]\d\d)$/;

/** A year, or the word for a total, that begins its line or follows its label. */
function titleOf({ fields }: Line): Field | undefined {
  if (fields.length === 1 && mentions(lettersOf(fields[0].text), 'bareSum')) return fields[0];
  const isNamed = fields[0].unit === 'year' || (fields[0].words.length <= 2 && fields.length === 2);
  return fields.find(field => (isNamed || !field.inProse) && readYear(field.text));
}

/** The words before a figure, or else above it. */
function labelOf(field: Field, line: Line, above: Line | undefined): string {
  const before = last(
    line.fields.slice(0, line.fields.indexOf(field)).filter(other => isWords(other) && other.unit !== 'year'),
  );
  const over = above?.fields.every(({ kind }) => kind !== 'number') ? above.fields : [];
  return textOf(before ? [before] : over.filter(other => overlapOf(other, field) > 0));
}

function valuesOn(card: readonly Line[]): Value[] {
  return card.flatMap((line, index) =>
    line.fields.flatMap(field => {
      if (field.kind !== 'number') return [];
      const label = field.unit === MONTHS ? MONTHS : labelOf(field, line, card[index - 1]);
      const letters = lettersOf(label);
      const isAmount = AMOUNT.test(field.text) || field.unit === 'euros';
      const isDuration = mentions(letters, MONTHS) || mentions(letters, 'duration');
      if (!isAmount && (!isDuration || readYear(field.text))) return [];
      const role = [isAmount ? 'amount' : MONTHS, ...ROLE_TOPICS.filter(topic => mentions(letters, topic))].join();
      return { field, label, role };
    }),
  );
}

const isMonths = ({ role }: Value): boolean => role.startsWith(MONTHS);

const holdsBoth = (values: readonly Value[]): boolean => values.some(isMonths) && !values.every(isMonths);

/** One line is a card only if its figures stand among words, and so in no columns. */
function isCard(card: readonly Line[]): boolean {
  if (card[0].fields.filter(isFreeNumeric).length > 2) return false;
  const values = valuesOn(card);
  return holdsBoth(values) && (card.length > 1 || values.some(({ field }) => field.inProse));
}

const inColumn = (field: Field, column: number, text: string = field.text): Field => {
  const span = { left: column * CELL.step, right: column * CELL.step + CELL.width };
  return { ...field, ...span, text, inProse: false, words: [{ ...span, text }] };
};

/** A card has a line for each of its employers, and one even where only its year is on the page. */
function cellsOfCard(card: readonly Line[], roles: readonly string[]): Field[][] {
  const title = titleOf(card[0]);
  const values = valuesOn(card).filter(({ role }) => roles.includes(role));
  const jobs = runsOf(values, (job, { role }) => job.every(other => other.role !== role));
  const isCutOff = jobs.length === 0 && title?.kind === 'number' && card[0].fields.length === 1;
  return (isCutOff ? [[]] : jobs).map(job => [
    ...(title ? [inColumn(title, 0)] : []),
    ...job.map(({ field, role }) => inColumn(field, roles.indexOf(role) + 1)).sort(byLeft),
  ]);
}

/** Several years on a line head cards that stand side by side. */
function separate(block: Line[]): Line[][] {
  const titles = block[0].fields;
  if (!titles.every(({ text }) => readYear(text))) return [block];
  return spansBetween(titles.map(({ left }) => left))
    .map(span =>
      block.map(({ y, fields }) => ({ y, fields: within(span, fields) })).filter(({ fields }) => fields.length > 0),
    )
    .filter(card => card.length > 0);
}

/** Where a portal shows a card for each year, gives the table that says the same. Other pages stay as they are. */
export function unfoldCards(lines: readonly Line[]): readonly Line[] {
  const blocks = runsOf(lines, (block, line) => line.y - last(block)!.y < MAX_STEP && !titleOf(line)).flatMap(separate);
  const titled = blocks.filter(([first]) => titleOf(first));
  if (shareOf(titled, isCard) < MIN_CARD_SHARE) return lines;

  const values = titled.flatMap(valuesOn);
  const counts = countBy(values, ({ role }) => role);
  const columns = uniqBy(values, ({ role }) => role).filter(
    ({ role }) => counts[role] >= MIN_CARD_SHARE * titled.length,
  );
  const roles = columns.map(({ role }) => role);
  const word = { ...values[0].field, kind: 'text', unit: null } as const;
  const headings = ['year', ...columns.map(({ label }) => label)].map((label, column) => inColumn(word, column, label));
  // The page's upper edge may cut a card off from its year.
  const cards = [...blocks.slice(0, blocks.indexOf(titled[0])).slice(-1), ...titled];
  const head = lines
    .filter(({ y }) => y < titled[0][0].y)
    .map(({ fields }) => fields.map(field => ({ ...field, inProse: true })));
  return [...head, headings, ...cards.flatMap(card => cellsOfCard(card, roles))].map((fields, index) => ({
    y: index * CELL.height,
    fields,
  }));
}
