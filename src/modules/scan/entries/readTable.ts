import { lastOf } from '@/utils/lists';
import { figuresOf } from '../figures';
import type { Page } from '../page';
import { FIRST_EURO_YEAR, francsToEuros, LAST_FRANC_YEAR } from '../pay';
import type { Doubt, Doubts } from '../statement';
import type { Overflow, Table } from '../table/findTables';
import { hasCents, printsCents } from '../text/numerals';
import type { Duration } from '../text/units';
import { mentions } from '../text/vocabulary';
import { countStrayLines } from './countStrayLines';
import { crossCheck } from './crossCheck';
import { currencyLabels, isInFrancs, type CurrencyLabel } from './currencyLabels';
import type { Entry, SumLine } from './entry';
import { amountTextOf, readCount, readEarnings, readMonths, readPeriod, voluntaryMonthsOf } from './readCells';
import type { Row } from './row';
import { sliceRows } from './sliceRows';
import { unlabelledSumsIn, withoutSubtotals } from './unlabelledSums';

/** What one table says, from top to bottom. */
export interface Excerpt<Item extends Entry = Entry> {
  readonly page: Page;
  readonly overflow: Overflow | null;
  /** Its headings are on the photo, so no line above it is cut off. */
  readonly isHeaded: boolean;
  readonly entries: readonly Item[];
  readonly sums: readonly SumLine[];
  /** How many lines look like part of a career but were not understood. */
  readonly lostLines: number;
}

interface Setting {
  readonly unit: Duration;
  readonly currency: CurrencyLabel;
  readonly expectsCents: boolean;
  readonly followsSpace: boolean;
  /** The last year printed on or above the line. */
  readonly year: number;
}

/** Fewer lines without headings are taken for a table only if one of them is complete. */
const MIN_BARE_LINES = 3;
/** More than any career has, such as a year in a sum's label. */
const MAX_SUM_MONTHS = 999;
/** No one earns millions, so these digits are euros and cents that lost their marks. */
const TOO_LONG_FOR_EUROS = /^\d{7,8}$/;
const WHOLE_EUROS = /^\d\d[ .,']?\d{3}$/;

/** Doubts that come from the statement and not from the photo. */
const AS_PRINTED: readonly Doubt['kind'][] = ['notMonths', 'voluntaryMonths'];

/** An empty cell of months is no sign of blur: recognisers drop lone digits from sharp photos too. */
function isUnclear(row: Row, { year, months, earnings }: Doubts): boolean {
  const monthsMisread = months && !AS_PRINTED.includes(months.kind) && row.monthsCell.length > 0;
  return Boolean(year || earnings || monthsMisread);
}

function readEntry(row: Row, { unit, currency, expectsCents, year, followsSpace }: Setting): Entry {
  const months = readMonths(row, unit);
  const { value: amount, doubt } = readEarnings(row, expectsCents && currency !== 'francs');
  const fromFrancs = amount !== null && isInFrancs(currency, amount, months.value, year);
  const doubts: Doubts = {};
  if (row.year?.repaired) doubts.year = { kind: 'repaired' };
  if (months.doubt) doubts.months = months.doubt;
  if (doubt) doubts.earnings = doubt;
  return {
    line: row.line,
    year: row.year?.value ?? null,
    yearBlank: row.yearCell.every(({ text }) => text.length < 2),
    months: months.value,
    earnings: fromFrancs ? francsToEuros(amount) : amount,
    followsSpace,
    isUnclear: isUnclear(row, doubts),
    period: readPeriod(row),
    wording: row.wording,
    doubts,
    confirmed: [],
    fromFrancs,
  };
}

function readSum(row: Row, unit: Duration, expectsCents: boolean): SumLine {
  const earnings = readEarnings(row, expectsCents);
  const isInSentence = row.earningsCell[0]?.inProse && !hasCents(amountTextOf(row));
  const months = unit === 'months' ? readCount(row.monthsCell.filter(({ kind }) => kind === 'number')) : null;
  return {
    y: row.line.y,
    isCarry: mentions(row.wording, 'carry'),
    months: months && months.value <= MAX_SUM_MONTHS ? months.value + voluntaryMonthsOf(row) : null,
    earnings: isInSentence ? null : earnings.value,
  };
}

/** The last year printed on or above each row. */
function yearsOf(rows: readonly Row[], first: number): number[] {
  let year = first;
  return rows.map(row => {
    year = row.year?.value ?? year;
    return year;
  });
}

/** Whether each row's amount should show cents. The years before the first that does may be in whole francs. */
function centsExpected(rows: readonly Row[], years: readonly number[]): boolean[] {
  const texts = rows.map(amountTextOf);
  const inEuroYears = texts.filter((_, index) => years[index] > LAST_FRANC_YEAR);
  const lostMarks =
    inEuroYears.some(text => TOO_LONG_FOR_EUROS.test(text)) && !inEuroYears.some(text => WHOLE_EUROS.test(text));
  if (!lostMarks && !printsCents(inEuroYears.length > 0 ? inEuroYears : texts)) return rows.map(() => false);
  const from = Math.min(LAST_FRANC_YEAR + 1, ...years.filter((_, index) => hasCents(texts[index])));
  return years.map(year => year >= from || from < FIRST_EURO_YEAR);
}

const isComplete = ({ months, earnings, doubts }: Entry): boolean =>
  earnings !== null && (months !== null || doubts.months?.kind === 'notMonths');

/** Reads the lines of a table. Null if they turn out to be numbers that only happen to line up. */
export function readTable(table: Table, hasFrancs: boolean): Excerpt | null {
  const { entries: rows, sums, notes, spaced } = sliceRows(table);
  const unit = table.duration?.unit ?? 'months';
  const currencyOf = currencyLabels(table, notes, hasFrancs);
  const years = yearsOf(rows, table.grid.body[0].year);
  const cents = centsExpected(rows, years);
  const read = rows.map((row, index) =>
    readEntry(row, {
      unit,
      currency: currencyOf(row),
      expectsCents: cents[index],
      year: years[index],
      followsSpace: spaced.has(row),
    }),
  );
  const isHeaded = table.headingLines.length > 0;
  const isTable = rows.length >= MIN_BARE_LINES || isHeaded || read.some(isComplete);
  if (!isTable || read.every(entry => entry.year === null)) return null;

  const sumLines = unlabelledSumsIn(read).map(({ line }) => line);
  const career = read.filter(({ line }) => !sumLines.includes(line));
  return {
    page: table.page,
    overflow: table.overflow,
    isHeaded,
    entries: withoutSubtotals(crossCheck(career, table)),
    sums: [...sums, ...rows.filter(({ line }) => sumLines.includes(line))]
      .map(row => readSum(row, unit, lastOf(cents) && currencyOf(row) !== 'francs'))
      .filter(line => figuresOf(line).length > 0)
      .sort((first, second) => first.y - second.y),
    lostLines: countStrayLines(notes, years),
  };
}
