import { last } from 'es-toolkit';
import { remembered } from '@/utils/remembered';
import { figuresOf } from '../figures';
import type { Page } from '../page';
import { francsToEuros, LAST_FRANC_YEAR } from '../pay';
import type { Doubt, Doubts } from '../statement';
import type { Overflow, Table } from '../table/findTables';
import { hasCents, printsCents } from '../text/numerals';
import type { Duration } from '../text/units';
import { mentions } from '../text/vocabulary';
import { countStrayLines } from './countStrayLines';
import { crossCheck } from './crossCheck';
import { currencyLabel, isInFrancs, type CurrencyLabel } from './currencyLabels';
import type { CutLine } from './cutLine';
import { confirm, type Entry, type SumLine } from './entry';
import { MAX_SUM_MONTHS } from './loneTotals';
import { amountTextOf, readCount, readEarnings, readMonths, readPeriod, voluntaryMonthsOf } from './readCells';
import { sortLines } from './sortLines';
import { severalYearsOf } from './splitYears';
import { unlabelledSumsIn, withoutSubtotals } from './unlabelledSums';
import { withCentredYears } from './withCentredYears';

/** What one table says, from top to bottom. */
export interface Excerpt<Item extends Entry = Entry> {
  readonly page: Page;
  readonly overflow: Overflow | null;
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

/** No one earns millions, so these digits are euros and cents that lost their marks. */
const TOO_LONG_FOR_EUROS = /^\d{7,8}$/;

/** Doubts that come from the statement and not from the photo. */
const AS_PRINTED: readonly Doubt['kind'][] = ['notMonths', 'voluntaryMonths'];

/** An empty cell of months is no sign of blur: recognisers drop lone digits from sharp photos too. */
const hasMisreadMonths = ({ monthsCell }: CutLine, doubt: Doubt | undefined): boolean =>
  doubt !== undefined && !AS_PRINTED.includes(doubt.kind) && monthsCell.length > 0;

function readEntry(cut: CutLine, { unit, currency, expectsCents, year, followsSpace }: Setting): Entry {
  const several = severalYearsOf(cut, unit);
  const months = readMonths(cut, unit, several ? several.last - several.first + 1 : 1);
  const { value: amount, doubt } = readEarnings(cut, expectsCents && currency !== 'francs');
  const fromFrancs = amount !== null && isInFrancs(currency, amount, months.value, year);
  const doubts: Doubts = {};
  if (cut.year?.repaired) doubts.year = { kind: 'repaired' };
  if (several) doubts.earnings = { kind: 'severalYears', ...several };
  if (months.doubt) doubts.months = months.doubt;
  if (doubt) doubts.earnings ??= doubt;
  return {
    line: cut.line,
    year: cut.year?.value ?? null,
    yearBlank: cut.yearCell.every(({ text }) => text.length < 2),
    months: months.value,
    earnings: fromFrancs ? francsToEuros(amount) : amount,
    followsSpace,
    isUnclear: doubt !== undefined || hasMisreadMonths(cut, months.doubt),
    isExact: false,
    period: several ? null : readPeriod(cut),
    letters: cut.letters,
    doubts,
    confirmed: [],
    fromFrancs,
  };
}

/** A PDF's own text needs nothing to bear it out, as long as it is clear which text is the cell's. */
function asPrinted(entry: Entry, cut: CutLine): Entry {
  const cells = { months: cut.monthsCell, earnings: cut.earningsCell };
  const clear = figuresOf(entry).filter(figure => cells[figure].length === 1);
  return clear.reduce(confirm, { ...entry, isExact: true, isUnclear: false, followsSpace: false });
}

function readSum(cut: CutLine, unit: Duration, expectsCents: boolean): SumLine {
  const earnings = readEarnings(cut, expectsCents);
  const months = unit === 'months' ? readCount(cut.monthsCell) : null;
  return {
    y: cut.line.y,
    isCarry: mentions(cut.letters, 'carry'),
    months: months && months.value <= MAX_SUM_MONTHS ? months.value + voluntaryMonthsOf(cut) : null,
    earnings: earnings.value,
  };
}

/** The last year printed on or above each line. */
function yearsOf(cuts: readonly CutLine[], first: number): number[] {
  let year = first;
  return cuts.map(cut => {
    year = cut.year?.value ?? year;
    return year;
  });
}

/** Whether each line's amount should show cents. The years before the first that does may be in whole francs. */
function centsExpected(cuts: readonly CutLine[], years: readonly number[]): boolean[] {
  const texts = cuts.map(amountTextOf);
  const lostMarks = texts.filter((text, index) => years[index] > LAST_FRANC_YEAR && TOO_LONG_FOR_EUROS.test(text));
  if (lostMarks.length < 2 && !printsCents(texts)) return cuts.map(() => false);
  const from = Math.min(LAST_FRANC_YEAR + 1, ...years.filter((_, index) => hasCents(texts[index])));
  return years.map(year => year >= from);
}

/** Reads the lines of a table. Null if they turn out to be numbers that only happen to line up. */
export const readTable = remembered((table: Table, hasFrancs: boolean): Excerpt | null => {
  const { entries: cuts, sums, notes, spaced } = sortLines(table);
  const unit = table.duration?.unit ?? 'months';
  const years = yearsOf(cuts, table.grid.body[0].year);
  const { isExact } = table.page;
  const cents = isExact ? cuts.map(() => false) : centsExpected(cuts, years);
  const read = cuts.map((cut, index) => {
    const entry = readEntry(cut, {
      unit,
      currency: currencyLabel(cut, hasFrancs),
      expectsCents: cents[index],
      year: years[index],
      followsSpace: spaced.has(cut),
    });
    return isExact ? asPrinted(entry, cut) : entry;
  });
  const isHeaded = table.headingLines.length > 0;
  const isTable = cuts.length >= MIN_BARE_LINES || isHeaded || read.some(entry => figuresOf(entry).length > 1);
  if (!isTable || read.every(entry => entry.year === null)) return null;

  const sumLines = unlabelledSumsIn(read).map(({ line }) => line);
  const career = withCentredYears(read.filter(({ line }) => !sumLines.includes(line)));
  return {
    page: table.page,
    overflow: table.overflow,
    entries: withoutSubtotals(crossCheck(career, table)),
    sums: [...sums, ...cuts.filter(({ line }) => sumLines.includes(line))]
      .map(cut => readSum(cut, unit, last(cents)!))
      .filter(line => figuresOf(line).length > 0),
    lostLines: countStrayLines(notes, years),
  };
});
