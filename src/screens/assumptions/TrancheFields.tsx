import type { ReactElement } from 'react';
import { Field } from '@/components/form/Field';
import { TextField } from '@/components/form/TextField';
import { useField } from '@/components/form/useField';
import type { InputForm } from '@/components/form/useInputForm';
import { Segmented } from '@/components/Segmented';
import { useWording } from '@/context/SettingsProvider';
import type { AssumptionFields } from '@/modules/inputs';
import { LIMITS } from '@/modules/profile';
import { useLiveEstimate } from '@/screens/shared/LiveFormScreen';
import { clamp } from '@/utils/numbers';
import { NO, YES } from '@/utils/yesNo';

/** Absent from 65 on, when no tranches are left to set. */
export function TrancheFields({ form }: { form: InputForm<AssumptionFields> }): ReactElement | null {
  const { t, format } = useWording();
  const { luxembourg, profile } = useLiveEstimate();
  const mode = useField(form, 'setsTranches').text;
  if (!luxembourg || luxembourg.impliedInflationPct === null) return null;
  const count = luxembourg.tranchesTo65;
  const implication = t('assumptions.impliedInflation', {
    implied: format.percent(luxembourg.impliedInflationPct, 1),
    inflation: format.percent(profile.assumptions.inflationPct),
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
            form.set({ manualTranches: clamp(count, LIMITS.manualTranches), setsTranches: choice === YES })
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
