import type { ReactElement } from 'react';
import { confirmation } from '@/components/layout/confirmation';
import { Sheet } from '@/components/layout/Sheet';
import type { ProfileSummary } from '@/context/cachedProfiles';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';

export function DeleteProfileSheet({
  profile,
  onClose,
}: {
  profile: ProfileSummary;
  onClose: () => void;
}): ReactElement {
  const { t } = useWording();
  const { showToast } = useServices();
  const profiles = useProfileActions();
  const save = useSave();

  async function remove(): Promise<void> {
    await profiles.remove(profile.id);
    onClose();
    showToast(t('home.deleted'));
  }

  const question = {
    title: t('home.confirmDelete.title', { label: profile.label }),
    text: t('home.confirmDelete.text'),
    confirm: t('common.delete'),
    cancel: t('common.cancel'),
  };
  return <Sheet {...confirmation(question, () => save.run(remove), onClose)} error={save.error} />;
}
