import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { TextField } from '@/components/form/TextField';
import { useField } from '@/components/form/useField';
import { useInputForm } from '@/components/form/useInputForm';
import { TrashIcon } from '@/components/icons';
import { confirmation } from '@/components/layout/confirmation';
import { Row } from '@/components/layout/Row';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { useToday } from '@/context/useToday';
import { yearForm } from '@/modules/inputs';
import { suggestedYear, type YearRecord } from '@/modules/profile';
import { yearOfDate, type IsoDate } from '@/utils/calendar';
import { FormSheet } from './FormSheet';

interface Props {
  readonly title: string;
  readonly initial: Partial<YearRecord>;
  readonly birthDate: IsoDate;
  readonly takenYears: readonly number[];
  readonly submitLabel: string;
  readonly focus?: keyof YearRecord;
  /** Why this row needs a look. */
  readonly reasons?: readonly string[];
  readonly onSave: (record: YearRecord) => Promise<void> | void;
  /** Absent for a new year, which can instead be followed by another. */
  readonly onDelete?: () => Promise<void> | void;
  readonly onClose: () => void;
}

/** Adds or edits one year, of the career or of a scan. */
export function YearSheet(props: Props): ReactElement {
  const { title, initial, birthDate, takenYears, submitLabel, focus, reasons, onSave, onDelete, onClose } = props;
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const form = useInputForm(yearForm(wording, birthDate, today, takenYears), initial);
  const save = useSave();
  const [isDeleting, setDeleting] = useState(false);
  const isRunningYear = Number(useField(form, 'year').text) === yearOfDate(today);

  // Twelve months with the pay of a few would pass for a year's salary, so for this year none are suggested.
  const dropSuggestedMonths = useEffectEvent(() => {
    if (!onDelete && form.validValues().months === initial.months) form.set({ months: undefined });
  });
  useEffect(() => {
    if (isRunningYear) dropSuggestedMonths();
  }, [isRunningYear]);

  async function submit(onSaved: (record: YearRecord) => void): Promise<void> {
    const record = await form.validate();
    if (record && (await save.run(async () => onSave(record)))) onSaved(record);
  }
  const submitAndClose = (): Promise<void> => submit(onClose);

  function offerNextYear({ year }: YearRecord): void {
    form.restart(suggestedYear(year + 1, today));
    form.focus('earnings');
  }

  async function remove(): Promise<void> {
    if (await save.run(async () => onDelete?.())) onClose();
  }

  const field = (name: keyof YearRecord) => ({
    form,
    name,
    autoFocus: focus === name,
    onSubmitEditing: submitAndClose,
  });
  const deletion = {
    title: t('career.confirmDelete', { year: String(initial.year) }),
    text: t('career.confirmDeleteText'),
    confirm: t('common.delete'),
    cancel: t('common.cancel'),
  };
  return (
    <FormSheet
      form={form}
      question={isDeleting ? confirmation(deletion, remove, () => setDeleting(false)) : null}
      title={title}
      onClose={onClose}
      error={save.error}
      footer={<Button label={submitLabel} onPress={submitAndClose} />}
    >
      {reasons?.map(reason => (
        <Notice key={reason} tone="attention" text={reason} />
      ))}
      <Row itemWidth={120}>
        <TextField {...field('year')} label={t('career.year')} inputMode="numeric" />
        <TextField {...field('months')} label={t('career.months')} selectTextOnFocus inputMode="numeric" />
      </Row>
      <TextField
        {...field('earnings')}
        label={t('career.earningsField')}
        hint={isRunningYear ? t('career.runningYear') : undefined}
        inputMode="decimal"
      />
      {onDelete ? (
        <Button kind="quietDanger" icon={TrashIcon} label={t('career.deleteYear')} onPress={() => setDeleting(true)} />
      ) : (
        <Button kind="quiet" label={t('career.saveAndNext')} onPress={() => submit(offerNextYear)} />
      )}
    </FormSheet>
  );
}
