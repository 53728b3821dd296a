import type { ReactElement } from 'react';
import { SectionCard } from '@/components/figures/SectionCard';
import { Notice } from '@/components/Notice';
import { TextLink } from '@/components/TextLink';
import { Toggle } from '@/components/Toggle';
import { useWording } from '@/context/SettingsProvider';
import { useProfileEdit } from '@/context/useProfileEdit';
import { contributionsSection } from '@/modules/presentation';
import { withFacts } from '@/modules/profile';
import { useAppNavigation } from '@/screens/navigator/routes';
import type { TabProps } from './TabProps';

export function ContributionsCard({ id, estimate }: TabProps): ReactElement | null {
  const wording = useWording();
  const { t, format } = wording;
  const navigation = useAppNavigation();
  const { edit, error } = useProfileEdit(id);
  const { facts, german, law } = estimate;
  const section = contributionsSection(estimate, wording);
  if (!section) return null;
  return (
    <SectionCard section={section}>
      {german && facts.children.length === 0 && (
        <Toggle
          label={t('contributions.childless')}
          hint={t('contributions.childlessHint', {
            surcharge: format.percent(law.germany.childlessSurchargePct.value),
          })}
          isOn={facts.childless}
          onChange={childless => edit(stored => withFacts(stored, { childless }))}
        />
      )}
      {error !== null && <Notice tone="error" text={error} />}
      {facts.germanInsured && !german && (
        <TextLink label={t('contributions.addPoints')} onPress={() => navigation.navigate('German', { id })} />
      )}
      {!facts.residence && (
        <TextLink label={t('contributions.addTax')} onPress={() => navigation.navigate('Household', { id })} />
      )}
    </SectionCard>
  );
}
