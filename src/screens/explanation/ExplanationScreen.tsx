import type { ReactElement } from 'react';
import { SectionCard } from '@/components/figures/SectionCard';
import { Screen } from '@/components/layout/Screen';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { useEstimate } from '@/context/useEstimate';
import { earliestStartFact, explain } from '@/modules/presentation';
import { useAppNavigation, type Routes } from '@/screens/navigator/routes';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';

function Explanation({ profile, figure }: ProfileProps<Routes['Explanation']>): ReactElement {
  const wording = useWording();
  const navigation = useAppNavigation();
  const estimate = useEstimate(profile);
  const earliest = figure === 'earliest' ? earliestStartFact(estimate, wording) : null;
  return (
    <Screen title={wording.t('explanation.title')} onBack={navigation.goBack}>
      {figure === 'acquired' && <Notice text={wording.t('explanation.acquiredIntro')} />}
      {earliest && <Notice title={earliest.label} text={earliest.note} />}
      {explain(figure, estimate, wording).map(section => (
        <SectionCard key={section.title} section={section} />
      ))}
    </Screen>
  );
}

export const ExplanationScreen = withProfile<Routes['Explanation']>(Explanation);
