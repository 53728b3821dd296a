import type { QueryClient } from '@tanstack/react-query';
import { stampOf, withSnapshot, type Snapshot } from '@/modules/estimate';
import { parameters } from '@/modules/parameters';
import type { Profile } from '@/modules/profile';
import {
  openProfileStore,
  type Database,
  type ListedProfile,
  type ProfileStore,
  type Stamped,
} from '@/modules/storage';
import type { Services } from './ServicesProvider';

export type ProfileSummary = Omit<ListedProfile<Snapshot>, 'kept'> & Snapshot;

export interface CachedProfiles {
  list(): Promise<ProfileSummary[]>;
  load(id: string): Promise<Profile>;
  create(profile: Profile): Promise<string>;
  update(id: string, change: (stored: Profile) => Profile): Promise<void>;
  remove(id: string): Promise<void>;
  /** Deletes the database itself, even one that cannot be opened. */
  erase(): Promise<void>;
}

const allKey = ['profiles'];
const storeKey = ['store'];
export const listKey = [...allKey, 'list'];
export const profileKey = (id: string): string[] => [...allKey, id];

/** The profile store, opened on first use, with each write reflected in the cache that screens read. */
export function cachedProfiles(cache: QueryClient, { openDatabase, today }: Services): CachedProfiles {
  async function openWatched(): Promise<Database> {
    const opened = await openDatabase();
    opened.watch?.(() => cache.invalidateQueries({ predicate: ({ queryKey }) => queryKey[0] !== 'database' }));
    return opened;
  }
  const database = (): Promise<Database> => cache.fetchQuery({ queryKey: ['database'], queryFn: openWatched });
  const store = (): Promise<ProfileStore<Snapshot>> =>
    cache.fetchQuery({ queryKey: storeKey, queryFn: async () => openProfileStore<Snapshot>(await database()) });
  const reloadList = (): Promise<void> => cache.invalidateQueries({ queryKey: listKey });

  return {
    async list() {
      const profiles = await store();
      const fresh = new Map<string, Stamped<Snapshot>>();
      const summaries: ProfileSummary[] = [];
      for (const { kept, ...row } of await profiles.list()) {
        const isFresh = kept?.stamp === stampOf(parameters, today());
        const current = isFresh ? kept : withSnapshot(await profiles.load(row.id), parameters, today());
        if (!isFresh) fresh.set(row.id, current);
        summaries.push({ ...row, ...current.snapshot });
      }
      // With the storage full the new figures cannot be kept, but they can still be shown.
      if (fresh.size > 0) await profiles.keepSnapshots(fresh).catch(() => undefined);
      return summaries;
    },

    load: async id => (await store()).load(id),

    async create(profile) {
      const id = await (await store()).create(withSnapshot(profile, parameters, today()));
      cache.setQueryData(profileKey(id), profile);
      await reloadList();
      return id;
    },

    async update(id, change) {
      const changed = await (await store()).update(id, stored => withSnapshot(change(stored), parameters, today()));
      cache.setQueryData(profileKey(id), changed);
      await reloadList();
    },

    async remove(id) {
      await (await store()).remove(id);
      cache.removeQueries({ queryKey: profileKey(id) });
      await reloadList();
    },

    async erase() {
      await (await database()).erase();
      cache.removeQueries({ queryKey: storeKey });
      await cache.resetQueries({ queryKey: allKey });
    },
  };
}
