import type { ReactElement } from 'react';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { germanConditions } from '@/modules/presentation';
import { useLiveEstimate } from '@/screens/shared/LiveFormScreen';

/** One of Germany's qualifying periods, highlighted where the known months miss it. */
export function Condition({ kind }: { kind: 'early' | 'standard' }): ReactElement | null {
  const wording = useWording();
  const estimate = useLiveEstimate();
  if (!estimate.german) return null;
  const { text, isMet } = germanConditions(estimate.german, estimate, wording)[kind];
  if (!isMet) return <Notice tone="attention" text={text} />;
  return (
    <Text variant="small" color="muted">
      {text}
    </Text>
  );
}
