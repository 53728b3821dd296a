import type { ReactElement } from 'react';
import { Field } from '@/components/form/Field';
import { TextField } from '@/components/form/TextField';
import type { InputForm } from '@/components/form/useInputForm';
import { Row } from '@/components/layout/Row';
import { useWording } from '@/context/SettingsProvider';
import type { StopAgeFields } from '@/modules/inputs';
import { LIMITS } from '@/modules/profile';
import { wholeYears } from '@/utils/calendar';

export function StopAgeInputs<Values extends StopAgeFields>({ form }: { form: InputForm<Values> }): ReactElement {
  const { t } = useWording();
  return (
    <Field
      hint={t('profile.retirementAgeHint', {
        min: wholeYears(LIMITS.stopAge.min),
        max: wholeYears(LIMITS.stopAge.max),
      })}
    >
      <Row itemWidth={120}>
        <TextField
          form={form}
          name="stopYears"
          label={t('profile.retirementAge')}
          selectTextOnFocus
          inputMode="numeric"
        />
        <TextField form={form} name="stopMonths" label={t('profile.andMonths')} selectTextOnFocus inputMode="numeric" />
      </Row>
    </Field>
  );
}
