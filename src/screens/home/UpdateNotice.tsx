import { useState, useSyncExternalStore, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';

/** Only Home offers a new release, since no form is open there. */
export function UpdateNotice(): ReactElement | null {
  const { t } = useWording();
  const { releases } = useServices();
  const [outcome, setOutcome] = useState<Awaited<ReturnType<typeof releases.openUpdate>>>('ready');
  if (!useSyncExternalStore(releases.subscribe, releases.hasUpdate)) return null;
  return (
    <Notice
      announces
      tone={outcome === 'ready' ? 'plain' : 'attention'}
      title={t('home.update.title')}
      text={t(`home.update.${outcome}`)}
    >
      <Button
        kind="secondary"
        label={t('home.update.action')}
        onPress={async () => setOutcome(await releases.openUpdate())}
      />
    </Notice>
  );
}
