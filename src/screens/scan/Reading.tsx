import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { Screen } from '@/components/layout/Screen';
import { Spinner } from '@/components/Spinner';
import { useWording } from '@/context/SettingsProvider';
import type { Progress } from './useScan';

export function Reading({ progress, onCancel }: { progress: Progress; onCancel: () => void }): ReactElement {
  const { t } = useWording();
  return (
    <Screen
      title={t('scan.title')}
      onBack={onCancel}
      footer={<Button kind="secondary" label={t('common.cancel')} onPress={onCancel} />}
    >
      <EmptyState picture={<Spinner />} title={t('scan.reading', { ...progress })} text={t('scan.privacy')} />
    </Screen>
  );
}
