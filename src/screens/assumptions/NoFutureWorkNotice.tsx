import type { ReactElement } from 'react';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { firstProjectedMonth } from '@/modules/profile';
import { useLiveEstimate } from '@/screens/shared/LiveFormScreen';

/** Tells someone whose work is over why the salary moves nothing. */
export function NoFutureWorkNotice(): ReactElement | null {
  const { t } = useWording();
  const { profile, luxembourg } = useLiveEstimate();
  const lastMonth = Math.min(profile.lastWorkMonth ?? Infinity, (luxembourg?.projection?.start ?? Infinity) - 1);
  return lastMonth < firstProjectedMonth(profile) ? <Notice text={t('assumptions.noFutureWork')} /> : null;
}
