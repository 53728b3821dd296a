import { useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { CopyIcon, DownloadIcon, TrashIcon } from '@/components/icons';
import { confirmation } from '@/components/layout/confirmation';
import { ListCard } from '@/components/layout/ListCard';
import { Sheet, type SheetProps } from '@/components/layout/Sheet';
import { Text } from '@/components/Text';
import type { ProfileSummary } from '@/context/cachedProfiles';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { useSaveSheet } from '@/screens/backup/useSaveSheet';
import { MenuRow } from './MenuRow';

export type MenuStep = 'menu' | 'saving' | 'deleting' | 'deletedWithTraces';

interface Props {
  readonly profile: ProfileSummary;
  readonly firstStep: MenuStep;
  readonly onClose: () => void;
}

/** One sheet that turns from the menu into the chosen task. */
export function ProfileMenu({ profile, firstStep, onClose }: Props): ReactElement {
  const { t } = useWording();
  const { showToast } = useServices();
  const profiles = useProfileActions();
  const [copying, deleting] = [useSave(), useSave()];
  const [step, setStep] = useState(firstStep);

  async function copy(): Promise<void> {
    const label = await profiles.copy(profile.id);
    onClose();
    showToast(t('home.copied', { label }));
  }

  async function remove(): Promise<void> {
    const { leftTraces } = await profiles.remove(profile.id);
    if (leftTraces) return setStep('deletedWithTraces');
    onClose();
    showToast(t('home.deleted'));
  }

  const question = {
    title: t('home.confirmDelete.title', { label: profile.label }),
    text: t('home.confirmDelete.text'),
    confirm: t('common.delete'),
    cancel: t('common.cancel'),
  };
  const sheets: Record<MenuStep, SheetProps> = {
    menu: {
      title: profile.label,
      onClose,
      error: copying.error,
      children: (
        <ListCard>
          <MenuRow icon={CopyIcon} label={t('home.copy')} onPress={() => copying.run(copy)} />
          <MenuRow icon={DownloadIcon} label={t('backup.save.one')} onPress={() => setStep('saving')} />
          <MenuRow icon={TrashIcon} label={t('common.delete')} color="error" onPress={() => setStep('deleting')} />
        </ListCard>
      ),
    },
    saving: useSaveSheet(onClose, profile),
    deleting: {
      ...confirmation(question, () => deleting.run(remove), onClose),
      error: deleting.error && t('home.notDeleted'),
    },
    deletedWithTraces: {
      title: t('home.deleted'),
      onClose,
      children: <Text color="muted">{t('home.traces')}</Text>,
      footer: <Button label={t('common.done')} onPress={onClose} />,
    },
  };
  return <Sheet {...sheets[step]} />;
}
