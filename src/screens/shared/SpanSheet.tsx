import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { Button } from '@/components/Button';
import { PeriodInputs } from '@/components/form/PeriodInputs';
import { TextField } from '@/components/form/TextField';
import { useInputForm } from '@/components/form/useInputForm';
import { YesNoField } from '@/components/form/YesNoField';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { spanForm, spannedYears, yearsOfSpan } from '@/modules/inputs';
import { unlikelyQuestion } from '@/modules/presentation';
import { datesOfSpan, joinedYears, livedFacts, unlikelyEnd } from '@/modules/profile';
import { defaultFutureSalary } from '@/modules/record';
import { yearOf } from '@/utils/calendar';
import { roundToCents } from '@/utils/money';
import type { Span } from '@/utils/spans';
import { FormSheet } from './FormSheet';
import { useDoubt } from './useDoubt';
import { useYearImport } from './useYearImport';
import type { ProfileProps } from './withProfile';

interface Props extends ProfileProps {
  /** Empty months to fill. They start at the salary before them. */
  readonly gap?: Span;
  readonly onClose: () => void;
}

/** Fills the career from a first month to a last one. */
export function SpanSheet({ id, profile, gap, onClose }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const today = useToday();
  const facts = livedFacts(profile, today);
  const before = gap && defaultFutureSalary(facts.career.filter(row => row.year <= yearOf(gap.from)));
  const salary = before ? roundToCents(before.amount) : undefined;
  const initial = gap ? { ...datesOfSpan(gap), firstSalary: salary, lastSalary: salary, joins: true } : {};
  const form = useInputForm(spanForm(wording, facts, today), initial);
  const { start, question, error } = useYearImport({ id, profile }, onClose);
  const doubt = useDoubt();
  const years = spannedYears(useWatch({ control: form.control }), wording, facts, today);
  const joinable = joinedYears(facts.career, years, today).map(row => row.year);

  async function submit(): Promise<void> {
    const span = await form.validate();
    if (!span) return;
    const filled = yearsOfSpan(span);
    const unlikely = unlikelyEnd(filled, facts.career);
    if (await doubt.isConfirmed(unlikelyQuestion(unlikely, wording)))
      await start(filled, { joins: span.joins === true });
  }

  const amount = { form, inputMode: 'decimal', onSubmitEditing: submit } as const;
  return (
    <FormSheet
      form={form}
      title={t(gap ? 'career.span.fill' : 'career.addYears')}
      question={doubt.question ?? question}
      onClose={onClose}
      error={error}
      footer={<Button label={t('common.save')} onPress={submit} />}
    >
      <PeriodInputs form={form} names={['from', 'until']} hint={t('career.span.monthsHint')} />
      {years.length === 1 ? (
        <TextField {...amount} name="firstSalary" label={t('career.span.salary')} hint={t('career.span.salaryHint')} />
      ) : (
        <TextField {...amount} name="firstSalary" label={t('career.span.firstSalary')} />
      )}
      {years.length !== 1 && (
        <TextField {...amount} name="lastSalary" label={t('career.span.lastSalary')} hint={t('career.span.intro')} />
      )}
      {joinable.length > 0 && (
        <YesNoField form={form} name="joins" label={t('career.span.joins', { years: joinable.join(', ') })} />
      )}
    </FormSheet>
  );
}
