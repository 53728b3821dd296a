import type { ReactElement } from 'react';
import { FoldedFields } from '@/components/form/FoldedFields';
import { MonthField } from '@/components/form/MonthField';
import { TextField } from '@/components/form/TextField';
import type { InputForm } from '@/components/form/useInputForm';
import { YesNoField } from '@/components/form/YesNoField';
import { Row } from '@/components/layout/Row';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import type { HouseholdFields } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { THIRD_COUNTRIES, type Country, type Facts } from '@/modules/profile';

export function SpouseFields({ form, facts }: { form: InputForm<HouseholdFields>; facts: Facts }): ReactElement {
  const { t } = useWording();
  const years = parameters.luxembourg.splittingYears.value;
  const hasMore = facts.spouse?.pensions.some(
    ({ country, startMonth }) => startMonth !== null || (country !== 'LU' && country !== 'DE'),
  );
  const amount = (country: Country): ReactElement => (
    <TextField
      key={country}
      form={form}
      name={`spouse${country}`}
      label={t(`household.from.${country}`)}
      inputMode="decimal"
    />
  );
  const pensions = (
    <>
      <Text variant="small" color="muted">
        {t('household.spouseAmounts')}
      </Text>
      <Row itemWidth={148}>
        {amount('LU')}
        {amount('DE')}
      </Row>
      <FoldedFields
        form={form}
        names={['spouseFR', 'spouseBE', 'spouseother', 'spouseStart']}
        title={t('household.spouseMore')}
        startsOpen={hasMore === true}
      >
        {THIRD_COUNTRIES.map(amount)}
        <MonthField
          form={form}
          name="spouseStart"
          label={t('household.spouseStart')}
          hint={t('household.spouseStartHint')}
        />
      </FoldedFields>
    </>
  );
  return (
    <>
      <YesNoField
        form={form}
        name="spouseHasPension"
        label={t('household.spousePension')}
        answers={{ yes: t('common.yes'), no: t('household.none') }}
        ifYes={pensions}
      />
      <YesNoField
        form={form}
        name="jointBefore2028"
        label={t('household.joint')}
        hint={t('household.jointHint', years)}
      />
    </>
  );
}
