import type { ReactElement } from 'react';
import { ChartCard } from '@/components/figures/ChartCard';
import { SectionCard } from '@/components/figures/SectionCard';
import { ListCard } from '@/components/layout/ListCard';
import { LinkRow } from '@/components/LinkRow';
import { useWording } from '@/context/SettingsProvider';
import { acquiredOf } from '@/modules/estimate';
import {
  assumptionsSummary,
  breakdownSections,
  inputAdvice,
  luxembourgAdvice,
  luxembourgChart,
  standardAgeSection,
  unseenChanges,
  type ExplainedFigure,
} from '@/modules/presentation';
import { useAppNavigation } from '@/screens/navigator/routes';
import { AdviceList } from '@/screens/shared/AdviceList';
import { BridgeOffer } from '@/screens/shared/BridgeOffer';
import type { TabProps } from './TabProps';

/** What the Luxembourg figure rests on, and how it comes about. */
export function LuxembourgDetails({ id, estimate }: TabProps): ReactElement {
  const wording = useWording();
  const { t, format } = wording;
  const navigation = useAppNavigation();
  const explain = (figure: ExplainedFigure) => (): void => navigation.navigate('Explanation', { id, figure });
  const atStandardAge = standardAgeSection(estimate, wording);
  const chart = luxembourgChart(estimate, wording);
  const changes = unseenChanges(estimate, wording);
  return (
    <>
      {atStandardAge && <SectionCard section={atStandardAge} />}
      <AdviceList id={id} advice={[...inputAdvice(estimate, wording), ...luxembourgAdvice(estimate, wording)]} />
      {estimate.projection && <BridgeOffer id={id} estimate={estimate} />}
      <ListCard>
        {changes !== null && (
          <LinkRow label={t('plans.main')} note={changes} onPress={() => navigation.navigate('Plan', { id })} />
        )}
        <LinkRow
          label={t('assumptions.title')}
          note={assumptionsSummary(estimate, wording) || t('assumptions.summary.defaults')}
          onPress={() => navigation.navigate('Assumptions', { id })}
        />
      </ListCard>
      {chart && <ChartCard chart={chart} formatValue={format.wholeEuros} />}
      {breakdownSections(estimate, wording).map(section => (
        <SectionCard key={section.title} section={section} />
      ))}
      {estimate.projection && (
        <ListCard>
          <LinkRow label={t('explanation.title')} onPress={explain('projection')} />
          {acquiredOf(estimate).pension && (
            <LinkRow label={t('explanation.acquiredLink')} onPress={explain('acquired')} />
          )}
        </ListCard>
      )}
    </>
  );
}
