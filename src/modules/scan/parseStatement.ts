import { dropRightWhile, isNotNil } from 'es-toolkit';
import { careerYearRange } from '@/modules/profile';
import type { IsoDate } from '@/utils/calendar';
import { remembered } from '@/utils/remembered';
import { checkPlausibility } from './checks/checkPlausibility';
import { checkSubtotals } from './checks/checkSubtotals';
import { checkTotal, findTotal } from './checks/checkTotal';
import { confidenceOf } from './checks/confidenceOf';
import { doubtBesideHoles, emptyLines, guessedYears, openEnds } from './checks/findHoles';
import { tallyOf } from './checks/sums';
import { warningsOf } from './checks/warningsOf';
import { namesFrancs } from './entries/currencyLabels';
import { withDoubt } from './entries/entry';
import { readTable } from './entries/readTable';
import { readPage, type Page } from './page';
import type { PageYears, ScannedRow, Statement, StatementContext } from './statement';
import { findTables } from './table/findTables';
import { withOverflow } from './table/overflow';
import type { RecognisedPage } from './words';
import { addUpYear, type YearRow } from './years/addUpYear';
import { mergeExcerpts } from './years/mergeExcerpts';
import { entriesOn, orderExcerpts, type DatedExcerpt } from './years/orderExcerpts';

const yearRowsOf = (excerpts: readonly DatedExcerpt[]): YearRow[] =>
  [...mergeExcerpts(excerpts)].map(([year, lines]) => addUpYear(year, lines)).sort((a, b) => a.year - b.year);

function scannedRowOf(row: YearRow): ScannedRow {
  const { year, months, earnings, doubts, fromFrancs } = row;
  return { year, months, earnings, confidence: confidenceOf(row), doubts, fromFrancs };
}

function yearsOn(page: Page, excerpts: readonly DatedExcerpt[]): PageYears | null {
  const years = entriesOn(page, excerpts).map(({ year }) => year);
  return years.length > 0 ? { firstYear: Math.min(...years), lastYear: Math.max(...years) } : null;
}

/** A recogniser may drop one of the two zeros. */
const isNotYetRecorded = ({ months, earnings }: YearRow): boolean => (months ?? earnings) === 0 && !earnings;

function doubtUnknownPaper(rows: readonly YearRow[], excerpts: readonly DatedExcerpt[]): YearRow[] {
  const years = excerpts.filter(({ page }) => page.isUnknown).flatMap(({ entries }) => entries.map(({ year }) => year));
  return rows.map(row => (years.includes(row.year) ? withDoubt(row, 'year', { kind: 'unknownPaper' }) : row));
}

function assemble(pages: readonly Page[], context: StatementContext): Statement {
  const career = careerYearRange(context.birthYear, context.today);
  const hasFrancs = pages.some(page => namesFrancs(page));
  const tables = withOverflow(findTables(pages), pages).map(table => readTable(table, hasFrancs));
  const dated = orderExcerpts(tables.filter(isNotNil), career);

  const draft = yearRowsOf(dated);
  const whole = tallyOf(draft);
  const excerpts = dated.map(excerpt => checkSubtotals(excerpt, whole));
  const isUnchanged = excerpts.every(({ entries }, index) => entries === dated[index].entries);
  const read = doubtBesideHoles(isUnchanged ? draft : yearRowsOf(excerpts), [
    ...emptyLines(excerpts),
    ...openEnds(pages, excerpts),
  ]);
  const total = findTotal(pages, excerpts, read);
  const plausible = checkPlausibility(checkTotal(read, total), career, context.today);
  const rows = doubtBesideHoles(plausible, guessedYears(excerpts));

  return {
    rows: doubtUnknownPaper(dropRightWhile(rows, isNotYetRecorded), excerpts).map(scannedRowOf),
    warnings: warningsOf(pages, excerpts, rows, total),
    total,
    pages: pages.map(page => yearsOn(page, excerpts)),
  };
}

const assembled = remembered((first: Page, birthYear: number, today: IsoDate, ...others: Page[]) =>
  assemble([first, ...others], { birthYear, today }),
);

/** Reads any table of years, months and earnings from pages in any order. It never throws. */
export const statementOf = ([first, ...others]: readonly Page[], context: StatementContext): Statement =>
  first ? assembled(first, context.birthYear, context.today, ...others) : assemble([], context);

export const parseStatement = (recognised: readonly RecognisedPage[], context: StatementContext): Statement =>
  statementOf(recognised.map(readPage), context);
