import type { ReactElement } from 'react';
import { SectionCard } from '@/components/figures/SectionCard';
import { ListCard } from '@/components/layout/ListCard';
import { Screen } from '@/components/layout/Screen';
import { LinkRow } from '@/components/LinkRow';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { useEstimate } from '@/context/useEstimate';
import { explain, provisionalSection } from '@/modules/presentation';
import { useAppNavigation, type Routes } from '@/screens/navigator/routes';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';

function Explanation({ id, profile, figure }: ProfileProps<Routes['Explanation']>): ReactElement {
  const wording = useWording();
  const navigation = useAppNavigation();
  const estimate = useEstimate(profile);
  return (
    <Screen title={wording.t('explanation.title')} onBack={navigation.goBack}>
      {figure === 'acquired' && <Notice text={wording.t('explanation.acquiredIntro')} />}
      {figure === 'net' && (
        <Notice text={wording.t('explanation.netIntro', { month: wording.format.month(estimate.settledMonth) })} />
      )}
      {explain(figure, estimate, wording).map(section => (
        <SectionCard key={section.title} section={section} />
      ))}
      {figure !== 'net' && figure !== 'acquired' && estimate.takeHome && (
        <ListCard>
          <LinkRow
            label={wording.t('explanation.netLink')}
            onPress={() => navigation.push('Explanation', { id, figure: 'net' })}
          />
        </ListCard>
      )}
      <SectionCard section={provisionalSection(estimate.law, wording)} />
    </Screen>
  );
}

export const ExplanationScreen = withProfile<Routes['Explanation']>(Explanation);
