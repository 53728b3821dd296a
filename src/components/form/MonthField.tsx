import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { punctuatedKeypad } from './punctuatedKeypad';
import { TextField } from './TextField';
import type { FieldProps } from './useInputForm';

export function MonthField<Values>(props: FieldProps<Values>): ReactElement {
  const { t } = useTranslation();
  return <TextField {...props} placeholder={t('input.monthPattern')} {...punctuatedKeypad} />;
}
