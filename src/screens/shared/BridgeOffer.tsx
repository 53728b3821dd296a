import { isEqual } from 'es-toolkit';
import { memo, type ReactElement } from 'react';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { useProfileEdit } from '@/context/useProfileEdit';
import { bridgeOf, type Estimate } from '@/modules/estimate';
import { bridgeAdvice } from '@/modules/presentation';
import { MAX_COUNT, withNewPlan, type Profile } from '@/modules/profile';
import { useAppNavigation } from '@/screens/navigator/routes';

/** Shown wherever paying on would open a pension or bring it forward. */
export const BridgeOffer = memo(({ id, estimate }: { id: string; estimate: Estimate }): ReactElement | null => {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const { edit, error } = useProfileEdit(id);
  const bridge = bridgeOf(estimate);
  if (!bridge) return null;

  const withBridge = (stored: Profile): Profile => {
    const isThere = stored.otherPlans.some(({ plan }) => isEqual(plan, bridge.plan));
    const isFull = stored.otherPlans.length >= MAX_COUNT.otherPlans;
    return isThere || isFull
      ? stored
      : withNewPlan(stored, t('plans.name.bridge', { count: bridge.months }), bridge.plan);
  };
  const onPress = async (): Promise<unknown> =>
    (await edit(withBridge)) && navigation.navigate('WhatIf', { id }, { pop: true });
  return (
    <>
      <Notice {...bridgeAdvice(bridge, estimate, wording)} action={{ label: t('stop.bridge.try'), onPress }} />
      {error !== null && <Notice tone="error" text={error} />}
    </>
  );
});
