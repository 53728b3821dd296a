import type { ReactElement } from 'react';
import { ChoiceField } from '@/components/form/ChoiceField';
import { FoldedFields } from '@/components/form/FoldedFields';
import { MonthField } from '@/components/form/MonthField';
import { TextField } from '@/components/form/TextField';
import { useField } from '@/components/form/useField';
import type { InputForm } from '@/components/form/useInputForm';
import { ListCard } from '@/components/layout/ListCard';
import { useWording } from '@/context/SettingsProvider';
import { defaultLevyPct } from '@/modules/household';
import { levyingCountry, type HouseholdFields } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { periodsOf, THIRD_COUNTRIES, type Profile } from '@/modules/profile';

/** A third country's pension. It stays folded away for someone without months there. */
export function OtherPensionCard({
  form,
  profile,
}: {
  form: InputForm<HouseholdFields>;
  profile: Profile;
}): ReactElement {
  const { t, format } = useWording();
  const { facts } = profile;
  const hasMonthsThere = periodsOf(facts.periods, 'abroad').some(({ country }) => country !== null && country !== 'DE');
  const otherMonthly = useField(form, 'otherMonthly').text;
  const residence = useField(form, 'residence').text;
  const otherCountry = useField(form, 'otherCountry').text;
  const insurer = levyingCountry({ residence, otherMonthly, otherCountry }, profile);
  return (
    <ListCard>
      <FoldedFields
        form={form}
        names={['otherMonthly', 'otherCountry', 'otherStart', 'homeLevyPct']}
        title={t('household.other')}
        startsOpen={hasMonthsThere || facts.otherPension !== null || insurer !== undefined}
      >
        <TextField
          form={form}
          name="otherMonthly"
          label={t('household.otherMonthly')}
          hint={t('household.otherMonthlyHint')}
          inputMode="decimal"
        />
        {otherMonthly.trim() !== '' && (
          <>
            <ChoiceField
              form={form}
              name="otherCountry"
              label={t('household.otherCountry')}
              values={THIRD_COUNTRIES}
              nameOf={country => t(`common.country.${country}`)}
            />
            <MonthField form={form} name="otherStart" label={t('household.otherStart')} />
          </>
        )}
        {insurer && (
          <TextField
            form={form}
            name="homeLevyPct"
            label={t('household.levy')}
            hint={t('household.levyHint', { rate: format.percent(defaultLevyPct(parameters, insurer)) })}
            inputMode="decimal"
          />
        )}
      </FoldedFields>
    </ListCard>
  );
}
