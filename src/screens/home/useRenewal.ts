import { useEffect } from 'react';
import { afterFrame } from '@/components/afterFrame';
import type { ProfileSummary } from '@/context/cachedProfiles';
import { useProfileActions } from '@/context/ProfilesProvider';

/** Few enough that a tap between two batches is answered at once. */
const BATCH = 6;

/** Works out stale figures from the top of the list down. Each batch changes the list, which starts the next. */
export function useRenewal(profiles: readonly ProfileSummary[]): void {
  const { renew } = useProfileActions();
  useEffect(() => {
    const stale = profiles.filter(({ figures }) => figures === 'stale').slice(0, BATCH);
    // The names are shown first.
    if (stale.length > 0) return afterFrame(() => renew(stale));
  }, [profiles, renew]);
}
