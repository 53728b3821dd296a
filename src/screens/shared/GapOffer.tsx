import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import type { InputForm } from '@/components/form/useInputForm';
import { YesNoField } from '@/components/form/YesNoField';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { gapToOffer, type Answers } from '@/modules/inputs';
import type { Profile } from '@/modules/profile';
import { SalaryFields } from './SalaryFields';

/** Offers to fill the years that, by the answers so far, were worked but are not in the career. */
export function GapOffer({ form, profile }: { form: InputForm<Answers>; profile: Profile }): ReactElement | null {
  const wording = useWording();
  const { t } = wording;
  const gap = gapToOffer(useWatch({ control: form.control }), wording, profile, useToday());
  if (!gap) return null;
  const label =
    gap.min === gap.max
      ? t('questions.fillYear', { year: gap.min })
      : t('questions.fillGap', { first: gap.min, last: gap.max });
  return (
    <YesNoField
      form={form}
      name="fillGap"
      label={label}
      hint={t('questions.fillGapHint')}
      ifYes={<SalaryFields form={form} />}
    />
  );
}
