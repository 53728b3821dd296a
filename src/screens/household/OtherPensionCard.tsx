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
import type { HouseholdFields } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { periodsOf, THIRD_COUNTRIES, type Facts } from '@/modules/profile';

/** A third country's pension. It stays folded away for someone without months there. */
export function OtherPensionCard({ form, facts }: { form: InputForm<HouseholdFields>; facts: Facts }): ReactElement {
  const { t, format } = useWording();
  const hasMonthsThere = periodsOf(facts.periods, 'abroad').some(({ country }) => country !== null && country !== 'DE');
  const hasAmount = useField(form, 'otherMonthly').text.trim() !== '';
  const residence = useField(form, 'residence').text;
  const payer = useField(form, 'otherCountry').text;
  const insurer = THIRD_COUNTRIES.find(country => country === residence && country === payer);
  return (
    <ListCard>
      <FoldedFields
        form={form}
        names={['otherMonthly', 'otherCountry', 'otherStart', 'homeLevyPct']}
        title={t('household.other')}
        startsOpen={hasMonthsThere || facts.otherPension !== null}
      >
        <TextField
          form={form}
          name="otherMonthly"
          label={t('household.otherMonthly')}
          hint={t('household.otherMonthlyHint')}
          inputMode="decimal"
        />
        {hasAmount && (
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
        {hasAmount && insurer && (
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
