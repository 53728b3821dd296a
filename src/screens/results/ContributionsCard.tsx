import type { ReactElement } from 'react';
import { SectionCard } from '@/components/figures/SectionCard';
import { Notice } from '@/components/Notice';
import { Toggle } from '@/components/Toggle';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { contributionsSection } from '@/modules/presentation';
import type { TabProps } from './TabProps';

export function ContributionsCard({ id, estimate }: TabProps): ReactElement | null {
  const wording = useWording();
  const { t, format } = wording;
  const profiles = useProfileActions();
  const save = useSave();
  const section = contributionsSection(estimate, wording);
  if (!section) return null;
  return (
    <SectionCard section={section}>
      <Toggle
        label={t('contributions.childless')}
        hint={t('contributions.childlessHint', {
          surcharge: format.percent(estimate.law.germany.childlessSurchargePct.value),
        })}
        isOn={estimate.profile.childless}
        onChange={childless => save.run(() => profiles.update(id, stored => ({ ...stored, childless })))}
      />
      {save.error !== null && <Notice tone="error" text={save.error} />}
    </SectionCard>
  );
}
