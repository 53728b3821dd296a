import type { ReactElement } from 'react';
import { ChoiceField } from '@/components/form/ChoiceField';
import { PeriodInputs } from '@/components/form/PeriodInputs';
import { TextField } from '@/components/form/TextField';
import { useField } from '@/components/form/useField';
import { useInputForm } from '@/components/form/useInputForm';
import { TextLink } from '@/components/TextLink';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { periodForm, TOTALS, withPeriodFields, type PeriodSubject } from '@/modules/inputs';
import { FOREIGN_COUNTRIES, type ForeignCountry } from '@/modules/profile';
import { ProfileSheet } from '@/screens/shared/ProfileSheet';
import type { ProfileProps } from '@/screens/shared/withProfile';
import { YES } from '@/utils/yesNo';
import { RemainingField } from './RemainingField';

interface Props extends ProfileProps {
  readonly subject: PeriodSubject;
  readonly country?: ForeignCountry;
  readonly onClose: () => void;
}

/** Time abroad or study: by its dates or, for someone who knows no more, as a total of months. */
export function PeriodSheet({ id, profile: { facts }, subject, country, onClose }: Props): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const { question, edited } = subject;
  const total = facts[TOTALS[question]];
  const initial = edited === 'total' ? { byTotal: true, months: total } : { byTotal: false, country, ...edited };
  const form = useInputForm(periodForm(wording, subject, facts, useToday()), initial);
  const byTotal = useField(form, 'byTotal').text === YES;
  const isElsewhere = useField(form, 'country').text === 'other';
  return (
    <ProfileSheet
      id={id}
      title={t(`life.summary.${question}`)}
      form={form}
      apply={(stored, fields) => withPeriodFields(stored, subject, fields)}
      remove={edited && (stored => withPeriodFields(stored, subject, null))}
      onClose={onClose}
    >
      {byTotal ? (
        <TextField
          form={form}
          name="months"
          label={t(`life.${question}.total`)}
          hint={t('life.totalHint')}
          inputMode="numeric"
        />
      ) : (
        <>
          {question === 'abroad' && (
            <ChoiceField
              form={form}
              name="country"
              label={t('life.abroad.country')}
              hint={isElsewhere ? t('life.abroad.otherHint') : undefined}
              values={FOREIGN_COUNTRIES}
              nameOf={one => t(`common.country.${one}`)}
            />
          )}
          <PeriodInputs form={form} names={['from', 'until']} hint={t(`life.${question}.datesHint`)} />
          <RemainingField form={form} total={edited ? 0 : total} />
        </>
      )}
      {!edited && total === 0 && (
        <TextLink
          label={t(byTotal ? 'life.byDates' : 'life.byTotal')}
          onPress={() => form.set({ byTotal: !byTotal })}
        />
      )}
    </ProfileSheet>
  );
}
