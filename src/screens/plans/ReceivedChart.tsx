import { memo, type ReactElement } from 'react';
import { ChartCard } from '@/components/figures/ChartCard';
import { useWording } from '@/context/SettingsProvider';
import { receivedChart, receivedLabel, type ComparedPlan } from '@/modules/presentation';

export const ReceivedChart = memo(({ plans }: { plans: readonly ComparedPlan[] }): ReactElement | null => {
  const wording = useWording();
  const chart = receivedChart(plans, wording);
  return chart && <ChartCard chart={chart} formatValue={amount => receivedLabel(amount, wording)} />;
});
