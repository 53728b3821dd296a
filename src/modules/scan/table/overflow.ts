import { last, maxBy } from 'es-toolkit';
import { median } from '@/utils/quantile';
import { isFreeNumeric, overlapOf, textOf, widthOf, type Line, type Span } from '../layout/geometry';
import { type Page } from '../page';
import { runsOf } from '../runsOf';
import { lettersOf } from '../text/vocabulary';
import type { Overflow, Table } from './findTables';

/** In pitches: a ruled line may take up one, but a wider space ends the table. */
const MAX_STEP = 2.4;
/** More lines without a year are a page whose years were not read. */
const MAX_LINES = 4;

const lettersIn = ({ fields }: Line): string => lettersOf(textOf(fields));

const extentOf = ({ fields }: Line): Span => ({ left: fields[0].left, right: last(fields)!.right });

/** The line and those that follow it without a space. */
const blockFrom = (first: Line, { lines }: Page, pitch: number): Line[] =>
  runsOf(lines.slice(lines.indexOf(first)), (run, line) => line.y - last(run)!.y < MAX_STEP * pitch)[0];

function overflowOn(page: Page, table: Table): Overflow | null {
  const { grid, headingLines, earnings } = table;
  const model = maxBy(headingLines, ({ fields }) => fields.length);
  const heading = model && page.lines.find(line => lettersIn(line) === lettersIn(model));
  if (!heading) return null;

  const [from, to] = [extentOf(heading), extentOf(model)];
  const move = (x: number): number => to.left + ((x - from.left) * widthOf(to)) / widthOf(from);
  const end = last(blockFrom(last(grid.body)!.line, table.page, grid.pitch))!.y;
  const lines = blockFrom(heading, page, grid.pitch)
    .slice(1)
    .filter(({ fields }) => fields.some(isFreeNumeric))
    .map(({ fields }, index) => ({
      y: end + (index + 1) * grid.pitch,
      fields: fields.map(field => ({ ...field, left: move(field.left), right: move(field.right) })),
    }));
  const hasAmount = ({ fields }: Line): boolean =>
    fields.some(field => /\d{3}/.test(field.text) && earnings.some(({ column }) => overlapOf(column, field) > 0));
  return lines.length > 0 && lines.length <= MAX_LINES && lines.every(hasAmount) ? { page, lines } : null;
}

/** Gives the statement's last table the lines that ran over onto a sheet of their own. */
export function withOverflow(tables: readonly Table[], pages: readonly Page[]): readonly Table[] {
  if (tables.length === 0) return tables;
  const bare = pages.filter(page => tables.every(table => table.page !== page));
  const { body } = tables[0].grid;
  const direction = last(body)!.year < body[0].year ? -1 : 1;
  const final = maxBy(tables, ({ grid }) => direction * median(grid.body.map(({ year }) => year)));
  return tables.map(table =>
    table === final ? { ...table, overflow: bare.map(page => overflowOn(page, table)).find(Boolean) ?? null } : table,
  );
}
