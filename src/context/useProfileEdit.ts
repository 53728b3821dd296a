import type { Profile } from '@/modules/profile';
import { useProfileActions } from './ProfilesProvider';
import { useCareerEdit } from './useCareerChange';
import { useSave } from './useSave';

export interface ProfileEdit {
  /** Resolves to whether the change was stored. */
  edit(change: (stored: Profile) => Profile): Promise<boolean>;
  readonly error: string | null;
}

/** With a summary, each edit is a change of the career that can be undone. */
export function useProfileEdit(id: string, summary?: string): ProfileEdit {
  const profiles = useProfileActions();
  const editCareer = useCareerEdit(id);
  const { run, error } = useSave();
  const store = (change: (stored: Profile) => Profile): Promise<unknown> =>
    summary ? editCareer(stored => ({ profile: change(stored), summary })) : profiles.update(id, change);
  return { edit: change => run(() => store(change)), error };
}
