import type { IsoDate } from '@/utils/calendar';

export interface StatementContext {
  readonly birthYear: number;
  readonly today: IsoDate;
}

export type Cell = 'year' | 'months' | 'earnings';

/** Why the review highlights a cell. */
export type Doubt =
  | { readonly kind: 'unreadable' }
  /** A character had to be replaced, or an unread value was worked out from other columns. */
  | { readonly kind: 'repaired' }
  /** The year was deduced from the line's place. */
  | { readonly kind: 'inferred' }
  | { readonly kind: 'outOfRange' }
  | { readonly kind: 'aboveCeiling' }
  /** The ratio is the year's monthly pay over that of the years around it. */
  | { readonly kind: 'unlikeNeighbours'; readonly ratio: number }
  | { readonly kind: 'notMonths'; readonly unit: 'days' | 'hours' }
  | { readonly kind: 'looksLikeFrancs' }
  | { readonly kind: 'pagesDisagree' }
  /** It disagrees with a running total, a subtotal, a period or an indexed column. */
  | { readonly kind: 'checksum' }
  /** One of the year's lines was not understood. */
  | { readonly kind: 'lineMissing' }
  /** Voluntary or continued insurance has a column of its own, whose months were added to the compulsory ones. */
  | { readonly kind: 'voluntaryMonths' }
  /** Another column is as likely to hold the earnings, and shows a different amount. */
  | { readonly kind: 'otherColumn' }
  /** The year's lines add up to more than 12 months, as with two jobs at once. The row holds 12. */
  | { readonly kind: 'linesOverlap' }
  /** The years from `first` to `last` are printed on one line, which was split evenly. */
  | { readonly kind: 'severalYears'; readonly first: number; readonly last: number }
  /** The page was read although it does not look like a statement. */
  | { readonly kind: 'unknownPaper' };

export type Doubts = Partial<Record<Cell, Doubt>>;

/** The months and earnings of a line, a year or a total. Null was not read. */
export interface Figures {
  readonly months: number | null;
  readonly earnings: number | null;
}

export interface ScannedRow extends Figures {
  readonly year: number;
  /** From 0 to 1. */
  readonly confidence: number;
  readonly doubts: Doubts;
  readonly fromFrancs: boolean;
}

/** Pages are numbered from 1. */
export type StatementWarning =
  | { readonly kind: 'totalMismatch' }
  /** A carry-over, or the sum of a page or a section, disagrees with the lines. */
  | { readonly kind: 'subtotalMismatch'; readonly page: number }
  | { readonly kind: 'linesNotUnderstood'; readonly count: number }
  | { readonly kind: 'yearsMissing'; readonly years: number[] }
  | { readonly kind: 'pageWithoutTable'; readonly page: number }
  /** It has more than `MAX_WORDS_PER_PAGE` and was not read. */
  | { readonly kind: 'tooManyWords'; readonly page: number }
  /** It shows misread characters and no sum confirms its amounts, so unflagged rows may hold wrong digits too. */
  | { readonly kind: 'unclearPhoto'; readonly page: number }
  /** The numbers are the printed ones that no page shows. A carry-over gives none. */
  | { readonly kind: 'pagesMissing'; readonly numbers: number[] };

export type PrintedTotal = Figures;

export interface PageYears {
  readonly firstYear: number;
  readonly lastYear: number;
}

export interface Statement {
  /** One a year, ascending. */
  readonly rows: ScannedRow[];
  readonly warnings: StatementWarning[];
  readonly total: PrintedTotal | null;
  /** One for each page, in the order given. Null has no table. */
  readonly pages: (PageYears | null)[];
}
