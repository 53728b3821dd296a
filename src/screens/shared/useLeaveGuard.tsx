import type { NavigationAction } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { confirmation } from '@/components/layout/confirmation';
import { Sheet } from '@/components/layout/Sheet';
import { useWording } from '@/context/SettingsProvider';
import { useAppNavigation } from '@/screens/navigator/routes';
import { useBeforeLeaving } from './useBeforeLeaving';

interface Guard {
  hasUnsavedWork(): boolean;
  /** Tries to keep the work, and resolves to whether it did, or to null to stay unasked. Without it, the user is asked. */
  rescue?(): Promise<boolean | null>;
  /** What would be lost. */
  readonly warning: string;
}

/** Holds every way of leaving the screen until its work is saved or given up. Render what it returns. */
export function useLeaveGuard({ hasUnsavedWork, rescue, warning }: Guard): ReactElement | null {
  const { t } = useWording();
  const navigation = useAppNavigation();
  const [heldAction, setHeldAction] = useState<NavigationAction | null>(null);

  useBeforeLeaving(hasUnsavedWork, async action => {
    const isKept = await rescue?.();
    if (isKept) navigation.dispatch(action);
    else if (isKept !== null) setHeldAction(action);
  });

  if (!heldAction) return null;
  const question = { ...t('common.discard', { returnObjects: true }), text: warning };
  const stay = (): void => setHeldAction(null);
  const leave = (): void => {
    stay();
    navigation.dispatch(heldAction);
  };
  return <Sheet {...confirmation(question, leave, stay)} />;
}
