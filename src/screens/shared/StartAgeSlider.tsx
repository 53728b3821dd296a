import type { ReactElement } from 'react';
import { SliderField } from '@/components/form/SliderField';
import type { InputForm } from '@/components/form/useInputForm';
import { useWording } from '@/context/SettingsProvider';
import { standardAgeOf } from '@/modules/germany';
import { parameters } from '@/modules/parameters';
import { duration, exactAge } from '@/modules/presentation';
import type { IsoDate } from '@/utils/calendar';
import type { Range } from '@/utils/numbers';

interface Props<Values> {
  readonly form: InputForm<Values>;
  readonly range: Range;
  readonly birthDate: IsoDate;
}

/** The age at which the German pension starts. */
export function StartAgeSlider<Values extends { startAge: number }>({
  form,
  range,
  birthDate,
}: Props<Values>): ReactElement {
  const wording = useWording();
  const { t } = wording;
  const standard = standardAgeOf(parameters, birthDate);
  return (
    <SliderField
      form={form}
      name="startAge"
      label={t('german.startAge')}
      range={range}
      step={1}
      describe={age => duration(age, wording)}
      readout={age => exactAge(age, wording)}
      caption={age => (age < standard ? t('german.early', { count: standard - age }) : '')}
    />
  );
}
