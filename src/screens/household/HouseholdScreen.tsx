import type { ReactElement } from 'react';
import { ChoiceField } from '@/components/form/ChoiceField';
import { useInputForm } from '@/components/form/useInputForm';
import { YesNoField } from '@/components/form/YesNoField';
import { Card } from '@/components/layout/Card';
import { useProfileActions } from '@/context/ProfilesProvider';
import { useWording } from '@/context/SettingsProvider';
import { householdForm, toHouseholdFields, withHouseholdFields, type HouseholdFields } from '@/modules/inputs';
import { pensionQuestion } from '@/modules/presentation';
import { COUNTRIES } from '@/modules/profile';
import { useAppNavigation, usePreviousRoute } from '@/screens/navigator/routes';
import { FormScreen } from '@/screens/shared/FormScreen';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { OtherPensionCard } from './OtherPensionCard';
import { SpouseFields } from './SpouseFields';

function Household({ id, profile }: ProfileProps): ReactElement {
  const { facts } = profile;
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const profiles = useProfileActions();
  const form = useInputForm(householdForm(wording, profile), toHouseholdFields(facts));
  const cameForTheNet = usePreviousRoute() === 'Results';
  const step = {
    counter: null,
    nextLabel: t('household.show'),
    next: () => (cameForTheNet ? navigation.replace('TakeHome', { id }) : navigation.goBack()),
  };

  async function store(fields: HouseholdFields): Promise<string> {
    await profiles.update(id, stored => withHouseholdFields(stored, fields));
    return id;
  }

  return (
    <FormScreen
      title={t('household.title')}
      step={step}
      form={form}
      store={store}
      doubt={fields => pensionQuestion(withHouseholdFields(profile, fields).facts, facts, wording)}
    >
      <Card>
        <ChoiceField
          form={form}
          name="residence"
          label={t('household.residence')}
          values={COUNTRIES}
          nameOf={country => t(`common.country.${country}`)}
        />
      </Card>
      <Card>
        <YesNoField
          form={form}
          name="married"
          label={t('household.married')}
          ifYes={<SpouseFields form={form} facts={facts} />}
        />
      </Card>
      <OtherPensionCard form={form} profile={profile} />
    </FormScreen>
  );
}

export const HouseholdScreen = withProfile(Household);
