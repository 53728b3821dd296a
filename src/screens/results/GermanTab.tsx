import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { ChartCard } from '@/components/figures/ChartCard';
import { Hero } from '@/components/figures/Hero';
import { SectionCard } from '@/components/figures/SectionCard';
import { ListCard } from '@/components/layout/ListCard';
import { LinkRow } from '@/components/LinkRow';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { germanChart, germanConditions, germanHeadline, germanSections } from '@/modules/presentation';
import { useAppNavigation } from '@/screens/navigator/routes';
import { Tab } from './Tab';
import type { TabProps } from './TabProps';

export function GermanTab({ id, estimate }: TabProps): ReactElement | null {
  const wording = useWording();
  const { t, format } = wording;
  const navigation = useAppNavigation();
  const { german } = estimate;
  if (!german) return null;
  const unmet = Object.values(germanConditions(german, estimate, wording)).filter(({ isMet }) => !isMet);
  return (
    <Tab id={id} estimate={estimate}>
      <Hero content={germanHeadline(estimate, wording)} />
      {unmet.map(({ text }) => (
        <Notice key={text} tone="attention" text={text} />
      ))}
      <Button kind="secondary" label={t('german.changeStart')} onPress={() => navigation.navigate('German', { id })} />
      <ChartCard chart={germanChart(german, wording)} formatValue={format.number} />
      {germanSections(german, estimate, wording).map(section => (
        <SectionCard key={section.title} section={section} />
      ))}
      <ListCard>
        <LinkRow
          label={t('explanation.title')}
          onPress={() => navigation.navigate('Explanation', { id, figure: 'german' })}
        />
      </ListCard>
    </Tab>
  );
}
