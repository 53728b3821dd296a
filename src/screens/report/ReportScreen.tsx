import { useCallback, useMemo, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { Button } from '@/components/Button';
import { EmptyState, FailureState } from '@/components/EmptyState';
import { column } from '@/components/layout/column';
import { Footer } from '@/components/layout/Footer';
import { Screen } from '@/components/layout/Screen';
import { Segmented } from '@/components/Segmented';
import { Spinner } from '@/components/Spinner';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { useToday } from '@/context/useToday';
import { parameters } from '@/modules/parameters';
import type { Profile } from '@/modules/profile';
import type { ReportExtent } from '@/modules/report';
import { useAppNavigation } from '@/screens/navigator/routes';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { space } from '@/utils/theme';
import { ReportPreview } from './ReportPreview';
import { useExportedReport } from './useExportedReport';

interface ExportProps {
  readonly profile: Profile;
  readonly extent: ReportExtent;
  readonly onError: () => void;
}

function Export({ profile, extent, onError }: ExportProps): ReactElement {
  const { t } = useWording();
  const today = useToday();
  const order = useMemo(() => ({ profile, law: parameters, today, extent }), [profile, today, extent]);
  const report = useExportedReport(order, onError);
  const sharing = useSave();
  if (!report) return <EmptyState picture={<Spinner />} title={t('report.preparing')} />;
  const label = t(Platform.OS === 'web' ? 'report.print' : 'report.share');
  return (
    <>
      <ReportPreview source={report.source} title={t('report.title')} onError={onError} />
      <Footer
        error={sharing.error && t('report.shareFailed')}
        footer={<Button label={label} onPress={() => sharing.run(() => report.share())} />}
      />
    </>
  );
}

function Report({ profile }: ProfileProps): ReactElement {
  const { t } = useWording();
  const header = { title: t('report.title'), onBack: useAppNavigation().goBack };
  const [hasFailed, setFailed] = useState(false);
  const fail = useCallback(() => setFailed(true), []);
  const [extent, setExtent] = useState<ReportExtent>('whole');
  if (!hasFailed) {
    return (
      <Screen {...header} fills>
        <View style={[column, styles.choice]}>
          <Segmented<ReportExtent>
            label={t('report.extent')}
            options={{ whole: t('report.whole'), firstPage: t('report.firstPage') }}
            value={extent}
            onChange={setExtent}
          />
        </View>
        <SafeAreaView edges={['bottom']} style={styles.fill}>
          <Export key={extent} profile={profile} extent={extent} onError={fail} />
        </SafeAreaView>
      </Screen>
    );
  }
  return (
    <Screen {...header} footer={<Button label={t('common.retry')} onPress={() => setFailed(false)} />}>
      <FailureState title={t('report.failed.title')} text={t('report.failed.text')} />
    </Screen>
  );
}

export const ReportScreen = withProfile(Report);

const styles = StyleSheet.create({
  choice: { paddingBottom: space.s },
  fill: { flex: 1 },
});
