import { useState, useSyncExternalStore, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';

/** Only Home offers a new release, since no form is open there. */
export function UpdateNotice(): ReactElement | null {
  const { t } = useWording();
  const { releases } = useServices();
  const [isOpenElsewhere, setOpenElsewhere] = useState(false);
  if (!useSyncExternalStore(releases.subscribe, releases.hasUpdate)) return null;
  return (
    <Notice
      announces
      tone={isOpenElsewhere ? 'attention' : 'plain'}
      title={t('home.update.title')}
      text={t(isOpenElsewhere ? 'home.update.openElsewhere' : 'home.update.text')}
    >
      <Button
        kind="secondary"
        label={t('home.update.action')}
        onPress={async () => setOpenElsewhere(!(await releases.openUpdate()))}
      />
    </Notice>
  );
}
