import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { FolderOpenIcon } from '@/components/icons';
import { useWording } from '@/context/SettingsProvider';
import { RestoreSheet } from './RestoreSheet';
import { useChosenBackup } from './useChosenBackup';

/** The button and its sheet. */
export function RestoreBackup({ kind }: { kind: 'secondary' | 'quiet' }): ReactElement {
  const { t } = useWording();
  const { chosen, choose, dismiss } = useChosenBackup();
  return (
    <>
      <Button kind={kind} icon={FolderOpenIcon} label={t('backup.restore.action')} onPress={choose} />
      {chosen && <RestoreSheet chosen={chosen} onChooseAgain={choose} onClose={dismiss} />}
    </>
  );
}
