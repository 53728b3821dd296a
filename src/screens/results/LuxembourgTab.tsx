import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { Hero } from '@/components/figures/Hero';
import { Deferred } from '@/components/layout/Deferred';
import { ListCard } from '@/components/layout/ListCard';
import { LinkRow } from '@/components/LinkRow';
import { useWording } from '@/context/SettingsProvider';
import { outcomeOf } from '@/modules/estimate';
import { corrections, hubRows, luxembourgHeadline } from '@/modules/presentation';
import { useAppNavigation } from '@/screens/navigator/routes';
import { AdviceList } from '@/screens/shared/AdviceList';
import { BridgeOffer } from '@/screens/shared/BridgeOffer';
import { LuxembourgDetails } from './LuxembourgDetails';
import { Tab } from './Tab';
import type { TabProps } from './TabProps';

export function LuxembourgTab({ id, estimate, otherPlans }: TabProps & { otherPlans: number }): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const outcome = outcomeOf(estimate);
  const isComplete = outcome === 'pension' || outcome === 'belowMinimum';
  const rows = isComplete ? hubRows(estimate, otherPlans, wording) : [];

  return (
    <Tab id={id} estimate={estimate}>
      <AdviceList id={id} advice={corrections(estimate, wording)} />
      <Hero content={luxembourgHeadline(estimate, wording)} />
      {outcome === 'noCareer' && (
        <Button label={t('results.addCareer')} onPress={() => navigation.navigate('Career', { id, guided: true })} />
      )}
      {outcome === 'questionsOpen' && (
        <Button label={t('life.answer')} onPress={() => navigation.navigate('Life', { id })} />
      )}
      {outcome === 'belowMinimum' && <BridgeOffer id={id} estimate={estimate} />}
      {rows.length > 0 && (
        <ListCard>
          {rows.map(({ to, ...row }) => (
            <LinkRow key={to} {...row} strong onPress={() => navigation.navigate(to, { id })} />
          ))}
        </ListCard>
      )}
      <Deferred>{isComplete && <LuxembourgDetails id={id} estimate={estimate} />}</Deferred>
    </Tab>
  );
}
