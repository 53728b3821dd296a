import type { ReactElement } from 'react';
import { ChartCard } from '@/components/figures/ChartCard';
import { Hero } from '@/components/figures/Hero';
import { SectionCard } from '@/components/figures/SectionCard';
import { ListCard } from '@/components/layout/ListCard';
import { LinkRow } from '@/components/LinkRow';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import {
  breakdownSections,
  earliestStartFact,
  luxembourgChart,
  luxembourgHeadline,
  noticesFor,
  standardAgeSection,
  type ExplainedFigure,
} from '@/modules/presentation';
import { useAppNavigation } from '@/screens/navigator/routes';
import { NextAction } from './NextAction';
import { Tab } from './Tab';
import type { TabProps } from './TabProps';

export function LuxembourgTab({ id, estimate }: TabProps): ReactElement {
  const wording = useWording();
  const { t, format } = wording;
  const navigation = useAppNavigation();
  const explain = (figure: ExplainedFigure) => (): void => navigation.navigate('Explanation', { id, figure });
  const atStandardAge = standardAgeSection(estimate, wording);
  const earliest = earliestStartFact(estimate, wording);
  const chart = luxembourgChart(estimate, wording);

  return (
    <Tab id={id} estimate={estimate}>
      <Hero content={luxembourgHeadline(estimate, wording)} />
      <NextAction id={id} estimate={estimate} />
      {noticesFor(estimate, wording).map(notice => (
        <Notice key={notice.title} {...notice} />
      ))}
      {atStandardAge && <SectionCard section={atStandardAge} />}
      {earliest && (
        <ListCard>
          <LinkRow {...earliest} onPress={explain('earliest')} />
        </ListCard>
      )}
      {chart && <ChartCard chart={chart} formatValue={format.number} />}
      {breakdownSections(estimate, wording).map(section => (
        <SectionCard key={section.title} section={section} />
      ))}
      {estimate.luxembourg?.projection && (
        <ListCard>
          <LinkRow label={t('explanation.title')} onPress={explain('projection')} />
          {estimate.luxembourg.acquired && (
            <LinkRow label={t('explanation.acquiredLink')} onPress={explain('acquired')} />
          )}
        </ListCard>
      )}
    </Tab>
  );
}
