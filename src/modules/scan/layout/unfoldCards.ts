import { groupBy, last, uniqBy } from 'es-toolkit';
import { runsOf } from '../runsOf';
import { shareOf } from '../shareOf';
import { readYear } from '../text/numerals';
import { lettersOf, mentions, type Topic } from '../text/vocabulary';
import { isFreeNumeric, overlapOf, textOf, type Field, type Line } from './geometry';

/** A figure on a card. Figures of the same role stand in the same column. */
interface Value {
  readonly field: Field;
  readonly line: Line;
  readonly label: string;
  readonly role: string;
}

const ROLE_TOPICS: readonly Topic[] = ['earnings', 'insured', 'voluntary', 'derived', 'sum'];
const MONTHS = 'months';
const MIN_CARD_SHARE = 0.5;
/** In text heights: the lines of a card are no further apart. */
const MAX_STEP = 6;
/** In text heights: the table that the cards become. */
const CELL = { width: 10, step: 20 };
const AMOUNT = /^(?:0[.,]00|.*\d[.,' ]\d{3}.*|.*\d{2}[.,]\d\d)$/;

/** A year, or the word for a total, that begins its line or follows its label. */
function titleOf({ fields }: Line): Field | undefined {
  if (fields.length === 1 && mentions(lettersOf(fields[0].text), 'bareSum')) return fields[0];
  const isNamed = fields[0].words.length <= 2 && fields.length === 2;
  return fields.find(field => field.kind === 'number' && (isNamed || !field.inProse) && readYear(field.text));
}

/** The words before a figure, or else above it. */
function labelOf(field: Field, line: Line, above: Line | undefined): string {
  const isLabel = ({ kind, text }: Field): boolean => kind === 'text' && text.length > 2;
  const before = last(line.fields.slice(0, line.fields.indexOf(field)).filter(isLabel));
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
      if (!isAmount && (!mentions(letters, MONTHS) || readYear(field.text))) return [];
      const role = [isAmount ? 'amount' : MONTHS, ...ROLE_TOPICS.filter(topic => mentions(letters, topic))].join();
      return { field, line, label, role };
    }),
  );
}

const isMonths = ({ role }: Value): boolean => role.startsWith(MONTHS);

const holdsBoth = (values: readonly Value[]): boolean => values.some(isMonths) && !values.every(isMonths);

const isCard = (card: readonly Line[]): boolean =>
  card.length > 1 && card[0].fields.filter(isFreeNumeric).length < 3 && holdsBoth(valuesOn(card));

const inColumn = (field: Field, column: number, text: string = field.text): Field => {
  const span = { left: column * CELL.step, right: column * CELL.step + CELL.width };
  return { ...field, ...span, text, inProse: false, words: [{ ...span, text }] };
};

/** A card has a line for each of its employers. */
function linesOfCard(card: readonly Line[], roles: readonly string[]): Line[] {
  const title = titleOf(card[0]);
  const values = valuesOn(card).filter(({ role }) => roles.includes(role));
  const jobs = runsOf(values, (job, { role }) => job.every(other => other.role !== role));
  return jobs.map((job, index) => ({
    y: title && index === 0 ? card[0].y : job[0].line.y,
    fields: [
      ...(title ? [inColumn(title, 0)] : []),
      ...roles.flatMap((role, column) =>
        job.filter(value => value.role === role).map(({ field }) => inColumn(field, column + 1)),
      ),
    ],
  }));
}

/** Where a portal shows a card for each year, gives the table that says the same. Other pages stay as they are. */
export function unfoldCards(lines: readonly Line[]): readonly Line[] {
  const blocks = runsOf(lines, (block, line) => line.y - last(block)!.y < MAX_STEP && !titleOf(line));
  const titled = blocks.filter(([first]) => titleOf(first));
  if (shareOf(titled, isCard) < MIN_CARD_SHARE) return lines;
  // The picture's upper edge may cut a card off from its year.
  const start = blocks.indexOf(titled[0]);
  const cards = [...blocks.slice(Math.max(0, start - 1), start), ...titled];

  const values = titled.flatMap(valuesOn);
  const byRole = groupBy(values, ({ role }) => role);
  const columns = uniqBy(values, ({ role }) => role).filter(
    ({ role }) => byRole[role].length >= MIN_CARD_SHARE * titled.length,
  );
  const body = cards.flatMap(card =>
    linesOfCard(
      card,
      columns.map(({ role }) => role),
    ),
  );
  const word = { ...values[0].field, kind: 'text', unit: null } as const;
  const headings = ['year', ...columns.map(({ label }) => label)].map((label, column) => inColumn(word, column, label));
  const head = lines.filter(({ y, fields }) => y < body[0].y - 1 && fields[0].kind === 'text');
  return [...head.map(line => ({ ...line, y: line.y - CELL.step })), { y: body[0].y - 1, fields: headings }, ...body];
}
