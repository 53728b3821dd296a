import type { ReactElement } from 'react';
import { NO, YES } from '@/utils/yesNo';
import { Toggle } from '../Toggle';
import { useField } from './useField';
import type { FieldProps } from './useInputForm';

export function ToggleField<Values>({ form, name, label, hint }: Required<FieldProps<Values>>): ReactElement {
  const { text, setText } = useField(form, name);
  return <Toggle label={label} hint={hint} isOn={text === YES} onChange={isOn => setText(isOn ? YES : NO)} />;
}
