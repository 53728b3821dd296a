import { lastOf, pairsOf, runsOf, shareOf } from '@/utils/lists';
import { median } from '@/utils/quantile';
import { textOf, type Field } from '../layout/geometry';
import type { Table } from '../table/findTables';
import { MOST } from '../table/series';
import { countHeadingTopics, mentions, namesCompany } from '../text/vocabulary';
import { joinFragments } from './joinFragments';
import { rowOf, type Row } from './row';

export interface SlicedTable {
  readonly entries: readonly Row[];
  readonly sums: readonly Row[];
  /** Titles, notes and repeated headings, anywhere on the page. */
  readonly notes: readonly Row[];
  /** The entries that have room for another line above them. */
  readonly spaced: ReadonlySet<Row>;
}

/** In pitches: the table goes on across one lost line, but not across a wider space. */
const MAX_STEP = 2.4;
/** In pitches: a step that has room for a line, allowing for perspective. */
const MIN_SPACE = 1.7;
const IDENTITY_NUMBER = /(?:19|20)\d{9}/;

const holdsNumber = (cell: readonly Field[]): boolean => cell.some(field => field.kind === 'number' && !field.inProse);

const hasFigure = (row: Row): boolean => holdsNumber(row.monthsCell) || holdsNumber(row.earningsCell);

const hasOwnYear = (row: Row): boolean => row.year !== null && row.yearCell.some(field => !field.inProse);

function isSum(row: Row): boolean {
  const { wording, fields } = row;
  if (!mentions(wording, 'sum') && !mentions(wording, 'carry')) return false;
  return hasOwnYear(row) ? mentions(wording, 'bareSum') : !namesCompany(textOf(fields));
}

/** Between two lines of the career, little is needed to make a third. */
function isEntry(row: Row): boolean {
  if (hasFigure(row) || hasOwnYear(row)) return true;
  const filled = [row.yearCell, row.monthsCell, row.earningsCell].filter(cell =>
    cell.some(({ kind }) => kind !== 'dash'),
  );
  return filled.length > 1 && filled.every(cell => !cell[0].inProse) && countHeadingTopics(row.wording) === 0;
}

const isLetterhead = ({ yearCell, earningsCell }: Row): boolean =>
  [...yearCell, ...earningsCell].some(({ text }) => IDENTITY_NUMBER.test(text)) ||
  earningsCell.some(({ kind, text }) => kind === 'date' && /\d{4}/.test(text));

/** Above and below the years, page numbers and dates stand in the columns too. */
function isOuterEntry(row: Row): boolean {
  if (isLetterhead(row)) return false;
  if (hasOwnYear(row)) return hasFigure(row) || row.fields.length === 1 || row.earningsCell.length > 0;
  const hasAmount = holdsNumber(row.earningsCell) && /\d{3}/.test(textOf(row.earningsCell));
  const hasMonths = holdsNumber(row.monthsCell) && /[1-9]/.test(textOf(row.monthsCell));
  return hasAmount || (hasMonths && row.yearCell.length + row.earningsCell.length > 0);
}

/** The rows that go on from the edge of the body, given from the nearest outwards. */
function continuation(rows: readonly Row[], edge: number, pitch: number): Row[] {
  const found: Row[] = [];
  let reached = edge;
  for (const row of rows) {
    if (Math.abs(row.line.y - reached) > MAX_STEP * pitch) break;
    if (!isOuterEntry(row)) continue;
    found.push(row);
    reached = row.line.y;
  }
  return found;
}

/** Text that takes up a line, such as a wrapped name or repeated headings, as opposed to the remains of figures. */
const isText = (row: Row): boolean =>
  countHeadingTopics(row.wording) > 0 || (row.wording !== '' && row.monthsCell.length + row.earningsCell.length === 0);

/** The entries that stand unusually far below the entry before them, with nothing readable in between. */
function spacedRows(rows: readonly Row[], entries: ReadonlySet<Row>): Set<Row> {
  const pairs = pairsOf(rows).filter(pair => pair.every(row => entries.has(row)));
  const stepOf = ([above, below]: Row[]): number => below.line.y - above.line.y;
  const usual = median(pairs.map(stepOf));
  return new Set(pairs.filter(pair => stepOf(pair) > MIN_SPACE * usual).map(([, below]) => below));
}

/** Where years usually stand alone, each is the heading of the line below, whose text may run through their column. */
function withYearHeadings(entries: readonly Row[]): readonly Row[] {
  const isAlone = ({ year, fields }: Row): boolean => year !== null && fields.length === 1;
  if (shareOf(entries.filter(hasOwnYear), isAlone) < MOST) return entries;
  const rows = entries.map(row => (hasOwnYear(row) ? row : { ...row, year: null, yearCell: [] }));
  const headsRow = (run: Row[], row: Row): boolean => run.length === 1 && isAlone(run[0]) && row.year === null;
  return runsOf(rows, headsRow).map(([first, second]) =>
    second ? { ...second, year: first.year, yearCell: first.yearCell } : first,
  );
}

/** Sorts a page's lines into those of the career, its sums, and the rest. */
export function sliceRows(table: Table): SlicedTable {
  const { page, overflow, headingLines, grid } = table;
  const top = grid.body[0].line.y;
  const bottom = lastOf(grid.body).line.y;
  const start = headingLines[0]?.y ?? -Infinity;

  const lines = [...page.lines, ...(overflow?.lines ?? [])].sort((first, second) => first.y - second.y);
  const rows = lines.filter(line => !headingLines.includes(line)).map(line => rowOf(line, table));
  const sums = new Set(rows.filter(row => row.line.y > start && isSum(row)));
  const plain = rows.filter(row => row.line.y > start && !sums.has(row));
  const above = plain.filter(({ line }) => line.y < top).reverse();
  const below = plain.filter(({ line }) => line.y > bottom);
  const entries = new Set([
    ...continuation(above, top, grid.pitch).reverse(),
    ...plain.filter(row => row.line.y >= top && row.line.y <= bottom && isEntry(row)),
    ...continuation(below, bottom, grid.pitch),
  ]);
  const isInTable = (row: Row): boolean => entries.has(row) || sums.has(row);
  return {
    entries: withYearHeadings(joinFragments([...entries], grid.pitch)),
    sums: [...sums],
    notes: rows.filter(row => !isInTable(row)),
    spaced: spacedRows(
      rows.filter(row => isInTable(row) || isText(row)),
      entries,
    ),
  };
}
