import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Row } from '../layout/Row';
import { Field } from './Field';
import { MonthField } from './MonthField';
import type { FieldName, InputForm } from './useInputForm';

interface Props<Values> {
  readonly form: InputForm<Values>;
  readonly names: readonly [FieldName<Values>, FieldName<Values>];
  readonly label?: string;
  readonly hint?: string;
}

/** A first and a last month. */
export function PeriodInputs<Values>({ form, names: [from, until], ...field }: Props<Values>): ReactElement {
  const { t } = useTranslation();
  return (
    <Field {...field}>
      <Row itemWidth={156}>
        <MonthField form={form} name={from} label={t('input.firstMonth')} />
        <MonthField form={form} name={until} label={t('input.lastMonth')} />
      </Row>
    </Field>
  );
}
