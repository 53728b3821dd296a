import { statementOf, type Page, type Statement, type StatementContext } from '@/modules/scan';
import type { Correction } from './corrections';

/** How the user can tell which file, photo or page is meant. */
export interface Source {
  readonly name: string | null;
  /** The file's place among those chosen with it, from 1, and their number. */
  readonly position: number;
  readonly of: number;
  /** For a scanned page of a PDF, which is read and can fail on its own. */
  readonly page?: number;
}

export interface ScanPage {
  readonly page: Page;
  readonly medium: 'photo' | 'pdfScan' | 'pdfText';
  readonly source: Source;
}

/** What has been read and not yet saved. It is plain data, and holds no image and no password. */
export interface Scan {
  readonly pages: readonly ScanPage[];
  readonly corrections: readonly Correction[];
  readonly letterPages: readonly Page[];
}

export const EMPTY_SCAN: Scan = { pages: [], corrections: [], letterPages: [] };

export const statementIn = (pages: readonly ScanPage[], context: StatementContext): Statement =>
  statementOf(
    pages.map(({ page }) => page),
    context,
  );

/** The corrections of years that only this page showed go with it, and all of them with the last page. */
export function withoutPage(scan: Scan, removed: ScanPage, context: StatementContext): Scan {
  const pages = scan.pages.filter(page => page !== removed);
  const [before, after] = [scan.pages, pages].map(list => statementIn(list, context).rows.map(({ year }) => year));
  const stays = ({ year }: Correction): boolean => pages.length > 0 && (after.includes(year) || !before.includes(year));
  return { ...scan, pages, corrections: scan.corrections.filter(stays) };
}
