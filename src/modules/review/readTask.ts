import { PaperError } from './problem';
import type { Source } from './scan';
import { unlessAborted } from './unlessAborted';

export interface Progress {
  readonly page: number;
  readonly pages: number;
  readonly name: string | null;
}

/** The user's side of a reading that is under way. */
export interface ReadTask {
  readonly signal: AbortSignal;
  onProgress(progress: Progress): void;
  /** Gives null to leave the file out. */
  askPassword(source: Source, wasWrong: boolean): Promise<string | null>;
}

/** Many times what a dense page takes on a slow phone. */
const STEP_DEADLINE_MS = 90_000;

/** Runs one step, and ends the wait for it on a cancel or at the deadline, even if the work cannot be stopped. */
export async function runStep<Result>(task: ReadTask, work: (signal: AbortSignal) => Promise<Result>): Promise<Result> {
  const step = new AbortController();
  const deadline = setTimeout(() => step.abort(new PaperError('tooSlow')), STEP_DEADLINE_MS);
  try {
    return await unlessAborted(task.signal, () => unlessAborted(step.signal, () => work(step.signal)));
  } finally {
    clearTimeout(deadline);
    step.abort();
  }
}
