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
import { profileForm } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { LIMITS, type ProfileDetails } from '@/modules/profile';
import type { ProfileParams, Routes } from '@/screens/navigator/routes';
import { FormScreen } from '@/screens/shared/FormScreen';
import { useSetupStep } from '@/screens/shared/useSetupStep';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { monthOf, toIsoDate, type IsoDate } from '@/utils/calendar';
import { YES } from '@/utils/yesNo';

const TYPICAL_AGE = 50;

interface Props extends Partial<ProfileProps> {
  readonly onCreated?: (id: string) => void;
}

function ProfileForm({ id, profile, guided, onCreated }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const profiles = useProfileActions();
  const count = useProfileList(false).data?.length ?? 0;
  const defaults = {
    label: count === 0 ? t('profile.defaultLabel') : `${t('profile.defaultLabel')} ${count + 1}`,
    retirementAge: parameters.luxembourg.standardAge.value,
    germanInsured: false,
  };
  const form = useInputForm(profileForm(wording, today, profile), profile ?? defaults);
  const step = useSetupStep('Profile', useField(form, 'germanInsured').text === YES, guided);
  const monthsAgo = (months: number): IsoDate => toIsoDate(monthOf(today) - months, 1);

  async function store(details: ProfileDetails): Promise<string> {
    if (id) {
      await profiles.update(id, stored => ({ ...stored, ...details }));
      return id;
    }
    const newId = await profiles.create(details);
    onCreated?.(newId);
    return newId;
  }

  return (
    <FormScreen title={t('profile.title')} step={step} form={form} store={store}>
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
        <TextField
          form={form}
          name="retirementAge"
          label={t('profile.retirementAge')}
          hint={t('profile.retirementAgeHint', LIMITS.retirementAge)}
          inputMode="numeric"
        />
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
  if (isLoading) return null;
  return (
    <ProfileForm guided id={profile && id} profile={profile} onCreated={newId => navigation.setParams({ id: newId })} />
  );
}
