import type { QueryClient } from '@tanstack/react-query';
import { parameters } from '@/modules/parameters';
import { newProfile, type Profile, type ProfileDetails } from '@/modules/profile';
import { openProfileStore, type Database, type ProfileStore, type ProfileSummary } from '@/modules/storage';
import type { Services } from './ServicesProvider';

export interface CachedProfiles {
  list(): Promise<ProfileSummary[]>;
  load(id: string): Promise<Profile>;
  create(details: ProfileDetails): Promise<string>;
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
  const store = (): Promise<ProfileStore> =>
    cache.fetchQuery({ queryKey: storeKey, queryFn: async () => openProfileStore(await database(), parameters) });
  const reloadList = (): Promise<void> => cache.invalidateQueries({ queryKey: listKey });

  return {
    list: async () => (await store()).list(today()),
    load: async id => (await store()).load(id),

    async create(details) {
      const profile = newProfile(details, today());
      const id = await (await store()).create(profile, today());
      cache.setQueryData(profileKey(id), profile);
      await reloadList();
      return id;
    },

    async update(id, change) {
      cache.setQueryData(profileKey(id), await (await store()).update(id, change, today()));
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
