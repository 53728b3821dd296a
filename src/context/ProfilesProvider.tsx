import { QueryClient, QueryClientProvider, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useState, type ReactElement, type ReactNode } from 'react';
import type { Profile } from '@/modules/profile';
import { cachedProfiles, listKey, profileKey, type CachedProfiles, type ProfileSummary } from './cachedProfiles';
import { requiredContext } from './requiredContext';
import { useServices, type Launch } from './ServicesProvider';
import { useToday } from './useToday';

const [ProfilesContext, useProfileActions] = requiredContext<CachedProfiles>('ProfilesProvider');

export { useProfileActions };

/** The data is on the device: being offline changes nothing, and only a write makes it stale. */
const queries = { networkMode: 'always', retry: false, staleTime: Infinity, gcTime: Infinity } as const;

interface Props {
  readonly atLaunch: Launch['profiles'];
  readonly children: ReactNode;
}

export function ProfilesProvider({ atLaunch, children }: Props): ReactElement {
  const services = useServices();
  const [cache] = useState(() => new QueryClient({ defaultOptions: { queries } }));
  const [profiles] = useState(() => cachedProfiles(cache, services, atLaunch));
  return (
    <QueryClientProvider client={cache}>
      <ProfilesContext value={profiles}>{children}</ProfilesContext>
    </QueryClientProvider>
  );
}

/** A screen that lies under another one catches up when it is visible again, here and in `useProfile`. */
export function useProfileList(isVisible: boolean): UseQueryResult<ProfileSummary[]> {
  const { list } = useProfileActions();
  return useQuery({ queryKey: [...listKey, useToday()], queryFn: list, subscribed: isVisible });
}

export function useProfile(id = '', isVisible = true): UseQueryResult<Profile> {
  const { load } = useProfileActions();
  return useQuery({ queryKey: profileKey(id), queryFn: () => load(id), enabled: id !== '', subscribed: isVisible });
}
