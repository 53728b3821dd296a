import { useEffect, useRef, useState } from 'react';
import { useServices } from '@/context/ServicesProvider';
import { addPhotos, EMPTY_SCAN, type BatchResult } from '@/modules/review';
import { MAX_PAGES, type StatementContext } from '@/modules/scan';

export interface Progress {
  readonly page: number;
  readonly pages: number;
}

export interface ScanSession extends BatchResult {
  readonly progress: Progress | null;
  /** Resolves to whether a page was read. */
  capture(from: 'camera' | 'library', retaken?: string): Promise<boolean>;
  removePage(page: string): Promise<void>;
  cancel(): void;
}

/** One scan, from the first photo until the screen is left. What was recognised lives no longer than that. */
export function useScan(context: StatementContext): ScanSession {
  const { photoSource, createStatementReader } = useServices();
  const [reader] = useState(createStatementReader);
  const [{ scan, problems }, setResult] = useState<BatchResult>({ scan: EMPTY_SCAN, problems: [] });
  const [progress, setProgress] = useState<Progress | null>(null);
  const running = useRef<AbortController | null>(null);
  useEffect(() => () => running.current?.abort(), []);

  async function pickAndRead(from: 'camera' | 'library', signal: AbortSignal, retaken?: string): Promise<BatchResult> {
    const picked = await (from === 'camera' ? photoSource.take() : photoSource.choose(MAX_PAGES));
    if ('refusal' in picked) return { scan, problems: [picked.refusal] };
    const onProgress = (page: number): void => setProgress({ page, pages: picked.uris.length });
    const discard = (uri: string): Promise<void> => photoSource.discard(uri);
    return addPhotos(scan, { uris: picked.uris, retaken }, { reader, context, signal, discard, onProgress });
  }

  return {
    scan,
    problems,
    progress,
    cancel: () => running.current?.abort(),

    async capture(from, retaken) {
      if (running.current) return false;
      running.current = new AbortController();
      const failure: BatchResult = { scan, problems: ['failed'] };
      const result = await pickAndRead(from, running.current.signal, retaken).catch(() => failure);
      running.current = null;
      setResult(result);
      setProgress(null);
      return result.scan !== scan;
    },

    async removePage(page) {
      const pages = scan.pages.filter(other => other !== page);
      const statement = await reader.read(pages, context, new AbortController().signal);
      setResult({ scan: { pages, statement }, problems: [] });
    },
  };
}
