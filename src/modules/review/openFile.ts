import { readPdf } from '@/modules/documents';
import { readPage, type Page } from '@/modules/scan';
import { MAX_FILE_BYTES, MAX_PICTURE_PIXELS } from './limits';
import type { PaperFile } from './paperSource';
import { failWith, PaperError } from './problem';
import { runStep, type ReadTask } from './readTask';
import type { ScanPage, Source } from './scan';

/** A picture that the recogniser has yet to read. */
export interface UnreadPage extends Omit<ScanPage, 'page'> {
  read(signal: AbortSignal): Promise<Page>;
}

export type OpenedPage = ScanPage | UnreadPage;

const fetched = <Result>(task: ReadTask, get: () => Promise<Result>): Promise<Result> =>
  runStep(task, () => get().catch(failWith('unavailable')));

async function openPdf(file: PaperFile, source: Source, task: ReadTask, password?: string): Promise<OpenedPage[]> {
  const bytes = await fetched(task, file.bytes);
  const onPage = (page: number, pages: number): void => task.onProgress({ page, pages, name: file.name });
  const pdf = await runStep(task, signal =>
    readPdf(bytes, { password, signal, onPage }).catch(failWith('readerMissing')),
  );
  if ('pages' in pdf) {
    const scanned = (page: number): UnreadPage => ({
      medium: 'pdfScan',
      source: { ...source, page },
      read: async signal => readPage(await file.recognisePdfPage(page, password, signal)),
    });
    return pdf.pages.map((page, index) => (page ? { medium: 'pdfText', source, page } : scanned(index + 1)));
  }
  if (pdf.refusal === 'password') {
    const answer = await task.askPassword(source, password !== undefined);
    if (answer !== null) return openPdf(file, source, task, answer);
  }
  const claimsToBePdf = /\.pdf$/i.test(file.name ?? '');
  throw new PaperError(pdf.refusal === 'damaged' && !claimsToBePdf ? 'unknownFormat' : pdf.refusal);
}

/** Finds a file's pages by its content, whatever its name. Decodes no picture, and rejects with the reason. */
export async function openFile(file: PaperFile, source: Source, task: ReadTask): Promise<OpenedPage[]> {
  if ((await fetched(task, file.size)) > MAX_FILE_BYTES) throw new PaperError('tooLarge');
  const picture = await fetched(task, file.measure);
  if (!picture) return openPdf(file, source, task);
  if (picture.width * picture.height > MAX_PICTURE_PIXELS) throw new PaperError('tooManyPixels');
  return [{ medium: 'photo', source, read: async signal => readPage(await file.recognisePicture(signal)) }];
}
