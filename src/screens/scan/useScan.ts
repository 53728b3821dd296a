import { useEffect, useRef, useState } from 'react';
import { useServices } from '@/context/ServicesProvider';
import {
  addFiles,
  addRefusedPaper,
  EMPTY_SCAN,
  outcomeOf,
  parkedText,
  reasonOf,
  unlessAborted,
  type Origin,
  type Outcome,
  type PaperFile,
  type Progress,
  type ReadTask,
  type RefusedPaper,
  type Scan,
  type ScanPage,
  type Source,
} from '@/modules/review';
import type { StatementContext } from '@/modules/scan';
import { useAppNavigation } from '@/screens/navigator/routes';

export interface PasswordQuestion {
  readonly source: Source;
  readonly wasWrong: boolean;
  answer(password: string | null): void;
}

type Activity =
  | { readonly kind: 'busy'; readonly progress?: Progress }
  | { readonly kind: 'password'; readonly question: PasswordQuestion };

interface ScanSession {
  readonly outcome: Outcome;
  readonly activity: Activity | null;
  /** Takes the files, or the picker to get them from. Resolves to whether anything was added. */
  add(from: Origin | readonly PaperFile[], retaken?: ScanPage): Promise<boolean>;
  /** Gives whether anything was added. */
  readAnyway(paper: RefusedPaper, asLetter: boolean): boolean;
  change(scan: Scan): void;
  cancel(): void;
}

/** One scan, from the first file until the screen is left. What was recognised lives no longer than that. */
export function useScan(context: StatementContext, resumed?: Scan): ScanSession {
  const { paperSource, scanParking } = useServices();
  const navigation = useAppNavigation();
  const [outcome, setOutcome] = useState(() =>
    resumed ? outcomeOf(resumed, [{ reason: 'interrupted' }]) : outcomeOf(EMPTY_SCAN),
  );
  const [activity, setActivity] = useState<Activity | null>(null);
  const running = useRef<AbortController | null>(null);
  const { scan } = outcome;
  useEffect(() => {
    paperSource.prepare?.();
  }, [paperSource]);
  // What is parked stays so: Android also unmounts the app while the camera is in front.
  useEffect(() => () => running.current?.abort(), []);

  async function pick(origin: Origin, signal: AbortSignal): Promise<PaperFile[]> {
    const routes = navigation.getState().routes.map(({ name, params }) => ({ name, params }));
    await scanParking.park(parkedText({ scan, routes }));
    return paperSource.pick(origin).finally(() => signal.aborted || scanParking.take());
  }

  function taskOf(signal: AbortSignal): ReadTask {
    const show = (next: Activity): void => (signal.aborted ? undefined : setActivity(next));
    return {
      signal,
      onProgress: progress => show({ kind: 'busy', progress }),
      askPassword: (source, wasWrong) =>
        unlessAborted<string | null>(
          signal,
          () => new Promise(answer => show({ kind: 'password', question: { source, wasWrong, answer } })),
        ).finally(() => show({ kind: 'busy' })),
    };
  }

  return {
    outcome,
    activity,
    change: changed => setOutcome({ ...outcome, scan: changed }),

    async add(from, retaken) {
      if (running.current) return false;
      const { signal } = (running.current = new AbortController());
      const picking = typeof from === 'string' ? pick(from, signal) : Promise.resolve(from);
      setActivity({ kind: 'busy' });
      let next = outcome;
      try {
        const files = await unlessAborted(signal, () => picking);
        if (files.length > 0) next = await addFiles(scan, { files, retaken }, context, taskOf(signal));
      } catch (error) {
        if (!signal.aborted) next = outcomeOf(scan, [{ reason: reasonOf(error) }]);
      }
      // Also for a picker that answers long after a cancel.
      Promise.allSettled([picking.then(files => files.forEach(file => file.discard()))]);
      running.current = null;
      setOutcome(next);
      setActivity(null);
      return next.scan !== scan;
    },

    readAnyway(paper, asLetter) {
      const next = addRefusedPaper(outcome, paper, asLetter, context);
      setOutcome(next);
      return next.scan !== scan;
    },

    cancel() {
      running.current?.abort();
      scanParking.take();
    },
  };
}
