import { differenceBy } from 'es-toolkit';
import { useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { Sheet } from '@/components/layout/Sheet';
import { Notice } from '@/components/Notice';
import { Spinner } from '@/components/Spinner';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useServices } from '@/context/ServicesProvider';
import { useSettings, useSettingsActions, useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { profilesToWrite, type Choices } from '@/modules/backup';
import { createWording } from '@/modules/i18n';
import { MAX_PROFILES } from '@/modules/storage';
import { BackupContents } from './BackupContents';
import type { ChosenBackup } from './useChosenBackup';

interface Props {
  readonly chosen: ChosenBackup;
  readonly onChooseAgain: () => void;
  readonly onClose: () => void;
}

/** Shows what a file holds, or why it is refused, and restores it. */
export function RestoreSheet({ chosen, onChooseAgain, onClose }: Props): ReactElement {
  const { t } = useWording();
  const { showToast } = useServices();
  const { putAll, replaceDatabase } = useProfileActions();
  const [settings, { changeWith }, save] = [useSettings(), useSettingsActions(), useSave()];
  const [choices, setChoices] = useState<Choices>({});
  const frame = { title: t('backup.restore.action'), onClose };

  if (chosen.state === 'reading') {
    return (
      <Sheet {...frame}>
        <EmptyState picture={<Spinner />} title={t('backup.restore.reading')} />
      </Sheet>
    );
  }
  if (chosen.state === 'refused') {
    return (
      <Sheet {...frame} footer={<Button label={t('backup.restore.another')} onPress={onChooseAgain} />}>
        <Notice tone="error" title={chosen.title} text={chosen.text} />
      </Sheet>
    );
  }

  const { backup, matches, onDevice, replacesDamaged } = chosen;
  const { language, rounding } = backup.settings ?? settings;
  const writes = profilesToWrite(matches, choices, onDevice);
  const changesNothing = writes.length === 0 && language === settings.language && rounding === settings.rounding;
  const total = onDevice.length + differenceBy(writes, onDevice, ({ id }) => id).length;
  const tooMany = total > MAX_PROFILES && t('backup.restore.tooMany', { total, max: MAX_PROFILES });

  async function restore(): Promise<void> {
    await changeWith({ language, rounding }, () => (replacesDamaged ? replaceDatabase(writes) : putAll(writes)));
    onClose();
    const count = writes.length;
    const restored = createWording(language, rounding);
    showToast(count > 0 ? restored.t('backup.restore.done', { count }) : restored.t('backup.restore.settingsDone'));
  }

  const footer =
    changesNothing || tooMany ? (
      <Button kind="secondary" label={t(tooMany ? 'common.cancel' : 'common.done')} onPress={onClose} />
    ) : (
      <Button label={t('backup.restore.confirm')} onPress={() => save.run(restore)} />
    );
  return (
    <Sheet {...frame} footer={footer} error={tooMany || save.error}>
      <BackupContents
        {...chosen}
        writes={writes}
        choices={choices}
        onChoose={more => setChoices({ ...choices, ...more })}
      />
    </Sheet>
  );
}
