import { useMutation } from '@tanstack/react-query';
import { Button } from '@/components/Button';
import { DownloadIcon } from '@/components/icons';
import type { SheetProps } from '@/components/layout/Sheet';
import { Notice } from '@/components/Notice';
import { Spinner } from '@/components/Spinner';
import { Text } from '@/components/Text';
import type { ProfileSummary } from '@/context/cachedProfiles';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useServices } from '@/context/ServicesProvider';
import { useSettings, useWording } from '@/context/SettingsProvider';
import { backupFileName, writeBackup, type Backup } from '@/modules/backup';

/** What a sheet shows to save all profiles, or only one. As with `confirmation`, an open sheet can turn into it. */
export function useSaveSheet(onClose: () => void, only?: ProfileSummary): SheetProps {
  const { t } = useWording();
  const { language, rounding } = useSettings();
  const { saveJsonFile, showToast, today } = useServices();
  const { loadMany } = useProfileActions();

  /** Gives the names of the profiles that could not go into the file. */
  async function save(): Promise<string[]> {
    const { profiles, damaged } = await loadMany(only && [only.id]);
    if (profiles.length === 0) return damaged;
    const backup: Backup = { savedOn: today(), settings: only ? undefined : { language, rounding }, profiles };
    const outcome = await saveJsonFile(backupFileName(backup), writeBackup(backup));
    if (outcome === 'cancelled') return [];
    showToast(t(`backup.save.${outcome}`));
    if (damaged.length === 0) onClose();
    return damaged;
  }
  const saving = useMutation({ mutationFn: save, networkMode: 'always', gcTime: 0 });
  const leftOut = saving.data?.map(label => t('backup.save.damaged', { label })).join(' ');

  return {
    title: t(only ? 'backup.save.one' : 'backup.save.all'),
    onClose() {
      saving.reset();
      onClose();
    },
    error: saving.isError ? t('backup.save.failed') : leftOut,
    footer: saving.isPending ? (
      <Spinner />
    ) : (
      <Button icon={DownloadIcon} label={t('backup.save.confirm')} onPress={saving.mutate} />
    ),
    children: (
      <>
        <Text color="muted">{only ? t('backup.save.oneText', { label: only.label }) : t('backup.save.allText')}</Text>
        <Notice tone="attention" {...t('backup.save.warning', { returnObjects: true })} />
      </>
    ),
  };
}
