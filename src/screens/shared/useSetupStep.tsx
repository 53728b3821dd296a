import type { ReactNode } from 'react';
import { Text } from '@/components/Text';
import { useWording } from '@/context/SettingsProvider';
import { useAppNavigation, usePreviousRoute } from '@/screens/navigator/routes';

const STEPS = ['Profile', 'Career', 'Life', 'Assumptions', 'German'] as const;

export interface SetupStep {
  readonly counter: ReactNode;
  readonly nextLabel: string;
  next(id: string): void;
}

/** A new profile passes through the input screens in turn. Later, each leads back to where it was opened. */
export function useSetupStep(name: (typeof STEPS)[number], germanInsured: boolean, guided = false): SetupStep {
  const { t } = useWording();
  const navigation = useAppNavigation();
  const steps = STEPS.filter(step => germanInsured || step !== 'German');
  const step = steps.indexOf(name) + 1;
  const following = guided ? steps.at(step) : undefined;
  const isDetour = usePreviousRoute() !== 'Results' && !guided;
  if (isDetour) return { counter: null, nextLabel: t('common.done'), next: () => navigation.goBack() };
  return {
    counter: guided && (
      <Text variant="small" color="muted">
        {t('common.step', { step, steps: steps.length })}
      </Text>
    ),
    nextLabel: t(following ? 'common.continue' : 'common.showResults'),
    next(id) {
      if (following) return navigation.navigate(following, { id, guided });
      // A fresh Results starts at its headline, and on the tab that was edited.
      navigation.popToTop();
      navigation.navigate('Results', { id, showsGerman: name === 'German' && !guided });
    },
  };
}
