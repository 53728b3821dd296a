import { skipToken, useQuery, useQueryClient } from '@tanstack/react-query';
import { isEqual } from 'es-toolkit';
import type { Facts, Profile } from '@/modules/profile';
import { profileKey } from './cachedProfiles';
import { useProfileActions } from './ProfilesProvider';

/** The last change of a career. It is held in memory only, and goes with its profile. */
export interface CareerChange {
  readonly summary: string;
  readonly before: Facts;
  readonly after: Facts;
}

const changeKey = (id: string): string[] => [...profileKey(id), 'careerChange'];

/** Gives the function that stores a change so that it can be undone, and resolves to its summary. */
export function useCareerEdit(
  id: string,
): (change: (stored: Profile) => { profile: Profile; summary: string }) => Promise<string> {
  const profiles = useProfileActions();
  const cache = useQueryClient();
  return async change => {
    let made!: CareerChange;
    await profiles.update(id, stored => {
      const { profile, summary } = change(stored);
      made = { summary, before: stored.facts, after: profile.facts };
      return profile;
    });
    cache.setQueryData(changeKey(id), made);
    return made.summary;
  };
}

/** Null once any fact has changed since, so that undoing never takes back more. */
export function useCareerChange(id: string, facts: Facts): CareerChange | null {
  const { data } = useQuery<CareerChange>({ queryKey: changeKey(id), queryFn: skipToken });
  return data && isEqual(data.after, facts) && !isEqual(data.before, facts) ? data : null;
}
