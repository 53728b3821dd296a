import { useEffect, useEffectEvent, useMemo, useState, type ReactElement } from 'react';
import { ToggleField } from '@/components/form/ToggleField';
import { useInputForm } from '@/components/form/useInputForm';
import { Card } from '@/components/layout/Card';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { estimate } from '@/modules/estimate';
import { unreducedAgeOf } from '@/modules/germany';
import { germanForm, toGermanFields, withGermanFields, type GermanFields } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { agePhrase, germanHeadline, pointsQuestion } from '@/modules/presentation';
import { LiveFormScreen } from '@/screens/shared/LiveFormScreen';
import { useSetupStep } from '@/screens/shared/useSetupStep';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import type { Message } from '@/utils/blocks';
import { LetterCard } from './LetterCard';
import { StartAdvice } from './StartAdvice';
import { StartAgeCard } from './StartAgeCard';

function German({ id, profile, guided }: ProfileProps): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const { birthDate, german } = profile.facts;
  const step = useSetupStep('German', true, guided);
  const [initial] = useState(() => toGermanFields(profile, today));
  const rules = useMemo(() => germanForm(wording, birthDate, today), [wording, birthDate, today]);
  const form = useInputForm(rules, initial);
  const years = parameters.germany.qualifyingYears.value.unreduced;
  const age = agePhrase(unreducedAgeOf(parameters, birthDate, true), wording);

  // A scanned letter is stored while this screen waits under the scan.
  const showStoredLetter = useEffectEvent(() => {
    const { byPoints, points, statementDate } = toGermanFields(profile, today);
    form.set({ byPoints, points, statementDate });
  });
  useEffect(() => showStoredLetter(), [german?.points, german?.statementDate]);

  function doubt(fields: GermanFields): Message | null {
    const changed = withGermanFields(profile, fields);
    return changed.facts.german?.points === german?.points
      ? null
      : pointsQuestion(estimate(changed, parameters, today), wording);
  }

  // The points come first on the visit that enters them. After that the start age is what people come back for.
  const letter = <LetterCard id={id} form={form} birthDate={birthDate} />;
  return (
    <LiveFormScreen
      {...{ id, profile, step, form, initial, doubt }}
      title={t('results.germany')}
      apply={withGermanFields}
      headlineOf={germanHeadline}
    >
      {initial.points === null && letter}
      <StartAgeCard form={form} facts={profile.facts} />
      <StartAdvice id={id} form={form} />
      {initial.points !== null && letter}
      <Card>
        <ToggleField
          form={form}
          name="has45Years"
          label={t('german.has45Years', { years })}
          hint={t('german.has45YearsHint', { age })}
        />
      </Card>
    </LiveFormScreen>
  );
}

export const GermanScreen = withProfile(German);
