import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { CameraIcon, ImagesIcon } from '@/components/icons';
import { Row } from '@/components/layout/Row';
import { Screen } from '@/components/layout/Screen';
import { StatementPicture } from '@/components/StatementPicture';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import type { ScanProblem } from '@/modules/review';
import { ProblemNotice } from './ProblemNotice';

interface Props {
  readonly title: string;
  readonly problems: readonly ScanProblem[];
  readonly onCapture: (from: 'camera' | 'library') => void;
  readonly onManualEntry: () => void;
  readonly onBack: () => void;
}

export function Capture({ title, problems, onCapture, onManualEntry, onBack }: Props): ReactElement {
  const { t } = useWording();
  const { openSettings } = useServices().photoSource;
  const footer = (
    <>
      <Button icon={CameraIcon} label={t('scan.takePhoto')} onPress={() => onCapture('camera')} />
      <Button kind="secondary" icon={ImagesIcon} label={t('scan.choosePhotos')} onPress={() => onCapture('library')} />
    </>
  );
  return (
    <Screen title={title} onBack={onBack} footer={footer}>
      <ProblemNotice problems={problems}>
        <Row>
          {problems.includes('cameraDenied') && openSettings && (
            <Button kind="quiet" label={t('scan.openSettings')} onPress={openSettings} />
          )}
          <Button kind="quiet" label={t('scan.enterManually')} onPress={onManualEntry} />
        </Row>
      </ProblemNotice>
      <EmptyState
        picture={<StatementPicture />}
        title={t('scan.intro.title')}
        text={`${t('scan.intro.text')}\n\n${t('scan.privacy')}`}
      />
    </Screen>
  );
}
