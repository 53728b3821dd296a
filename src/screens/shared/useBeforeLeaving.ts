import type { NavigationAction } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import { useAppNavigation } from '@/screens/navigator/routes';

/** While `holds`, every way of leaving the screen calls `onHeld` instead. Of several, the first to hold wins. */
export function useBeforeLeaving(holds: () => boolean, onHeld: (action: NavigationAction) => void): void {
  const navigation = useAppNavigation();
  const isHolding = useEffectEvent(holds);
  const handle = useEffectEvent(onHeld);
  useEffect(
    () =>
      navigation.addListener('beforeRemove', event => {
        if (event.defaultPrevented || !isHolding()) return;
        event.preventDefault();
        handle(event.data.action);
      }),
    [navigation],
  );
}
