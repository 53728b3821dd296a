import { last, partition, windowed } from 'es-toolkit';
import { median } from '@/utils/quantile';
import { textOf, type Field } from '../layout/geometry';
import { runsOf } from '../runsOf';
import { shareOf } from '../shareOf';
import type { Table } from '../table/findTables';
import { MOST } from '../table/series';
import { countHeadingTopics, mentions, namesCompany } from '../text/vocabulary';
import { cutLine, type CutLine } from './cutLine';

export interface SortedLines {
  readonly entries: readonly CutLine[];
  readonly sums: readonly CutLine[];
  /** Titles, notes and repeated headings, anywhere on the page. */
  readonly notes: readonly CutLine[];
  /** The entries that have room for another line above them. */
  readonly spaced: ReadonlySet<CutLine>;
}

/** In pitches: the table goes on across one lost line, but not across a wider space. */
const MAX_STEP = 2.4;
/** In pitches: a step that has room for a line, allowing for perspective. */
const MIN_SPACE = 1.7;

const holdsNumber = (cell: readonly Field[]): boolean => cell.some(({ kind }) => kind === 'number');

const hasFigure = (cut: CutLine): boolean => holdsNumber(cut.monthsCell) || holdsNumber(cut.earningsCell);

const hasOwnYear = (cut: CutLine): boolean => cut.year !== null && !cut.yearCell[0].inProse;

function isSum(cut: CutLine): boolean {
  const { letters, fields } = cut;
  if (!mentions(letters, 'sum') && !mentions(letters, 'carry')) return false;
  return hasOwnYear(cut) ? mentions(letters, 'bareSum') : !namesCompany(textOf(fields));
}

/** Between two lines of the career, little is needed to make a third. */
function isEntry(cut: CutLine): boolean {
  if (hasFigure(cut) || hasOwnYear(cut)) return true;
  const filled = [cut.yearCell, cut.monthsCell, cut.earningsCell].filter(cell =>
    cell.some(({ kind }) => kind !== 'dash'),
  );
  return filled.length > 1 && countHeadingTopics(cut.letters) === 0;
}

/** Above and below the years, page numbers and dates stand in the columns too. */
function isOuterEntry(cut: CutLine): boolean {
  if (cut.earningsCell.some(({ kind }) => kind === 'date')) return false;
  if (hasOwnYear(cut)) return hasFigure(cut) || cut.fields.length === 1;
  return holdsNumber(cut.earningsCell) && /\d{3}/.test(textOf(cut.earningsCell));
}

/** The lines that go on from the edge of the body, given from the nearest outwards. */
function continuation(cuts: readonly CutLine[], edge: number, pitch: number): CutLine[] {
  const found: CutLine[] = [];
  let reached = edge;
  for (const cut of cuts) {
    if (Math.abs(cut.line.y - reached) > MAX_STEP * pitch) break;
    if (!isOuterEntry(cut)) continue;
    found.push(cut);
    reached = cut.line.y;
  }
  return found;
}

/** A lone figure too near a line to be one of its own. */
const isSpeck = ({ fields, year, line }: CutLine, neighbours: readonly (CutLine | undefined)[]): boolean =>
  fields.length === 1 &&
  !year &&
  neighbours.some(other => other?.earningsCell.length && Math.abs(other.line.y - line.y) < 1);

/** The entries that stand unusually far below the entry before them, with nothing readable in between. */
function spacedLines(cuts: readonly CutLine[], entries: ReadonlySet<CutLine>): Set<CutLine> {
  const pairs = windowed(cuts, 2).filter(pair => pair.every(cut => entries.has(cut)));
  const stepOf = ([above, below]: CutLine[]): number => below.line.y - above.line.y;
  const usual = median(pairs.map(stepOf));
  return new Set(pairs.filter(pair => stepOf(pair) > MIN_SPACE * usual).map(([, below]) => below));
}

/** Where years usually stand alone, each is the heading of the line below, whose text may run through their column. */
function withYearHeadings(entries: readonly CutLine[]): readonly CutLine[] {
  const isAlone = ({ fields }: CutLine): boolean => fields.length === 1;
  if (shareOf(entries.filter(hasOwnYear), isAlone) < MOST) return entries;
  const cuts = entries.map(cut => (hasOwnYear(cut) ? cut : { ...cut, year: null, yearCell: [] }));
  const headsLine = (run: CutLine[], cut: CutLine): boolean => run.length === 1 && isAlone(run[0]) && cut.year === null;
  return runsOf(cuts, headsLine).map(([first, second]) =>
    second ? { ...second, year: first.year, yearCell: first.yearCell } : first,
  );
}

/** Sorts a page's lines into those of the career, its sums, and the rest. */
export function sortLines(table: Table): SortedLines {
  const { page, overflow, headingLines, grid } = table;
  const top = grid.body[0].line.y;
  const bottom = last(grid.body)!.line.y;
  const start = last(headingLines)?.y ?? -Infinity;

  const lines = [...page.lines, ...(overflow?.lines ?? [])].sort((first, second) => first.y - second.y);
  const cuts = lines.map(line => cutLine(line, table));
  const [sums, plain] = partition(
    cuts.filter(({ line }) => line.y > start),
    isSum,
  );
  const above = plain.filter(({ line }) => line.y < top).reverse();
  const below = plain.filter(({ line }) => line.y > bottom);
  const entries = new Set([
    ...continuation(above, top, grid.pitch).reverse(),
    ...plain.filter(cut => cut.line.y >= top && cut.line.y <= bottom && isEntry(cut)),
    ...continuation(below, bottom, grid.pitch),
  ]);
  return {
    entries: withYearHeadings(
      [...entries].filter((cut, index, all) => !isSpeck(cut, [all[index - 1], all[index + 1]])),
    ),
    sums,
    notes: cuts.filter(cut => !entries.has(cut) && !sums.includes(cut)),
    spaced: spacedLines(
      cuts.filter(cut => entries.has(cut) || cut.letters !== ''),
      entries,
    ),
  };
}
