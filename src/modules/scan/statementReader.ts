import { MAX_PAGES, readPage, type Page } from './page';
import { statementOf } from './parseStatement';
import type { Statement, StatementContext } from './statement';
import type { Recogniser } from './words';

export interface StatementReader {
  /** Rejects when a photo cannot be recognised, when the signal aborts, and for more than `MAX_PAGES` photos. */
  read(photoUris: readonly string[], context: StatementContext, signal: AbortSignal): Promise<Statement>;
}

/**
 * A reader for one scan. It keeps each photo's lines in memory, so a photo is recognised and straightened once and can
 * be deleted straight away, and the pages before a failed one are not lost.
 */
export function createStatementReader(recogniser: Recogniser): StatementReader {
  const recognised = new Map<string, Page>();
  return {
    async read(photoUris, context, signal) {
      if (photoUris.length > MAX_PAGES) throw new RangeError(`A statement has at most ${MAX_PAGES} pages.`);
      const pages: Page[] = [];
      for (const uri of photoUris) {
        signal.throwIfAborted();
        const page = recognised.get(uri) ?? readPage(await recogniser.recognise(uri, signal));
        recognised.set(uri, page);
        // Pages are told apart by identity, and a photo may be given twice.
        pages.push({ ...page });
      }
      signal.throwIfAborted();
      return statementOf(pages, context);
    },
  };
}
