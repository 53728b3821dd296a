import type { ReactElement } from 'react';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { useLiveEstimate } from '@/screens/shared/LiveFormScreen';

/** Why the figure in today's euros goes up and down as inflation rises. */
export function InflationNote(): ReactElement | null {
  const { t, format } = useWording();
  const { projection, basis, law } = useLiveEstimate();
  if (!projection || projection.start <= basis.thisMonth) return null;
  const swing = format.wholeEuros((projection.real * law.luxembourg.tranchePct.value) / 100);
  return (
    <Text variant="small">
      {basis.assumptions.manualTranches === null ? t('assumptions.swing', { swing }) : t('assumptions.fixedTranches')}
    </Text>
  );
}
