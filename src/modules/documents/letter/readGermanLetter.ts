import { last, sortBy, uniqBy } from 'es-toolkit';
import { pointsFromAmount } from '@/modules/germany';
import { parameters } from '@/modules/parameters';
import type { Page, StatementContext } from '@/modules/scan';
import type { IsoDate } from '@/utils/calendar';
import { findDate } from './findDate';
import { findFigures } from './findFigures';

/** Null could not be read, and is left for the user to type. */
export interface GermanLetter {
  readonly points: number | null;
  readonly statementDate: IsoDate | null;
  /** The monthly euros earned so far, where the letter prints no points and they follow from this. */
  readonly fromAmount: number | null;
}

/** What rounding the amount to cents does to the points. */
const ROUNDING = 0.001;

function readPages(pages: readonly Page[], today: IsoDate): GermanLetter {
  const { points, amount, pointValue } = findFigures(pages);
  const date = findDate(pages, today);
  if (points !== null || amount === null) return { points, statementDate: date, fromAmount: null };
  return {
    points: pointsFromAmount(parameters, amount, { pointValue, date }),
    statementDate: date,
    fromAmount: amount,
  };
}

/** Reads a Renteninformation or a Rentenauskunft from its pages in any order. Of several letters, the newest counts. */
export function readGermanLetter(pages: readonly Page[], { today }: StatementContext): GermanLetter {
  const alone = pages.map(page => readPages([page], today));
  const fronts = uniqBy(
    alone.filter(({ points, statementDate }) => points !== null && statementDate),
    front => front.statementDate,
  );
  if (fronts.length < 2) return readPages(pages, today);
  const newest = last(sortBy(fronts, ['statementDate']))!;
  const back = alone.find(
    ({ points, fromAmount }) => fromAmount === null && Math.abs((points ?? NaN) - newest.points!) < ROUNDING,
  );
  return { ...(back ?? newest), statementDate: newest.statementDate };
}
