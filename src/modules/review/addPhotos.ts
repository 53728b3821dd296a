import {
  MAX_PAGES,
  type PhotoRefusal,
  type Statement,
  type StatementContext,
  type StatementReader,
} from '@/modules/scan';

export type ScanProblem = PhotoRefusal | 'tooManyPages' | 'noTable' | 'failed';

/** The pages read so far. Their photos are gone, and each URI only names its page to the reader. */
export interface Scan {
  readonly pages: readonly string[];
  readonly statement: Statement;
}

export const EMPTY_SCAN: Scan = { pages: [], statement: { rows: [], warnings: [], total: null, pages: [] } };

export interface PhotoBatch {
  readonly uris: readonly string[];
  /** The page whose place the first readable photo takes. */
  readonly retaken?: string;
}

export interface Reading {
  readonly reader: StatementReader;
  readonly context: StatementContext;
  readonly signal: AbortSignal;
  discard(uri: string): Promise<void>;
  /** Called as each photo is begun, counting from 1. */
  onProgress(photo: number): void;
}

export interface BatchResult {
  readonly scan: Scan;
  /** One for each photo that was left out, or one for a batch that was refused whole. */
  readonly problems: readonly ScanProblem[];
}

async function withPhoto(
  scan: Scan,
  uri: string,
  retaken: string | undefined,
  reading: Reading,
): Promise<Scan | ScanProblem> {
  const pages = scan.pages.map(page => (page === retaken ? uri : page));
  if (!pages.includes(uri)) pages.push(uri);
  try {
    const statement = await reading.reader.read(pages, reading.context, reading.signal);
    // A last page may hold nothing but the total.
    const isUseful =
      statement.pages[pages.indexOf(uri)] !== null || (statement.total !== null && scan.statement.total === null);
    return isUseful && statement.rows.length > 0 ? { pages, statement } : 'noTable';
  } catch {
    return 'failed';
  }
}

/** Reads the photos one by one. A photo that fails changes nothing, and every photo is deleted whatever happens. */
export async function addPhotos(start: Scan, { uris, retaken }: PhotoBatch, reading: Reading): Promise<BatchResult> {
  let scan = start;
  const fits = start.pages.filter(page => page !== retaken).length + uris.length <= MAX_PAGES;
  const problems: ScanProblem[] = fits ? [] : ['tooManyPages'];
  for (const [index, uri] of uris.entries()) {
    if (fits && !reading.signal.aborted) {
      reading.onProgress(index + 1);
      const result = await withPhoto(scan, uri, retaken, reading);
      if (typeof result !== 'string') scan = result;
      else if (!reading.signal.aborted) problems.push(result);
    }
    await reading.discard(uri);
  }
  return { scan, problems };
}
