import type { ReactElement } from 'react';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { firstProjectedMonth } from '@/modules/record';
import { useLiveEstimate } from '@/screens/shared/LiveFormScreen';

/** Tells someone whose work is over why the salary moves nothing. */
export function NoFutureWorkNotice(): ReactElement | null {
  const { t } = useWording();
  const { facts, record, projection } = useLiveEstimate();
  const workEnd = Math.min(record.leavesAfter + 1, record.stopMonth, projection?.start ?? Infinity);
  return workEnd <= firstProjectedMonth(facts) ? <Notice text={t('assumptions.noFutureWork')} /> : null;
}
