import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { Screen } from '@/components/layout/Screen';
import { Spinner } from '@/components/Spinner';
import { useWording } from '@/context/SettingsProvider';
import type { Progress } from '@/modules/review';
import { PrivacyNote } from './PrivacyNote';

interface Props {
  /** Absent while the files are being chosen and fetched. */
  readonly progress?: Progress;
  readonly onCancel: () => void;
}

export function Busy({ progress, onCancel }: Props): ReactElement {
  const { t } = useWording();
  return (
    <Screen
      title={t('scan.title')}
      onBack={onCancel}
      footer={<Button kind="secondary" label={t('common.cancel')} onPress={onCancel} />}
    >
      <EmptyState
        picture={<Spinner />}
        title={progress ? t('scan.reading', { ...progress }) : t('scan.fetching')}
        text={progress?.name ?? undefined}
      />
      <PrivacyNote />
    </Screen>
  );
}
