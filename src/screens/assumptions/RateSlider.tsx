import type { ReactElement } from 'react';
import { SliderField } from '@/components/form/SliderField';
import type { InputForm } from '@/components/form/useInputForm';
import { useWording } from '@/context/SettingsProvider';
import type { AssumptionFields } from '@/modules/inputs';
import { parameters } from '@/modules/parameters';
import { LIMITS } from '@/modules/profile';

const STEP_PCT = 0.1;

interface Props {
  readonly form: InputForm<AssumptionFields>;
  readonly rate: 'salaryGrowth' | 'inflation' | 'wageGrowth';
}

export function RateSlider({ form, rate }: Props): ReactElement {
  const { t, format } = useWording();
  return (
    <SliderField
      form={form}
      name={`${rate}Pct`}
      label={t(`assumptions.${rate}`)}
      hint={t(`assumptions.${rate}Hint`, { step: format.percent(parameters.luxembourg.tranchePct.value) })}
      range={LIMITS[`${rate}Pct`]}
      step={STEP_PCT}
      describe={format.percent}
    />
  );
}
