import { clamp } from 'es-toolkit';
import { useMemo, useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { Hero, PinnedFigure } from '@/components/figures/Hero';
import { Card } from '@/components/layout/Card';
import { Screen } from '@/components/layout/Screen';
import { Stepper } from '@/components/Stepper';
import { useAfterFrame } from '@/components/useAfterFrame';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useEstimate } from '@/context/useEstimate';
import { useProfileEdit } from '@/context/useProfileEdit';
import { stopAgeRange, stopAgesOf } from '@/modules/estimate';
import { agePhrase, exactAge, stopHeadline } from '@/modules/presentation';
import { withPlan } from '@/modules/profile';
import { useAppNavigation } from '@/screens/navigator/routes';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { ageOf } from '@/utils/calendar';
import { StopAdvice } from './StopAdvice';
import { StopAgeBars } from './StopAgeBars';

function StopAge({ id, profile }: ProfileProps): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const { showToast } = useServices();
  const { edit, error } = useProfileEdit(id);
  const base = useEstimate(profile);
  const stopAges = useMemo(() => stopAgesOf(base), [base]);
  const { min, max } = stopAgeRange(base);
  const planned = profile.plan.stopAge;
  // Someone who plans on 65 has come for the earliest start.
  const [wanted, setWanted] = useState<number>(planned < max ? planned : stopAges.earliestAge);
  const age = ageOf(0, clamp(wanted, min, max));
  const row = useMemo(() => stopAges.rowAt(age), [stopAges, age]);
  const advised = useAfterFrame<typeof row | null>(row, null);
  const headline = stopHeadline(row.estimate, stopAges, wording);

  async function adopt(): Promise<void> {
    if (!(await edit(stored => withPlan(stored, { stopAge: age })))) return;
    showToast(t('stop.adopted', { age: agePhrase(age, wording) }));
    navigation.goBack();
  }

  return (
    <Screen
      title={t('stop.title')}
      onBack={navigation.goBack}
      pinned={<PinnedFigure content={headline} />}
      error={error}
      footer={
        age === planned ? (
          <Button kind="secondary" label={t('stop.keep')} onPress={navigation.goBack} />
        ) : (
          <Button label={t('plans.adopt')} onPress={adopt} />
        )
      }
    >
      <Hero content={headline} />
      <Card>
        <StopAgeBars rows={stopAges.rows} chosen={row} onChoose={setWanted} />
        <Stepper label={t('stop.stopAt')} onStep={step => setWanted(age + step)}>
          {exactAge(age, wording)}
        </Stepper>
      </Card>
      {advised && <StopAdvice id={id} row={advised} stopAges={stopAges} onChoose={setWanted} />}
    </Screen>
  );
}

export const StopAgeScreen = withProfile(StopAge);
