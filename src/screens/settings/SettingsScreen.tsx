import type { ReactElement } from 'react';
import { FactRow } from '@/components/figures/FactRow';
import { Field } from '@/components/form/Field';
import { Card } from '@/components/layout/Card';
import { ListCard } from '@/components/layout/ListCard';
import { Screen } from '@/components/layout/Screen';
import { LinkRow } from '@/components/LinkRow';
import { Segmented } from '@/components/Segmented';
import { Text } from '@/components/Text';
import { useProfileList } from '@/context/ProfilesProvider';
import { useSettings, useSettingsActions, useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { parameters } from '@/modules/parameters';
import { RestoreBackup } from '@/screens/backup/RestoreBackup';
import { SaveBackup } from '@/screens/backup/SaveBackup';
import { useAppNavigation } from '@/screens/navigator/routes';
import { DeleteAllData } from '@/screens/shared/DeleteAllData';
import { LANGUAGE_NAMES } from '@/utils/language';

export function SettingsScreen(): ReactElement {
  const { t, format } = useWording();
  const navigation = useAppNavigation();
  const settings = useSettings();
  const { change } = useSettingsActions();
  const save = useSave();
  const hasProfiles = Boolean(useProfileList(true).data?.length);
  const validFrom = t('settings.validFrom', { date: format.date(parameters.validFrom) });
  return (
    <Screen title={t('settings.title')} onBack={navigation.goBack} error={save.error}>
      <Card roomy>
        <Field label={t('settings.language')}>
          <Segmented
            label={t('settings.language')}
            options={LANGUAGE_NAMES}
            value={settings.language}
            onChange={language => save.run(() => change({ language }))}
          />
        </Field>
        <Field label={t('settings.rounding.title')} hint={t('settings.rounding.hint')}>
          <Segmented
            label={t('settings.rounding.title')}
            options={{ euros: t('settings.rounding.euros'), cents: t('settings.rounding.cents') }}
            value={settings.rounding}
            onChange={rounding => save.run(() => change({ rounding }))}
          />
        </Field>
      </Card>
      <Card>
        <Text variant="strong" level={2}>
          {t('backup.title')}
        </Text>
        <Text variant="small" color="muted">
          {t('backup.why')}
        </Text>
        {hasProfiles && <SaveBackup kind="secondary" />}
        <RestoreBackup kind={hasProfiles ? 'quiet' : 'secondary'} />
      </Card>
      <Card>
        <FactRow fact={{ label: t('settings.parameterVersion'), value: parameters.version, note: validFrom }} />
      </Card>
      <ListCard>
        <LinkRow label={t('settings.about')} onPress={() => navigation.navigate('About')} />
      </ListCard>
      <DeleteAllData offersBackup={hasProfiles} />
    </Screen>
  );
}
