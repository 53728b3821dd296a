import { useMemo, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { FoldedFields } from '@/components/form/FoldedFields';
import { TextField } from '@/components/form/TextField';
import { useInputForm } from '@/components/form/useInputForm';
import { RotateCcwIcon } from '@/components/icons';
import { Card } from '@/components/layout/Card';
import { ListCard } from '@/components/layout/ListCard';
import { useWording } from '@/context/SettingsProvider';
import { useToday } from '@/context/useToday';
import { assumptionsForm, toAssumptionFields, withAssumptionFields, type AssumptionFields } from '@/modules/inputs';
import { luxembourgHeadline, unlikelyQuestion } from '@/modules/presentation';
import { DEFAULT_ASSUMPTIONS, unlikelySalary, unlikelyYear } from '@/modules/profile';
import { defaultFutureSalary } from '@/modules/record';
import { LiveFormScreen } from '@/screens/shared/LiveFormScreen';
import { useSetupStep } from '@/screens/shared/useSetupStep';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import type { Message } from '@/utils/blocks';
import { yearOfDate } from '@/utils/calendar';
import { InflationNote } from './InflationNote';
import { NoFutureWorkNotice } from './NoFutureWorkNotice';
import { RateSlider } from './RateSlider';
import { TrancheFields } from './TrancheFields';

function Assumptions({ id, profile, guided }: ProfileProps): ReactElement {
  const wording = useWording();
  const { t, format } = wording;
  const today = useToday();
  const step = useSetupStep('Assumptions', profile.facts.germanInsured, guided);
  const initial = toAssumptionFields(profile.facts.assumptions);
  const rules = useMemo(() => assumptionsForm(wording), [wording]);
  const form = useInputForm(rules, initial);
  const followed = defaultFutureSalary(profile.facts.career);

  function doubt({ futureSalary }: AssumptionFields): Message | null {
    if (futureSalary === null || futureSalary === initial.futureSalary) return null;
    const record = { year: yearOfDate(today), months: 12, earnings: futureSalary };
    const known = profile.facts.career.filter(row => row.source !== 'estimated');
    const unlikely = futureSalary > 0 && known.length > 0 ? unlikelyYear(record, known) : unlikelySalary(futureSalary);
    return unlikelyQuestion(unlikely, wording);
  }

  return (
    <LiveFormScreen
      {...{ id, profile, step, form, initial, doubt }}
      title={t('assumptions.title')}
      apply={withAssumptionFields}
      headlineOf={luxembourgHeadline}
    >
      <NoFutureWorkNotice />
      <Card roomy>
        <TextField
          form={form}
          name="futureSalary"
          label={t('assumptions.futureSalary')}
          placeholder={followed ? format.amount(followed.amount) : undefined}
          hint={followed ? t('assumptions.futureSalaryFollows', followed) : t('assumptions.futureSalaryNeeded')}
          inputMode="decimal"
        />
        <RateSlider form={form} rate="salaryGrowth" />
      </Card>
      <Card>
        <RateSlider form={form} rate="inflation" />
        <InflationNote />
      </Card>
      <ListCard>
        <FoldedFields
          form={form}
          names={['manualTranches', 'wageGrowthPct']}
          title={t('assumptions.more')}
          startsOpen={initial.setsTranches || initial.wageGrowthPct > 0}
        >
          <TrancheFields form={form} />
          <RateSlider form={form} rate="wageGrowth" />
        </FoldedFields>
      </ListCard>
      <Button
        kind="quiet"
        icon={RotateCcwIcon}
        label={t('assumptions.reset')}
        onPress={() => form.set(toAssumptionFields(DEFAULT_ASSUMPTIONS))}
      />
    </LiveFormScreen>
  );
}

export const AssumptionsScreen = withProfile(Assumptions);
