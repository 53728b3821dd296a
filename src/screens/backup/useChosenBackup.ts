import { useRef, useState } from 'react';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { matchProfiles, readBackup, refusalText } from '@/modules/backup';
import type { Backup, BackupFile, Match, Refusal } from '@/modules/backup';
import { storageProblemOf, type StoredProfile } from '@/modules/storage';

/** A backup, held against what the device has. */
export interface ComparedBackup {
  readonly backup: Backup;
  readonly matches: readonly Match[];
  readonly onDevice: readonly StoredProfile[];
  readonly replacesDamaged: boolean;
}

export type ChosenBackup =
  | { readonly state: 'reading' }
  | { readonly state: 'refused'; readonly title: string; readonly text: string }
  | ({ readonly state: 'read' } & ComparedBackup);

interface BackupChoice {
  readonly chosen: ChosenBackup | null;
  choose(): Promise<void>;
  dismiss(): void;
}

/** Lets the user pick a file, and reads it without changing anything. */
export function useChosenBackup(): BackupChoice {
  const { t } = useWording();
  const { pickAnyFile } = useServices();
  const { loadMany } = useProfileActions();
  const [chosen, setChosen] = useState<ChosenBackup | null>(null);
  const dismissals = useRef(0);

  function refusal(cause: Refusal): ChosenBackup {
    const { title, text } = refusalText(cause, t);
    return { state: 'refused', title, text: `${text} ${t('backup.restore.unchanged')}` };
  }

  async function read(file: BackupFile): Promise<ChosenBackup> {
    const backup = await readBackup(file);
    if ('refused' in backup) return refusal(backup);
    const compared = (onDevice: StoredProfile[], replacesDamaged: boolean): ChosenBackup => ({
      state: 'read',
      backup,
      onDevice,
      replacesDamaged,
      matches: matchProfiles(backup.profiles, onDevice),
    });
    try {
      return compared((await loadMany()).profiles, false);
    } catch (error) {
      const problem = storageProblemOf(error);
      if (problem === 'damaged') return compared([], true);
      const cause = problem === 'newerVersion' ? problem : 'unavailable';
      return { state: 'refused', ...t(`common.openFailed.${cause}`, { returnObjects: true }) };
    }
  }

  async function choose(): Promise<void> {
    const before = dismissals.current;
    const file = await pickAnyFile();
    if (!file) return;
    setChosen({ state: 'reading' });
    const result = await read(file).finally(file.discard);
    if (dismissals.current === before) setChosen(result);
  }

  return {
    chosen,
    choose: () => choose().catch(() => setChosen(refusal({ refused: 'unreadable' }))),
    dismiss() {
      dismissals.current++;
      setChosen(null);
    },
  };
}
