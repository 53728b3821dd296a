import { remembered } from '@/utils/remembered';
import { textOf } from '../layout/geometry';
import type { Page } from '../page';
import { isTooHighForEuros, LAST_FRANC_YEAR, looksLikeFrancs } from '../pay';
import { currenciesIn, isCurrency, isSpelledOut, type Currency } from '../text/units';
import type { CutLine } from './cutLine';

/** `either` names francs without saying which lines are in francs, as "LUF/EUR", a title or a footnote does. */
export type CurrencyLabel = Currency | 'either' | null;

/** An F beside fewer amounts than this may be a speck. */
const MIN_FRANC_AMOUNTS = 3;

export const namesFrancs = remembered(({ lines }: Page): boolean => {
  const fields = lines.flatMap(line => line.fields);
  const amounts = fields.filter(({ kind, unit }) => kind === 'number' && unit === 'francs');
  return amounts.length >= MIN_FRANC_AMOUNTS || currenciesIn(textOf(fields)).includes('francs');
});

/** The currency beside the amount, or in a column of its own. */
function labelOfCell({ earningsCell, fields }: CutLine): Currency | undefined {
  const apart = fields.filter(({ kind, text }) => kind === 'text' && isSpelledOut(text));
  return [...earningsCell, ...apart].map(({ unit }) => unit).find(isCurrency);
}

/** The nearest label that applies to a line: its cell's, its column's or the statement's. */
export const currencyLabel = (cut: CutLine, hasFrancs: boolean): CurrencyLabel =>
  labelOfCell(cut) ?? (cut.earningsColumn?.currency === 'francs' ? 'francs' : null) ?? (hasFrancs ? 'either' : null);

/** An amount with no label is never taken for francs. A label that ran on past the last franc year is ignored. */
export function isInFrancs(label: CurrencyLabel, amount: number, months: number | null, year: number): boolean {
  if (label === 'francs') return year <= LAST_FRANC_YEAR || isTooHighForEuros(amount, months, year);
  return label === 'either' && looksLikeFrancs(amount, months, year);
}
