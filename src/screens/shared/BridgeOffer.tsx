import { isEqual } from 'es-toolkit';
import { memo, useState, type ReactElement } from 'react';
import { Notice } from '@/components/Notice';
import { useWording } from '@/context/SettingsProvider';
import { useProfileEdit } from '@/context/useProfileEdit';
import { bridgeOf, type Estimate } from '@/modules/estimate';
import { bridgeAdvice } from '@/modules/presentation';
import { MAX_COUNT, withNewPlan } from '@/modules/profile';
import { useAppNavigation } from '@/screens/navigator/routes';

/** Shown wherever paying on would open a pension or bring it forward. */
export const BridgeOffer = memo(({ id, estimate }: { id: string; estimate: Estimate }): ReactElement | null => {
  const wording = useWording();
  const { t } = wording;
  const navigation = useAppNavigation();
  const { edit, error } = useProfileEdit(id);
  const [isFull, setFull] = useState(false);
  const bridge = bridgeOf(estimate);
  if (!bridge) return null;

  const onPress = async (): Promise<void> => {
    let lacksRoom = false;
    const isSaved = await edit(stored => {
      if (stored.otherPlans.some(({ plan }) => isEqual(plan, bridge.plan))) return stored;
      lacksRoom = stored.otherPlans.length >= MAX_COUNT.otherPlans;
      return lacksRoom ? stored : withNewPlan(stored, t('plans.name.bridge', { count: bridge.months }), bridge.plan);
    });
    setFull(lacksRoom);
    if (isSaved && !lacksRoom) navigation.navigate('WhatIf', { id }, { pop: true });
  };
  return (
    <>
      <Notice {...bridgeAdvice(bridge, estimate, wording)} action={{ label: t('stop.bridge.try'), onPress }} />
      {isFull && <Notice tone="error" text={t('plans.full', { max: MAX_COUNT.otherPlans })} />}
      {error !== null && <Notice tone="error" text={error} />}
    </>
  );
});
