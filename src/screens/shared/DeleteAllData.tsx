import { useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { TrashIcon } from '@/components/icons';
import { confirmation } from '@/components/layout/confirmation';
import { Sheet } from '@/components/layout/Sheet';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useServices } from '@/context/ServicesProvider';
import { useSettingsActions, useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';

/** The button and its confirmation. */
export function DeleteAllData(): ReactElement {
  const { t } = useWording();
  const { sweepTemporaryFiles, showToast } = useServices();
  const [profiles, settings, save] = [useProfileActions(), useSettingsActions(), useSave()];
  const [isAsking, setAsking] = useState(false);

  async function deleteAll(): Promise<void> {
    await profiles.erase();
    await sweepTemporaryFiles();
    // Last, since it leads to Onboarding, where a failure of the others would go unseen.
    await settings.clear();
    showToast(t('settings.deleteAll.done'));
  }

  const question = {
    ...t('settings.deleteAll', { returnObjects: true }),
    confirm: t('common.delete'),
    cancel: t('common.cancel'),
  };
  return (
    <>
      <Button kind="quietDanger" icon={TrashIcon} label={question.action} onPress={() => setAsking(true)} />
      {isAsking && (
        <Sheet
          {...confirmation(
            question,
            () => save.run(deleteAll),
            () => setAsking(false),
          )}
          error={save.error}
        />
      )}
    </>
  );
}
