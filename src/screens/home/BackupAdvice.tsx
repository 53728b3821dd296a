import { useIsFocused } from '@react-navigation/native';
import { noop } from 'es-toolkit';
import { useEffect, useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { Row } from '@/components/layout/Row';
import { Notice } from '@/components/Notice';
import { useServices } from '@/context/ServicesProvider';
import { useSettings, useSettingsActions, useWording } from '@/context/SettingsProvider';
import { later } from '@/screens/navigator/later';

const SaveBackup = later('SaveBackup');

/** Shown once, where the browser does not promise to keep the profiles. */
export function BackupAdvice(): ReactElement | null {
  const { t } = useWording();
  const { keepStorage } = useServices();
  const { backupAdvised } = useSettings();
  const { change } = useSettingsActions();
  const isFocused = useIsFocused();
  const [isShown, setShown] = useState(false);

  useEffect(() => {
    if (!backupAdvised) keepStorage().then(isKept => setShown(!isKept));
  }, [backupAdvised, keepStorage]);
  useEffect(() => {
    // If this cannot be stored, the advice comes again at the next launch.
    if (isShown && isFocused) change({ backupAdvised: true }).catch(noop);
  }, [isShown, isFocused, change]);

  if (!isShown) return null;
  return (
    <Notice title={t('backup.advice.title')} text={t('backup.advice.text')}>
      <Row>
        <SaveBackup kind="quiet" onClosed={() => setShown(false)} />
        <Button kind="quiet" label={t('backup.advice.dismiss')} onPress={() => setShown(false)} />
      </Row>
    </Notice>
  );
}
