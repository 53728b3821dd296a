import type { Profile } from '@/modules/profile';
import { useProfileActions } from './ProfilesProvider';
import { useSave } from './useSave';

export interface ProfileEdit {
  /** Resolves to whether the change was stored. */
  edit(change: (stored: Profile) => Profile): Promise<boolean>;
  readonly error: string | null;
}

export function useProfileEdit(id: string): ProfileEdit {
  const profiles = useProfileActions();
  const { run, error } = useSave();
  return { edit: change => run(() => profiles.update(id, change)), error };
}
