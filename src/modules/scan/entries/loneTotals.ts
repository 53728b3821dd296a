import { isFreeNumeric } from '../layout/geometry';
import type { Page } from '../page';
import type { Figures } from '../statement';
import { readNumber } from '../text/numerals';
import { lettersOf, mentions } from '../text/vocabulary';

/** More than any career has, such as a year in a sum's label. */
export const MAX_SUM_MONTHS = 999;

/** On a last sheet that holds only the total, no column says which amount is the earnings, so each may be. */
export const loneTotals = ({ lines }: Page): Figures[] =>
  lines.flatMap(({ fields }) => {
    if (!mentions(lettersOf(fields[0].text), 'bareSum')) return [];
    const values = fields.filter(isFreeNumeric).flatMap(({ text }) => readNumber(text)?.value ?? []);
    const months = values.find(value => Number.isInteger(value) && value <= MAX_SUM_MONTHS);
    return months ? values.filter(value => value > MAX_SUM_MONTHS).map(earnings => ({ months, earnings })) : [];
  });
