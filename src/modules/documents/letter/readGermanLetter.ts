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

/** Reads a Renteninformation or a Rentenauskunft, from any of its pages in any order. */
export function readGermanLetter(pages: readonly Page[], { today }: StatementContext): GermanLetter {
  const { points, amount, pointValue } = findFigures(pages);
  const date = findDate(pages, today);
  if (points !== null || amount === null) return { points, statementDate: date, fromAmount: null };
  return {
    points: pointsFromAmount(parameters, amount, { pointValue, date }),
    statementDate: date,
    fromAmount: amount,
  };
}
