import { useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { DownloadIcon, TrashIcon } from '@/components/icons';
import { confirmation } from '@/components/layout/confirmation';
import { Sheet } from '@/components/layout/Sheet';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useServices } from '@/context/ServicesProvider';
import { useSettingsActions, useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { useSaveSheet } from '@/screens/backup/useSaveSheet';

/** The button and its confirmation. */
export function DeleteAllData({ offersBackup }: { offersBackup: boolean }): ReactElement {
  const { t } = useWording();
  const { sweepTemporaryFiles, showToast } = useServices();
  const [profiles, settings, save] = [useProfileActions(), useSettingsActions(), useSave()];
  const [step, setStep] = useState<'asking' | 'saving' | null>(null);
  const saving = useSaveSheet(() => setStep('asking'));
  const texts = t('settings.deleteAll', { returnObjects: true });

  async function deleteAll(): Promise<void> {
    await profiles.erase();
    await sweepTemporaryFiles();
    // Last, since it leads to Onboarding, where a failure of the others would go unseen.
    await settings.clear();
    showToast(texts.done);
  }

  const asking = confirmation(
    { ...texts, confirm: t('common.delete'), cancel: t('common.cancel') },
    () => save.run(deleteAll),
    () => setStep(null),
  );
  const sheet =
    step === 'saving' ? (
      <Sheet {...saving} />
    ) : (
      <Sheet {...asking} error={save.error && texts.failed}>
        {asking.children}
        {offersBackup && (
          <Button kind="secondary" icon={DownloadIcon} label={texts.backupFirst} onPress={() => setStep('saving')} />
        )}
      </Sheet>
    );
  return (
    <>
      <Button kind="quietDanger" icon={TrashIcon} label={texts.action} onPress={() => setStep('asking')} />
      {step && sheet}
    </>
  );
}
