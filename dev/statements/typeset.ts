import { range, sum } from 'es-toolkit';
import type { ColumnKind, Layout } from './layout';
import { say } from './say';
import type { TableRow } from './tabulate';

/** A cell or a line of text on the sheet, in ems. */
export interface Print {
  readonly text: string;
  readonly left: number;
  readonly y: number;
  /** The year that is wrong if this is misread. */
  readonly year?: number;
}

interface PrintedColumn {
  readonly kind: ColumnKind | 'francs';
  readonly heading: readonly string[];
  readonly left: number;
  readonly width: number;
}

const TABLE_TOP = 20;
const HEADING_LEADING = 1.2;
const MIN_SHEET = { width: 45, height: 80 };
const ALIGNMENT = { left: 0, centre: 0.5, right: 1 };
const TEXT_COLUMNS = ['year', 'employer', 'period'];
const ESSENTIAL_COLUMNS = ['year', 'duration', 'earnings', 'francs'];

export const textWidth = (text: string, { monospace }: Layout): number =>
  monospace ? text.length * 0.6 : sum([...text].map(character => (/[ .,'il]/.test(character) ? 0.27 : 0.54)));

function headingOf(kind: PrintedColumn['kind'], layout: Layout): string[] {
  if (kind === 'francs') return [`${say('earnings', layout)} LUF`];
  const suffix = kind === 'earnings' && layout.francs === 'column' ? ' EUR' : '';
  const text = say(kind === 'duration' ? layout.duration : kind, layout) + suffix;
  if (layout.headingStyle === 'twoLines') return text.replace(' ', '\n').split('\n');
  return [layout.headingStyle === 'capitals' ? text.toUpperCase() : text];
}

function placeColumns(rows: readonly TableRow[], layout: Layout): PrintedColumn[] {
  let next = 0;
  return layout.columns
    .flatMap(kind => (kind === 'earnings' && layout.francs === 'column' ? (['francs', kind] as const) : kind))
    .map(kind => {
      const heading = headingOf(kind, layout);
      const texts = [...heading, ...rows.map(({ cells }) => cells[kind] ?? '')];
      const [left, width] = [next, Math.max(...texts.map(text => textWidth(text, layout)))];
      next += width + layout.gutter;
      return { kind, heading, left, width };
    });
}

function printTable(
  rows: readonly TableRow[],
  columns: readonly PrintedColumn[],
  headed: boolean,
  layout: Layout,
): Print[] {
  const inColumn = ({ kind, left, width }: PrintedColumn, text: string, y: number, year?: number): Print => ({
    text,
    left: left + (width - textWidth(text, layout)) * (TEXT_COLUMNS.includes(kind) ? 0 : ALIGNMENT[layout.figures]),
    y,
    year: ESSENTIAL_COLUMNS.includes(kind) ? year : undefined,
  });
  const depth = Math.max(...columns.map(({ heading }) => heading.length)) - 1;
  const headings = columns.flatMap(column =>
    column.heading.map((text, line) => inColumn(column, text, TABLE_TOP + (line - depth) * HEADING_LEADING)),
  );
  const body = rows.flatMap(({ cells, note, year }, index) => {
    const y = TABLE_TOP + (index + 1) * layout.pitch;
    return note
      ? { text: note, left: 0, y }
      : columns.map(column => inColumn(column, cells[column.kind] ?? '', y, year));
  });
  return [...(headed ? headings : []), ...body].filter(({ text }) => text !== '');
}

/** Sets the tables on sheets, between titles and footers that are full of misleading numbers. */
export function typeset(tables: readonly TableRow[][], layout: Layout, birthYear: number): Print[][] {
  const columns = placeColumns(tables.flat(), layout);
  const tableWidth = sum(columns.map(({ width }) => width + layout.gutter));
  const perSheet = layout.sideBySide ? 2 : 1;
  const count = Math.ceil(tables.length / perSheet);
  const width = Math.max(MIN_SHEET.width, tableWidth * perSheet - layout.gutter);
  const foot = Math.max(MIN_SHEET.height, ...tables.map(rows => TABLE_TOP + (rows.length + 3) * layout.pitch));
  const flushRight = (text: string, y: number): Print => ({ text, left: width - textWidth(text, layout), y });

  return range(count).map(sheet => [
    { text: 'SPECIMEN', left: 0, y: 2 },
    flushRight('Luxembourg, 03.11.2026', 2),
    { text: '12, rue Fictive L-2014 Luxembourg', left: 0, y: 5 },
    { text: say('title', layout), left: 0, y: 11 },
    { text: `${say('identity', layout)} ${birthYear} 05 12 000 00`, left: 0, y: 14 },
    flushRight('31.12.2025', 14),
    ...tables.slice(sheet * perSheet, (sheet + 1) * perSheet).flatMap((rows, side) => {
      const headed = layout.headings === 'everyPage' || (layout.headings === 'firstPage' && sheet === 0);
      return printTable(rows, columns, headed, layout).map(print => ({
        ...print,
        left: print.left + side * tableWidth,
      }));
    }),
    { text: say('footer', layout), left: 0, y: foot },
    ...(layout.pageNumbers ? [flushRight(say('page', layout, sheet + 1, count), foot + 2)] : []),
  ]);
}
