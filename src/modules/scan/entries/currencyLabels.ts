import { textOf } from '../layout/geometry';
import type { Page } from '../page';
import { isTooHighForEuros, LAST_FRANC_YEAR, looksLikeFrancs } from '../pay';
import { remember } from '../remember';
import { currencyOf } from '../table/chooseEarnings';
import type { Table } from '../table/findTables';
import { currenciesIn, isCurrency, isSpelledOut, type Currency } from '../text/units';
import { mentions } from '../text/vocabulary';
import type { CutLine } from './cutLine';

/** `either` names francs without saying which lines are in francs, as "LUF/EUR" or a footnote does. */
export type CurrencyLabel = Currency | 'either' | null;

/** An F beside fewer amounts than this may be a speck. */
const MIN_FRANC_AMOUNTS = 3;

export const namesFrancs = remember(({ lines }: Page): boolean => {
  const fields = lines.flatMap(line => line.fields);
  const amounts = fields.filter(({ kind, unit }) => kind === 'number' && unit === 'francs');
  return amounts.length >= MIN_FRANC_AMOUNTS || currenciesIn(textOf(fields)).includes('francs');
});

function labelOfNote({ fields, letters }: CutLine): CurrencyLabel {
  const named = new Set(currenciesIn(textOf(fields)));
  if (fields.some(({ unit }) => unit === 'euros')) named.add('euros');
  if (!named.has('francs')) return named.has('euros') ? 'euros' : null;
  const isQualified = named.size > 1 || mentions(letters, 'conversion') || /\d{4}/.test(textOf(fields));
  return isQualified ? 'either' : 'francs';
}

/** The currency beside the amount, or in a column of its own. */
function labelOfCell({ earningsCell, fields }: CutLine): Currency | undefined {
  const apart = fields.filter(({ kind, text }) => kind === 'text' && isSpelledOut(text));
  return [...earningsCell, ...apart].map(({ unit }) => unit).find(isCurrency);
}

/** Gives each line the nearest label that applies: its cell's, its section's, its column's or the statement's. */
export function currencyLabels(
  table: Table,
  notes: readonly CutLine[],
  hasFrancs: boolean,
): (cut: CutLine) => CurrencyLabel {
  const labels = notes.map(note => ({ y: note.line.y, label: labelOfNote(note) })).filter(({ label }) => label);
  const upwards = [...labels].reverse();
  const headingsAt = table.headingLines[0]?.y ?? -Infinity;
  const columns = new Map(table.earnings.map(series => [series, currencyOf(series)]));

  return cut => {
    const section = upwards.find(({ y }) => y < cut.line.y);
    const column = cut.earningsColumn && columns.get(cut.earningsColumn);
    const sectionIsNearer = section && section.y > headingsAt && columns.size === 1;
    const nearest = sectionIsNearer ? section.label : (column ?? section?.label);
    return labelOfCell(cut) ?? nearest ?? (hasFrancs ? 'either' : null);
  };
}

/** An amount with no label is never taken for francs. A label that ran on past the last franc year is ignored. */
export function isInFrancs(label: CurrencyLabel, amount: number, months: number | null, year: number): boolean {
  if (label === 'francs') return year <= LAST_FRANC_YEAR || isTooHighForEuros(amount, months, year);
  return label === 'either' && looksLikeFrancs(amount, months, year);
}
