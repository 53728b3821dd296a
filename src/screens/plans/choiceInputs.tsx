import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { Chips } from '@/components/Chips';
import { ChoiceField } from '@/components/form/ChoiceField';
import { MonthField } from '@/components/form/MonthField';
import { PeriodInputs } from '@/components/form/PeriodInputs';
import { TextField } from '@/components/form/TextField';
import { useField } from '@/components/form/useField';
import type { InputForm } from '@/components/form/useInputForm';
import { YesNoField } from '@/components/form/YesNoField';
import { Row } from '@/components/layout/Row';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import type { Estimate } from '@/modules/estimate';
import {
  comingStartAges,
  LOWEST_BASE,
  payPctOf,
  type HoursFields,
  type LeaveFields,
  type PayingFields,
} from '@/modules/inputs';
import { baseName } from '@/modules/presentation';
import { FOREIGN_COUNTRIES } from '@/modules/profile';
import { futureSalaryOf, voluntaryCost } from '@/modules/record';
import { StartAgeSlider } from '@/screens/shared/StartAgeSlider';
import type { Month } from '@/utils/calendar';

/** The fields of each choice. */
export interface InputsProps<Values> {
  readonly form: InputForm<Values>;
  readonly base: Estimate;
}

const USUAL_SHARES = [50, 60, 80, 100];

export function HoursInputs({ form, base }: InputsProps<HoursFields>): ReactElement {
  const { t, format } = useWording();
  useWatch({ control: form.control, name: ['nowPct', 'thenPct'] });
  const { nowPct, thenPct } = form.validValues();
  const now = futureSalaryOf(base.facts)?.amount ?? 0;
  const share = { form, inputMode: 'decimal', selectTextOnFocus: true } as const;
  return (
    <>
      <Row itemWidth={150}>
        <TextField {...share} name="nowPct" label={t('plans.hours.now')} />
        <TextField {...share} name="thenPct" label={t('plans.hours.then')} />
      </Row>
      <Chips
        label={t('plans.hours.then')}
        values={USUAL_SHARES.filter(pct => pct !== nowPct)}
        nameOf={pct => format.percent(pct)}
        isChosen={pct => pct === thenPct}
        onPress={pct => form.set({ thenPct: pct })}
      />
      <Text variant="small" color="muted">
        {nowPct && thenPct
          ? t('plans.hours.salary', {
              now: format.wholeEuros(now),
              then: format.wholeEuros((now * payPctOf({ nowPct, thenPct })) / 100),
            })
          : t('plans.hours.hint')}
      </Text>
      <PeriodInputs form={form} names={['from', 'until']} hint={t('plans.hours.untilHint')} />
    </>
  );
}

export function BreakInputs({ form }: InputsProps<Record<'from' | 'until', Month>>): ReactElement {
  return <PeriodInputs form={form} names={['from', 'until']} hint={useWording().t('plans.breakHint')} />;
}

export function LeaveInputs({ form }: InputsProps<LeaveFields>): ReactElement {
  const { t } = useWording();
  const isGerman = useField(form, 'country').text === 'DE';
  const abroad = (
    <>
      <ChoiceField
        form={form}
        name="country"
        label={t('life.abroad.country')}
        values={FOREIGN_COUNTRIES}
        nameOf={country => t(`common.country.${country}`)}
      />
      <TextField
        form={form}
        name="monthly"
        label={t('plans.leave.pension')}
        hint={t(isGerman ? 'plans.leave.germanHint' : 'plans.leave.otherHint')}
        inputMode="decimal"
      />
      {!isGerman && <MonthField form={form} name="startMonth" label={t('household.otherStart')} />}
    </>
  );
  return (
    <>
      <MonthField form={form} name="lastWorkMonth" label={t('life.work.lastMonth')} />
      <YesNoField
        form={form}
        name="worksAbroad"
        label={t('plans.leave.worksAbroad')}
        hint={t('life.abroad.hint')}
        ifYes={abroad}
      />
    </>
  );
}

export function PayOnInputs({ form, base: { law } }: InputsProps<PayingFields>): ReactElement {
  const wording = useWording();
  const { t, format } = wording;
  const { lowestDivisor, lowestMonths } = law.luxembourg.voluntary.value;
  const [lowest, single] = [1 / lowestDivisor, 1].map(wages => format.money(voluntaryCost(law, wages)));
  return (
    <>
      <PeriodInputs form={form} names={['from', 'until']} hint={t('plans.payOn.datesHint')} />
      <ChoiceField
        form={form}
        name="minimumWages"
        label={t('plans.base.label')}
        hint={t('plans.payOn.baseHint', { lowest, single, months: lowestMonths })}
        values={[LOWEST_BASE, ...law.luxembourg.voluntaryRequest.value.minimumWages]}
        nameOf={wages => baseName(wages, wording)}
      />
    </>
  );
}

export function BuyInputs({ form, base: { law } }: InputsProps<PayingFields & { until: Month }>): ReactElement {
  const wording = useWording();
  const { t } = wording;
  return (
    <>
      <PeriodInputs form={form} names={['from', 'until']} hint={t('plans.buyHint')} />
      <ChoiceField
        form={form}
        name="minimumWages"
        label={t('plans.base.label')}
        values={law.luxembourg.purchase.value.minimumWages}
        nameOf={wages => baseName(wages, wording)}
      />
    </>
  );
}

export function GermanInputs({ form, base }: InputsProps<{ startAge: number }>): ReactElement {
  return <StartAgeSlider form={form} range={comingStartAges(base)} birthDate={base.facts.birthDate} />;
}
