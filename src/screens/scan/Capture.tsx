import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { CameraIcon, FileTextIcon, ImagesIcon } from '@/components/icons';
import { Row } from '@/components/layout/Row';
import { Screen } from '@/components/layout/Screen';
import { StatementPicture } from '@/components/StatementPicture';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import type { Origin } from '@/modules/review';
import { OutcomeNotices, type OutcomeProps } from './OutcomeNotices';
import { PrivacyNote } from './PrivacyNote';

interface Props extends OutcomeProps {
  readonly title: string;
  readonly onPick: (origin: Origin) => void;
  readonly onManualEntry: () => void;
  readonly onBack: () => void;
}

export function Capture({ title, onPick, onManualEntry, onBack, ...notices }: Props): ReactElement {
  const { t } = useWording();
  const { openSettings, watchDrops } = useServices().paperSource;
  const paper = notices.wantsLetter ? 'letter' : 'statement';
  const isCameraDenied = notices.outcome.problems.some(({ reason }) => reason === 'cameraDenied');
  const footer = (
    <>
      <Row>
        <Button kind="secondary" icon={FileTextIcon} label={t('scan.choosePdf')} onPress={() => onPick('files')} />
        <Button kind="secondary" icon={ImagesIcon} label={t('scan.choosePhotos')} onPress={() => onPick('photos')} />
      </Row>
      <Button icon={CameraIcon} label={t('scan.takePhoto')} onPress={() => onPick('camera')} />
    </>
  );
  return (
    <Screen title={title} onBack={onBack} footer={footer}>
      <OutcomeNotices {...notices}>
        <Row>
          {isCameraDenied && openSettings && (
            <Button kind="quiet" label={t('scan.openSettings')} onPress={openSettings} />
          )}
          <Button kind="quiet" label={t('scan.enterManually')} onPress={onManualEntry} />
        </Row>
      </OutcomeNotices>
      <EmptyState
        picture={<StatementPicture />}
        title={t(`scan.intro.${paper}.title`)}
        text={`${t(watchDrops ? 'scan.intro.waysWithDrop' : 'scan.intro.ways')}\n\n${t(`scan.intro.${paper}.text`)}`}
      />
      <PrivacyNote />
    </Screen>
  );
}
