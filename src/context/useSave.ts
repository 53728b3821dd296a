import { useRef, useState } from 'react';
import { MAX_PROFILES, storageProblemOf, type StorageProblem } from '@/modules/storage';
import { useWording } from './SettingsProvider';

export interface Save {
  /** Resolves to whether the work was done. A call made while another is under way does nothing. */
  run(work: () => Promise<unknown>): Promise<boolean>;
  /** Why the last attempt failed, and what to do. */
  readonly error: string | null;
}

export function useSave(): Save {
  const { t } = useWording();
  // A ref, since a second tap can arrive before any state is rendered.
  const isRunning = useRef(false);
  const [problem, setProblem] = useState<StorageProblem | null>(null);

  async function run(work: () => Promise<unknown>): Promise<boolean> {
    if (isRunning.current) return false;
    isRunning.current = true;
    try {
      await work();
      setProblem(null);
      return true;
    } catch (error) {
      setProblem(storageProblemOf(error));
      return false;
    } finally {
      isRunning.current = false;
    }
  }
  return { run, error: problem && t(`common.saveFailed.${problem}`, { max: MAX_PROFILES }) };
}
