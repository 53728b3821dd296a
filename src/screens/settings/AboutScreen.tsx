import type { ReactElement } from 'react';
import { EmptyState } from '@/components/EmptyState';
import { SectionCard } from '@/components/figures/SectionCard';
import { ListCard } from '@/components/layout/ListCard';
import { Screen } from '@/components/layout/Screen';
import { LinkRow } from '@/components/LinkRow';
import { Mark } from '@/components/Mark';
import { useWording } from '@/context/SettingsProvider';
import { APP_NAME, APP_VERSION } from '@/modules/about';
import { useAppNavigation } from '@/screens/navigator/routes';

export function AboutScreen(): ReactElement {
  const { t } = useWording();
  const navigation = useAppNavigation();
  const sections = [
    { title: t('onboarding.disclaimer.title'), notes: [t('settings.disclaimer')] },
    { title: t('onboarding.privacy.title'), notes: [t('onboarding.privacy.text'), t('settings.backups')] },
    {
      title: t('settings.sources.title'),
      notes: [t('settings.sources.luxembourg'), t('settings.sources.germany'), t('settings.sources.europe')],
    },
  ];
  return (
    <Screen title={t('settings.about')} onBack={navigation.goBack}>
      <EmptyState picture={<Mark />} title={APP_NAME} text={t('settings.version', { version: APP_VERSION })} />
      {sections.map(section => (
        <SectionCard key={section.title} section={{ ...section, facts: [] }} />
      ))}
      <ListCard>
        <LinkRow label={t('settings.licences')} onPress={() => navigation.navigate('Licences')} />
      </ListCard>
    </Screen>
  );
}
