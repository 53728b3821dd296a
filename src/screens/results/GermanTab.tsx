import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { ChartCard } from '@/components/figures/ChartCard';
import { Hero } from '@/components/figures/Hero';
import { SectionCard } from '@/components/figures/SectionCard';
import { ListCard } from '@/components/layout/ListCard';
import { LinkRow } from '@/components/LinkRow';
import { useWording } from '@/context/SettingsProvider';
import { germanAdvice, germanChart, germanHeadline, germanRecordSection } from '@/modules/presentation';
import { useAppNavigation } from '@/screens/navigator/routes';
import { AdviceList } from '@/screens/shared/AdviceList';
import { Tab } from './Tab';
import type { TabProps } from './TabProps';

export function GermanTab({ id, estimate }: TabProps): ReactElement | null {
  const wording = useWording();
  const { t, format } = wording;
  const navigation = useAppNavigation();
  const { german } = estimate;
  if (!german) return null;
  return (
    <Tab id={id} estimate={estimate}>
      <Hero content={germanHeadline(estimate, wording)} />
      <AdviceList id={id} advice={germanAdvice(estimate, wording)} />
      {!estimate.takeHome && (
        <Button
          kind="secondary"
          label={t('german.changeStart')}
          onPress={() => navigation.navigate('German', { id })}
        />
      )}
      <ChartCard chart={germanChart(german, estimate, wording)} formatValue={format.wholeEuros} />
      <SectionCard section={germanRecordSection(german, estimate, wording)} />
      <ListCard>
        <LinkRow
          label={t('explanation.title')}
          onPress={() => navigation.navigate('Explanation', { id, figure: 'german' })}
        />
      </ListCard>
    </Tab>
  );
}
