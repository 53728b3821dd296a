import type { ReactElement } from 'react';
import { TextField } from '@/components/form/TextField';
import type { InputForm } from '@/components/form/useInputForm';
import { useWording } from '@/context/SettingsProvider';

/** Asks how much of a total of months is left once dates cover some of it. */
export function RemainingField<Values extends { remaining: number | null }>({
  form,
  total,
}: {
  form: InputForm<Values>;
  total: number;
}): ReactElement | null {
  const { t } = useWording();
  if (total === 0) return null;
  return (
    <TextField
      form={form}
      name="remaining"
      label={t('life.remaining', { count: total })}
      hint={t('life.remainingHint')}
      inputMode="numeric"
    />
  );
}
