import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { TextField } from '@/components/form/TextField';
import { useField } from '@/components/form/useField';
import { useInputForm } from '@/components/form/useInputForm';
import { TrashIcon } from '@/components/icons';
import { confirmation } from '@/components/layout/confirmation';
import { Row } from '@/components/layout/Row';
import type { SheetProps } from '@/components/layout/Sheet';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { useSave } from '@/context/useSave';
import { useToday } from '@/context/useToday';
import { yearForm, type YearContext } from '@/modules/inputs';
import { suggestedYear, type YearRecord } from '@/modules/profile';
import type { Message } from '@/utils/blocks';
import { yearOfDate } from '@/utils/calendar';
import { FormSheet } from './FormSheet';
import { useDoubt } from './useDoubt';

interface Props extends YearContext {
  readonly title: string;
  readonly initial: Partial<YearRecord>;
  readonly submitLabel: string;
  readonly focus?: keyof YearRecord;
  /** Why this row needs a look. */
  readonly reasons?: readonly string[];
  /** A question about figures that are valid but unlikely. */
  readonly doubt?: (record: YearRecord) => Message | null;
  readonly onSave: (record: YearRecord) => Promise<unknown> | void;
  /** Absent for a new year, which can instead be followed by another. */
  readonly onDelete?: () => Promise<void> | void;
  readonly onClose: () => void;
}

/** Adds or edits one year, of the career or of a scan. */
export function YearSheet(props: Props): ReactElement {
  const { title, initial, submitLabel, focus, reasons, doubt, onSave, onDelete, onClose } = props;
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const form = useInputForm(yearForm(wording, props, today), initial);
  const save = useSave();
  const doubting = useDoubt();
  const [question, setQuestion] = useState<SheetProps | null>(null);
  const [hasSavedOne, setSavedOne] = useState(false);
  const isRunningYear = Number(useField(form, 'year').text) === yearOfDate(today);
  const months = useField(form, 'months').text;
  const isFinished = useField(form, 'earnings').text.trim() === '' && hasSavedOne;

  // Twelve months with the pay of a few would pass for a year's salary, so for this year none are suggested.
  const dropSuggestedMonths = useEffectEvent(() => {
    if (!onDelete && months === String(initial.months)) form.set({ months: undefined });
  });
  useEffect(() => {
    if (isRunningYear) dropSuggestedMonths();
  }, [isRunningYear]);

  async function submit(onSaved: (record: YearRecord) => void): Promise<void> {
    const record = await form.validate();
    if (record && (await doubting.isConfirmed(doubt?.(record))) && (await save.run(async () => onSave(record))))
      onSaved(record);
  }
  const finish = (): unknown => (isFinished ? onClose() : submit(onClose));

  function offerNextYear({ year }: YearRecord): void {
    setSavedOne(true);
    form.restart(suggestedYear(year + 1, today));
    form.focus('earnings');
  }

  function askToDelete(): void {
    const deletion = {
      title: t('career.confirmDelete', { year: String(initial.year) }),
      text: t('career.confirmDeleteText'),
      confirm: t('common.delete'),
      cancel: t('common.cancel'),
    };
    const remove = async (): Promise<unknown> => (await save.run(async () => onDelete?.())) && onClose();
    setQuestion(confirmation(deletion, remove, () => setQuestion(null)));
  }

  const field = (name: keyof YearRecord) => ({ form, name, autoFocus: focus === name, onSubmitEditing: finish });
  return (
    <FormSheet
      form={form}
      question={doubting.question ?? question}
      title={title}
      onClose={onClose}
      error={save.error}
      footer={<Button label={isFinished ? t('common.done') : submitLabel} onPress={finish} />}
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
        <Button kind="quietDanger" icon={TrashIcon} label={t('career.deleteYear')} onPress={askToDelete} />
      ) : (
        <Button kind="quiet" label={t('career.saveAndNext')} onPress={() => submit(offerNextYear)} />
      )}
    </FormSheet>
  );
}
