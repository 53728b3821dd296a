import { union } from 'es-toolkit';
import { roundToCents } from '@/utils/money';
import { FULL_YEAR, type Figure } from '../figures';
import type { Line } from '../layout/geometry';
import type { Cell, Doubt, Doubts, Figures } from '../statement';

/** Figures with what is known about how far they can be trusted. */
export interface Judged extends Figures {
  readonly doubts: Doubts;
  /** The figures that something else on the statement bears out. */
  readonly confirmed: readonly Figure[];
  readonly fromFrancs: boolean;
}

/** The calendar months, from 1, in which a line's period begins and ends. */
export interface Period {
  readonly from: number;
  readonly to: number;
  /** It runs from the first day of a month to the last day of one. */
  readonly isWhole: boolean;
}

/** One line of a career. */
export interface Entry extends Judged {
  readonly line: Line;
  readonly year: number | null;
  /** Nothing stands where the year would. */
  readonly yearBlank: boolean;
  /** There is room above it for a line that the recogniser missed. */
  readonly followsSpace: boolean;
  /** The recogniser mistook some of its characters. */
  readonly isUnclear: boolean;
  /** It is a PDF's own text: an empty cell is empty on the paper too. */
  readonly isExact: boolean;
  readonly period: Period | null;
  /** Its text, such as the employer. */
  readonly letters: string;
}

export interface DatedEntry extends Entry {
  readonly year: number;
}

/** A total, a subtotal or a carry-over. */
export interface SumLine extends Figures {
  readonly y: number;
  readonly isCarry: boolean;
}

export const replaceDoubt = <Item extends Judged>(item: Item, cell: Cell, doubt: Doubt): Item => ({
  ...item,
  doubts: { ...item.doubts, [cell]: doubt },
});

/** A cell keeps its first doubt, which is the nearest to the cause. */
export const withDoubt = <Item extends Judged>(item: Item, cell: Cell, doubt: Doubt): Item =>
  item.doubts[cell] ? item : replaceDoubt(item, cell, doubt);

export function withoutDoubt<Item extends Judged>(item: Item, cell: Cell): Item {
  const doubts = { ...item.doubts };
  delete doubts[cell];
  return { ...item, doubts };
}

/** The doubts about whether a figure was read right, which a matching sum answers. */
const SETTLED_BY_SUM: readonly Doubt['kind'][] = ['repaired', 'checksum', 'lineMissing', 'pagesDisagree'];

export function confirm<Item extends Judged>(item: Item, figure: Figure): Item {
  const doubt = item.doubts[figure];
  const settled = doubt && SETTLED_BY_SUM.includes(doubt.kind) ? withoutDoubt(item, figure) : item;
  return { ...settled, confirmed: union(item.confirmed, [figure]) };
}

/** Fills an unread cell with what the rest of the statement implies. The user still has to confirm it. */
export function suggest<Item extends Judged>(item: Item, figure: Figure, implied: number): Item {
  const value = roundToCents(implied);
  const isPossible = value >= 0 && (figure === 'earnings' || (Number.isInteger(value) && value <= FULL_YEAR));
  if (!isPossible || item.doubts[figure]?.kind === 'notMonths') return item;
  return replaceDoubt({ ...item, [figure]: value }, figure, { kind: 'repaired' });
}
