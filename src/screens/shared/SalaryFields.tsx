import type { ReactElement } from 'react';
import { TextField } from '@/components/form/TextField';
import type { InputForm } from '@/components/form/useInputForm';
import { useWording } from '@/context/SettingsProvider';

const NAMES = ['firstSalary', 'lastSalary'] as const;

type Salaries = Record<(typeof NAMES)[number], unknown>;

/** The two salaries from which a run of years is filled. */
export function SalaryFields<Values extends Salaries>({
  form,
  onSubmit,
}: {
  form: InputForm<Values>;
  onSubmit?: () => void;
}): ReactElement[] {
  const { t } = useWording();
  return NAMES.map(name => (
    <TextField
      key={name}
      form={form}
      name={name}
      label={t(`career.span.${name}`)}
      inputMode="decimal"
      onSubmitEditing={onSubmit}
    />
  ));
}
