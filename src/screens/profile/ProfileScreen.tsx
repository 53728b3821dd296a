import type { StackScreenProps } from '@react-navigation/stack';
import type { ReactElement } from 'react';
import { DateField } from '@/components/form/DateField';
import { TextField } from '@/components/form/TextField';
import { ToggleField } from '@/components/form/ToggleField';
import { useField } from '@/components/form/useField';
import { useInputForm } from '@/components/form/useInputForm';
import { Card } from '@/components/layout/Card';
import { useProfile, useProfileActions, useProfileList } from '@/context/ProfilesProvider';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { standardAge } from '@/modules/estimate';
import { profileForm, toProfileFields, toStopAgeFields, withProfileFields, type ProfileFields } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { freeName, LIMITS, newProfile } from '@/modules/profile';
import type { ProfileParams, Routes } from '@/screens/navigator/routes';
import { FormScreen } from '@/screens/shared/FormScreen';
import { StopAgeInputs } from '@/screens/shared/StopAgeInputs';
import { useSetupStep } from '@/screens/shared/useSetupStep';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { addMonths, monthOf, toIsoDate, type IsoDate } from '@/utils/calendar';
import { YES } from '@/utils/yesNo';

const TYPICAL_AGE = 50;

interface Props extends Partial<ProfileProps> {
  readonly takenLabels?: readonly string[];
  readonly onCreated?: (id: string) => void;
}

function ProfileForm({ id, profile, guided, takenLabels = [], onCreated }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const profiles = useProfileActions();
  const defaults = {
    label: freeName(t('profile.defaultLabel'), takenLabels),
    ...toStopAgeFields(standardAge({ law: parameters })),
    germanInsured: false,
  };
  const form = useInputForm(profileForm(wording, today, profile), profile ? toProfileFields(profile) : defaults);
  const step = useSetupStep('Profile', useField(form, 'germanInsured').text === YES, guided);
  const monthsAgo = (months: number): IsoDate => toIsoDate(addMonths(monthOf(today), -months), 1);

  async function store(fields: ProfileFields): Promise<string> {
    if (id) {
      await profiles.update(id, stored => withProfileFields(stored, fields));
      return id;
    }
    const newId = await profiles.create(withProfileFields(newProfile(fields.label, fields.birthDate, today), fields));
    onCreated?.(newId);
    return newId;
  }

  return (
    <FormScreen title={t('profile.title')} step={step} form={form} store={store} creates={!id}>
      <Card roomy>
        <TextField form={form} name="label" label={t('profile.label')} />
        <DateField
          form={form}
          name="birthDate"
          label={t('profile.birthDate')}
          min={monthsAgo((LIMITS.age.max + 1) * 12)}
          max={monthsAgo(LIMITS.age.min * 12 - 1)}
          suggestion={monthsAgo(TYPICAL_AGE * 12)}
        />
        <StopAgeInputs form={form} />
      </Card>
      <Card>
        <ToggleField
          form={form}
          name="germanInsured"
          label={t('profile.germanInsured')}
          hint={t('profile.germanInsuredHint')}
        />
      </Card>
    </FormScreen>
  );
}

export const ProfileScreen = withProfile<ProfileParams>(ProfileForm);

/** Once saved it edits the profile that it made, so that going back a step never makes a second one. */
export function NewProfileScreen({ route, navigation }: StackScreenProps<Routes, 'NewProfile'>): ReactElement | null {
  const { id } = route.params;
  const { data: profile, isLoading } = useProfile(id);
  const list = useProfileList(!id);
  if (isLoading || list.isLoading) return null;
  return (
    <ProfileForm
      guided
      id={profile && id}
      profile={profile}
      takenLabels={list.data?.map(({ label }) => label)}
      onCreated={newId => navigation.setParams({ id: newId })}
    />
  );
}
