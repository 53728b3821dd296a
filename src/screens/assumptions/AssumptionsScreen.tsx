import { useMemo, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { FoldedFields } from '@/components/form/FoldedFields';
import { TextField } from '@/components/form/TextField';
import { useInputForm } from '@/components/form/useInputForm';
import { RotateCcwIcon } from '@/components/icons';
import { Card } from '@/components/layout/Card';
import { ListCard } from '@/components/layout/ListCard';
import { useWording } from '@/context/SettingsProvider';
import { assumptionsForm, toAssumptionFields, withAssumptionFields } from '@/modules/inputs';
import { luxembourgHeadline } from '@/modules/presentation';
import { DEFAULT_ASSUMPTIONS, defaultFutureSalary } from '@/modules/profile';
import { LiveFormScreen } from '@/screens/shared/LiveFormScreen';
import { useSetupStep } from '@/screens/shared/useSetupStep';
import { withProfile, type ProfileProps } from '@/screens/shared/withProfile';
import { NoFutureWorkNotice } from './NoFutureWorkNotice';
import { RateSlider } from './RateSlider';
import { TrancheFields } from './TrancheFields';

function Assumptions({ id, profile, guided }: ProfileProps): ReactElement {
  const wording = useWording();
  const { t, format } = wording;
  const step = useSetupStep('Assumptions', profile.germanInsured, guided);
  const initial = toAssumptionFields(profile.assumptions);
  const rules = useMemo(() => assumptionsForm(wording), [wording]);
  const form = useInputForm(rules, initial);
  const followed = defaultFutureSalary(profile.career);

  return (
    <LiveFormScreen
      {...{ id, profile, step, form, initial }}
      title={t('assumptions.title')}
      apply={withAssumptionFields}
      headlineOf={luxembourgHeadline}
    >
      <NoFutureWorkNotice />
      <Card roomy>
        <TextField
          form={form}
          name="futureAnnualSalary"
          label={t('assumptions.futureSalary')}
          placeholder={followed ? format.amount(followed.amount) : undefined}
          hint={followed ? t('assumptions.futureSalaryFollows', followed) : t('assumptions.futureSalaryNeeded')}
          inputMode="decimal"
        />
        <RateSlider form={form} rate="salaryGrowth" />
      </Card>
      <Card>
        <RateSlider form={form} rate="inflation" />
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
