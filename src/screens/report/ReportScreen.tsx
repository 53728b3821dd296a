import { useCallback, useState, type ReactElement } from 'react';
import { Platform } from 'react-native';
import { Button } from '@/components/Button';
import { EmptyState, FailureState } from '@/components/EmptyState';
import type { HeaderProps } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { Spinner } from '@/components/Spinner';
import { useWording } from '@/context/SettingsProvider';
import { useEstimate } from '@/context/useEstimate';
import { useSave } from '@/context/useSave';
import type { Profile } from '@/modules/profile';
import { useAppNavigation } from '@/screens/navigator/routes';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { ReportPreview } from './ReportPreview';
import { useExportedReport } from './useExportedReport';

interface ExportProps {
  readonly header: HeaderProps;
  readonly profile: Profile;
  readonly onError: () => void;
}

function Export({ header, profile, onError }: ExportProps): ReactElement {
  const { t } = useWording();
  const report = useExportedReport(useEstimate(profile), onError);
  const sharing = useSave();
  if (!report) {
    return (
      <Screen {...header}>
        <EmptyState picture={<Spinner />} title={t('report.preparing')} />
      </Screen>
    );
  }
  const label = t(Platform.OS === 'web' ? 'report.print' : 'report.share');
  return (
    <Screen
      {...header}
      fills
      error={sharing.error && t('report.shareFailed')}
      footer={<Button label={label} onPress={() => sharing.run(() => report.share())} />}
    >
      <ReportPreview source={report.source} title={header.title} onError={onError} />
    </Screen>
  );
}

function Report({ profile }: ProfileProps): ReactElement {
  const { t } = useWording();
  const header = { title: t('report.title'), onBack: useAppNavigation().goBack };
  const [hasFailed, setFailed] = useState(false);
  const fail = useCallback(() => setFailed(true), []);
  if (!hasFailed) return <Export header={header} profile={profile} onError={fail} />;
  return (
    <Screen {...header} footer={<Button label={t('common.retry')} onPress={() => setFailed(false)} />}>
      <FailureState title={t('report.failed.title')} text={t('report.failed.text')} />
    </Screen>
  );
}

export const ReportScreen = withProfile(Report);
