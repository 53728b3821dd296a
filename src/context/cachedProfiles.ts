import type { QueryClient } from '@tanstack/react-query';
import { attempt, noop } from 'es-toolkit';
import { stampOf, type Snapshot } from '@/modules/estimate';
import { parameters } from '@/modules/parameters';
import { freeName, type Profile } from '@/modules/profile';
import type { Database, ListedProfile, ProfileEntry, ProfileStore, ProfileToStore } from '@/modules/storage';
import type { Launch, Services } from './ServicesProvider';

export interface ProfileSummary extends Omit<ListedProfile<Snapshot>, 'kept'> {
  /** They go stale with the month or the parameters, until `renew` is called. */
  readonly figures: Snapshot | 'stale' | 'damaged';
}

export interface CachedProfiles extends Pick<ProfileStore<Snapshot>, 'load' | 'loadMany' | 'putAll' | 'remove'> {
  list(): Promise<ProfileSummary[]>;
  renew(stale: readonly ProfileSummary[]): Promise<void>;
  create(profile: Profile): Promise<string>;
  /** Gives the copy's name. */
  copy(id: string): Promise<string>;
  update(id: string, change: (stored: Profile) => Profile): Promise<void>;
  /** Starts afresh with these profiles, in the place of a database that cannot be opened. */
  replaceDatabase(profiles: readonly ProfileToStore[]): Promise<void>;
  /** Deletes the database itself, even one that cannot be opened. */
  erase(): Promise<void>;
}

type Store = ProfileStore<Snapshot> & { entryOf(profile: Profile): ProfileEntry<Snapshot> };

/** By then Home has been drawn. */
const FIRST_FRAME_MS = 250;

const allKey = ['profiles'];
const storeKey = ['store'];
export const listKey = [...allKey, 'list'];
export const profileKey = (id: string): string[] => [...allKey, id];

/** The law and the schema are no part of a browser's first load, since Home shows stored figures. */
const storing = (): Promise<typeof import('./storing')> => import('./storing');

/** The profile store, opened on first use, with each write reflected in the cache that screens read. */
export function cachedProfiles(cache: QueryClient, services: Services, atLaunch: Launch['profiles']): CachedProfiles {
  const { openDatabase, keepStorage, today } = services;
  async function openWatched(): Promise<Database> {
    const opened = await openDatabase();
    opened.watch?.(() => cache.invalidateQueries({ predicate: ({ queryKey }) => queryKey[0] !== 'database' }));
    return opened;
  }
  const database = (): Promise<Database> => cache.fetchQuery({ queryKey: ['database'], queryFn: openWatched });
  async function openStore(): Promise<Store> {
    const [{ openProfileStore, withSnapshot }, opened] = await Promise.all([storing(), database()]);
    return { ...(await openProfileStore(opened)), entryOf: profile => withSnapshot(profile, parameters, today()) };
  }
  const store = (): Promise<Store> => cache.fetchQuery({ queryKey: storeKey, queryFn: openStore });
  const reloadList = (): Promise<void> => cache.invalidateQueries({ queryKey: listKey });

  /** With the storage full, renewed figures cannot be kept there, but they can still be shown. */
  const renewed = new Map<string, ProfileSummary['figures']>();
  const stamp = (): string => stampOf(parameters, today());
  const stateOf = ({ id, updatedAt }: Pick<ProfileSummary, 'id' | 'updatedAt'>): string =>
    `${id} ${updatedAt} ${stamp()}`;

  const summaryOf = ({ kept, ...row }: ListedProfile<Snapshot>): ProfileSummary => ({
    ...row,
    figures: kept?.stamp === stamp() ? kept.snapshot : (renewed.get(stateOf(row)) ?? 'stale'),
  });

  if (atLaunch) {
    cache.setQueryData([...listKey, today()], atLaunch.map(summaryOf));
    // Another tab may have written since, and the first tap will need the store.
    setTimeout(reloadList, FIRST_FRAME_MS);
  }

  async function startOver(): Promise<void> {
    renewed.clear();
    await cache.resetQueries({ queryKey: allKey });
  }

  const profiles: CachedProfiles = {
    list: async () => (await (await store()).list()).map(summaryOf),

    async renew(stale) {
      try {
        const { loadMany, keepSnapshots, entryOf } = await store();
        const loaded = await loadMany(stale.map(({ id }) => id));
        // One profile that cannot be worked out must not hold up the others.
        const fresh = loaded.profiles.flatMap(row => attempt(() => ({ ...row, ...entryOf(row.profile) }))[1] ?? []);
        for (const row of stale)
          renewed.set(stateOf(row), fresh.find(({ id }) => id === row.id)?.snapshot ?? 'damaged');
        await reloadList();
        await keepSnapshots(fresh).catch(noop);
      } catch {
        // The list reports what is wrong with the database.
        await reloadList();
      }
    },

    load: async id => (await store()).load(id),
    loadMany: async ids => (await store()).loadMany(ids),

    async create(profile) {
      const { create, entryOf } = await store();
      const id = await create(entryOf(profile));
      keepStorage();
      cache.setQueryData(profileKey(id), profile);
      await reloadList();
      return id;
    },

    async copy(id) {
      const original = await profiles.load(id);
      const taken = (await profiles.list()).map(({ label }) => label);
      const label = freeName(original.label, taken);
      await profiles.create({ ...original, label });
      return label;
    },

    async update(id, change) {
      const { update, entryOf } = await store();
      const changed = await update(id, stored => entryOf(change(stored)));
      cache.setQueryData(profileKey(id), changed);
      await reloadList();
    },

    async putAll(restored) {
      await (await store()).putAll(restored);
      keepStorage();
      await startOver();
    },

    async replaceDatabase(restored) {
      await (await storing()).replaceDatabase(await database(), restored);
      cache.removeQueries({ queryKey: storeKey });
      keepStorage();
      await startOver();
    },

    async remove(id) {
      const outcome = await (await store()).remove(id);
      cache.removeQueries({ queryKey: profileKey(id) });
      await reloadList();
      return outcome;
    },

    async erase() {
      await (await database()).erase();
      cache.removeQueries({ queryKey: storeKey });
      await startOver();
    },
  };
  return profiles;
}
