import type { ReactElement } from 'react';
import { Field } from '@/components/form/Field';
import { TextField } from '@/components/form/TextField';
import { useField } from '@/components/form/useField';
import type { InputForm } from '@/components/form/useInputForm';
import { Segmented } from '@/components/Segmented';
import { useWording } from '@/context/SettingsProvider';
import type { AssumptionFields } from '@/modules/inputs';
import { impliedInflationPct, standardBirthday, tranchesUntil } from '@/modules/luxembourg';
import { LIMITS } from '@/modules/profile';
import { useLiveEstimate } from '@/screens/shared/LiveFormScreen';
import { NO, YES } from '@/utils/yesNo';

/** Absent from 65 on, when no tranches are left to set. */
export function TrancheFields({ form }: { form: InputForm<AssumptionFields> }): ReactElement | null {
  const { t, format } = useWording();
  const { basis, record, law } = useLiveEstimate();
  const mode = useField(form, 'setsTranches').text;
  const birthday = standardBirthday(record, law);
  const count = tranchesUntil(basis, birthday, birthday);
  const implied = impliedInflationPct(basis, count, birthday);
  if (implied === null) return null;
  const implication = t('assumptions.impliedInflation', {
    implied: format.percent(implied, 1),
    inflation: format.percent(basis.assumptions.inflationPct),
  });
  return (
    <>
      <Field
        label={t('assumptions.tranches')}
        hint={mode === NO ? t('assumptions.automaticTranches', { count }) : undefined}
      >
        <Segmented
          label={t('assumptions.tranches')}
          options={{ [NO]: t('assumptions.automatic'), [YES]: t('assumptions.manual') }}
          value={mode}
          onChange={choice =>
            form.set({ manualTranches: Math.min(count, LIMITS.manualTranches.max), setsTranches: choice === YES })
          }
        />
      </Field>
      {mode === YES && (
        <TextField
          form={form}
          name="manualTranches"
          label={t('assumptions.tranchesTo65')}
          hint={implication}
          inputMode="numeric"
        />
      )}
    </>
  );
}
