import { median } from '@/utils/quantile';
import { namesFrancs } from './entries/currencyLabels';
import { readTable } from './entries/readTable';
import { MAX_SPECK_LENGTH, type Line } from './layout/geometry';
import type { Page } from './page';
import { shareOfCeiling } from './pay';
import { shareOf } from './shareOf';
import { findTables } from './table/findTables';
import type { Series } from './table/series';
import { printsCents } from './text/numerals';
import { mentions } from './text/vocabulary';

/** What a page's table of years looks like, for telling the kind of paper. */
export interface TableOutline {
  /** Those of its entries, from top to bottom. */
  readonly lines: readonly Line[];
  readonly headingLines: readonly Line[];
  readonly yearCount: number;
  readonly hasDuration: boolean;
  /** The letters above the column that would be read as earnings. */
  readonly amountHeading: string;
  /** That column's usual amount, as a share of the ceiling. */
  readonly payLevel: number;
  /** How many further columns of amounts have a heading that no statement would print. */
  readonly strangeAmounts: number;
  /** The share of its entries with misread characters. */
  readonly blur: number;
}

const USUAL_TOPICS = [
  'earnings',
  'amount',
  'insured',
  'nominal',
  'derived',
  'other',
  'sum',
  'months',
  'duration',
  'ofWhich',
] as const;

const isStrange = ({ letters, currency, texts }: Series): boolean =>
  letters.length > MAX_SPECK_LENGTH &&
  currency === null &&
  printsCents(texts) &&
  !USUAL_TOPICS.some(topic => mentions(letters, topic));

export function outlineTable(page: Page): TableOutline | null {
  const [table] = findTables([page]);
  const entries = table && readTable(table, namesFrancs(page))?.entries;
  if (!entries) return null;
  const shares = entries.flatMap(({ year, months, earnings }) =>
    year && earnings ? shareOfCeiling(earnings, months, year) : [],
  );
  return {
    lines: entries.map(({ line }) => line),
    headingLines: table.headingLines,
    yearCount: new Set(entries.flatMap(({ year }) => year ?? [])).size,
    hasDuration: table.duration !== null || entries.some(({ period }) => period),
    amountHeading: table.earnings[0]?.letters ?? '',
    payLevel: median(shares),
    strangeAmounts: table.others.filter(isStrange).length,
    blur: shareOf(entries, ({ isUnclear }) => isUnclear),
  };
}
