import { useMemo, useState, type ReactElement } from 'react';
import { DateField } from '@/components/form/DateField';
import { TextField } from '@/components/form/TextField';
import { ToggleField } from '@/components/form/ToggleField';
import { useInputForm } from '@/components/form/useInputForm';
import { Card } from '@/components/layout/Card';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { germanForm, toGermanFields, withGermanFields } from '@/modules/inputs';
import { germanAges, parameters } from '@/modules/parameters';
import { agePhrase, germanHeadline } from '@/modules/presentation';
import { LiveFormScreen } from '@/screens/shared/LiveFormScreen';
import { useSetupStep } from '@/screens/shared/useSetupStep';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { yearOfDate } from '@/utils/calendar';
import { Condition } from './Condition';
import { StartAgeCard } from './StartAgeCard';

function German({ id, profile, guided }: ProfileProps): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const step = useSetupStep('German', true, guided);
  const [initial] = useState(() => toGermanFields(profile));
  const rules = useMemo(() => germanForm(wording, profile, today), [wording, profile, today]);
  const form = useInputForm(rules, initial);
  const years = parameters.germany.qualifyingYears.value.unreduced;
  const age = agePhrase(germanAges(parameters, yearOfDate(profile.birthDate)).ageWith45YearsMonths, wording);

  // The points come first on the visit that enters them. After that the start age is what people come back for.
  const letter = (
    <Card roomy>
      <TextField
        form={form}
        name="points"
        label={t('german.points')}
        hint={t('german.pointsHint')}
        inputMode="decimal"
      />
      <DateField
        form={form}
        name="statementDate"
        label={t('german.statementDate')}
        hint={t('german.statementDateHint')}
        min={profile.birthDate}
        max={today}
        suggestion={today}
      />
    </Card>
  );
  return (
    <LiveFormScreen
      {...{ id, profile, step, form, initial }}
      title={t('results.germany')}
      apply={withGermanFields}
      headlineOf={germanHeadline}
    >
      {initial.points === null && letter}
      <StartAgeCard form={form} profile={profile} />
      {initial.points !== null && letter}
      <Card roomy>
        <ToggleField
          form={form}
          name="has45Years"
          label={t('german.has45Years', { years })}
          hint={t('german.has45YearsHint', { age })}
        />
        <TextField
          form={form}
          name="foreignMonths"
          label={t('questions.foreignMonths')}
          hint={t('german.foreignMonthsHint')}
          inputMode="numeric"
        />
        <Condition kind="standard" />
      </Card>
    </LiveFormScreen>
  );
}

export const GermanScreen = withProfile(German);
