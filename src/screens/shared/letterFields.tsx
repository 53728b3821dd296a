import type { ReactElement } from 'react';
import { DateField } from '@/components/form/DateField';
import { TextField } from '@/components/form/TextField';
import type { InputForm } from '@/components/form/useInputForm';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import type { IsoDate } from '@/utils/calendar';

interface LetterValues {
  readonly points: number | null;
  readonly statementDate: IsoDate | null;
}

export function PointsField<Values extends LetterValues>({ form }: { form: InputForm<Values> }): ReactElement {
  const { t } = useWording();
  return (
    <TextField form={form} name="points" label={t('german.points')} hint={t('german.pointsHint')} inputMode="decimal" />
  );
}

export function LetterDateField<Values extends LetterValues>({
  form,
  birthDate,
}: {
  form: InputForm<Values>;
  birthDate: IsoDate;
}): ReactElement {
  const { t } = useWording();
  const today = useToday();
  return (
    <DateField
      form={form}
      name="statementDate"
      label={t('german.statementDate')}
      hint={t('german.statementDateHint')}
      min={birthDate}
      max={today}
      suggestion={today}
    />
  );
}
