import { MAX_PDF_PAGES } from '@/modules/documents';
import { MAX_PAGES } from '@/modules/scan';
import { openFile, type OpenedPage } from './openFile';
import type { PaperFile } from './paperSource';
import { PaperError, reasonOf, type Problem } from './problem';
import { runStep, type ReadTask } from './readTask';
import type { ScanPage, Source } from './scan';

/** A page that a cancel left unread, numbered as the progress numbered it. */
export interface MissingPage {
  readonly number: number;
  readonly source: Source;
}

interface Batch {
  readonly pages: ScanPage[];
  readonly problems: Problem[];
  readonly missing: MissingPage[];
}

const fitsOneScan = (pages: readonly OpenedPage[]): boolean =>
  pages.length <= MAX_PDF_PAGES && pages.filter(({ medium }) => medium !== 'pdfText').length <= MAX_PAGES;

/**
 * Opens all files first, so that passwords and limits come before the long wait, and then recognises page by page. A
 * file or page that fails costs no other. Rejects if there are too many, or on a cancel before the first page.
 */
export async function readFiles(
  files: readonly PaperFile[],
  kept: readonly ScanPage[],
  task: ReadTask,
): Promise<Batch> {
  if (files.length > MAX_PAGES) throw new PaperError('tooManyPages');
  const batch: Batch = { pages: [], problems: [], missing: [] };
  const opened: OpenedPage[] = [];
  for (const [index, file] of files.entries()) {
    const source = { name: file.name, position: index + 1, of: files.length };
    try {
      opened.push(...(await openFile(file, source, task)));
    } catch (error) {
      task.signal.throwIfAborted();
      batch.problems.push({ reason: reasonOf(error), source });
    }
    if (!fitsOneScan([...kept, ...opened])) throw new PaperError('tooManyPages');
  }

  for (const [index, page] of opened.entries()) {
    const [number, { medium, source }] = [kept.length + index + 1, page];
    try {
      if ('read' in page) task.onProgress({ page: number, pages: kept.length + opened.length, name: source.name });
      batch.pages.push('read' in page ? { medium, source, page: await runStep(task, page.read) } : page);
    } catch (error) {
      if (task.signal.aborted) batch.missing.push({ number, source });
      else batch.problems.push({ reason: reasonOf(error), source });
    }
  }
  return batch;
}
