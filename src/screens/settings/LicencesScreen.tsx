import type { ReactElement } from 'react';
import { Disclosure } from '@/components/Disclosure';
import { FactRow } from '@/components/figures/FactRow';
import { Card } from '@/components/layout/Card';
import { ListCard } from '@/components/layout/ListCard';
import { Screen } from '@/components/layout/Screen';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { licences } from '@/modules/about';
import { useAppNavigation } from '@/screens/navigator/routes';

export function LicencesScreen(): ReactElement {
  const { t } = useWording();
  const navigation = useAppNavigation();
  return (
    <Screen title={t('settings.licencesTitle')} onBack={navigation.goBack}>
      <Card roomy>
        {licences.packages.map(({ name, licence, copyright }) => (
          <FactRow key={name} fact={{ label: name, value: licence, note: copyright }} />
        ))}
      </Card>
      <ListCard>
        {Object.entries(licences.texts).map(([name, text]) => (
          <Disclosure key={name} title={name}>
            <Text variant="small" color="muted">
              {text}
            </Text>
          </Disclosure>
        ))}
      </ListCard>
    </Screen>
  );
}
