import type { ReactElement } from 'react';
import { FailureState } from '@/components/EmptyState';
import { useWording } from '@/context/SettingsProvider';
import { storageProblemOf } from '@/modules/storage';

export function StorageFailure({ error }: { error: unknown }): ReactElement {
  const { t } = useWording();
  const problem = storageProblemOf(error);
  const cause = problem === 'tooManyProfiles' ? 'unavailable' : problem;
  return <FailureState {...t(`common.openFailed.${cause}`, { returnObjects: true })} />;
}
