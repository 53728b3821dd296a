import { attemptAsync, isEqual } from 'es-toolkit';
import type { Profile } from '@/modules/profile';
import type { Database, Sql } from './database';
import { discreetly } from './discreetly';
import { MAX_PROFILES } from './limits';
import { knownVersion, migrate, upgrade } from './migrate';
import { MIGRATIONS } from './migrations';
import { listRows, readRow, readRows, writeRow } from './profileRows';
import type { ListedProfile, LoadedProfiles, ProfileToStore, Stamped, StoredProfile } from './profileRows';
import { StorageError } from './StorageError';
import { inTransaction } from './transaction';

export type ProfileEntry<Snapshot> = Stamped<Snapshot> & { readonly profile: Profile };

/** Each call that changes something is one transaction. Lists begin with the profile that was changed last. */
export interface ProfileStore<Snapshot> {
  list(): Promise<ListedProfile<Snapshot>[]>;
  load(id: string): Promise<Profile>;
  /** Those with the ids, or all. */
  loadMany(ids?: readonly string[]): Promise<LoadedProfiles>;
  /** Gives the new profile's id. */
  create(entry: ProfileEntry<Snapshot>): Promise<string>;
  /** Applies the change to the profile as it is stored now, so that what another tab saved is kept. */
  update(id: string, change: (stored: Profile) => ProfileEntry<Snapshot>): Promise<Profile>;
  /** Adds each profile, or replaces the one with its id. */
  putAll(profiles: readonly ProfileToStore[]): Promise<void>;
  /** Skips a profile that has been changed since. */
  keepSnapshots(fresh: readonly (Stamped<Snapshot> & Omit<StoredProfile, 'profile'>)[]): Promise<void>;
  /** The profile is gone once this resolves. Traces may be left in the file if that could not be rebuilt. */
  remove(id: string): Promise<{ leftTraces: boolean }>;
}

const now = (): string => new Date().toISOString();

/** Written from the last to the first, so that profiles of the same instant are listed in the order given. */
function put(sql: Sql, profiles: readonly ProfileToStore[]): string[] {
  const ids = [...profiles].reverse().map(profile => writeRow(sql, profile));
  const [{ count }] = sql<{ count: number }>('SELECT count(*) AS count FROM profiles');
  if (count > MAX_PROFILES) throw new StorageError('tooManyProfiles');
  return ids;
}

/** Puts a new database with these profiles in the place of one that cannot be opened. */
export const replaceDatabase = (database: Database, profiles: readonly ProfileToStore[]): Promise<void> =>
  discreetly(database).replace(
    inTransaction(sql => {
      upgrade(sql, MIGRATIONS);
      put(sql, profiles);
    }),
  );

/** The list at a glance, before the file has been checked. Undefined if it has to be upgraded first. */
export const peekAtProfiles = <Snapshot>(database: Database): Promise<ListedProfile<Snapshot>[] | undefined> =>
  discreetly(database).read(sql => (knownVersion(sql, MIGRATIONS) === MIGRATIONS.length ? listRows(sql) : undefined));

/** A later release may have upgraded the file from another tab. */
const ifKnownFormat =
  <Result>(work: (sql: Sql) => Result) =>
  (sql: Sql): Result => {
    knownVersion(sql, MIGRATIONS);
    return work(sql);
  };

export async function openProfileStore<Snapshot>(opened: Database): Promise<ProfileStore<Snapshot>> {
  const database = discreetly(opened);
  await migrate(database, MIGRATIONS);
  const read: Database['read'] = work => database.read(ifKnownFormat(work));
  const save: Database['write'] = work => database.write(inTransaction(ifKnownFormat(work)));

  return {
    list: () => read(listRows<Snapshot>),
    load: id => read(sql => readRow(sql, id)),
    loadMany: ids => read(sql => readRows(sql, ids)),
    create: entry => save(sql => put(sql, [{ ...entry, updatedAt: now() }])[0]),

    update: (id, change) =>
      save(sql => {
        const stored = readRow(sql, id);
        const entry = change(stored);
        if (!isEqual(entry.profile, stored)) writeRow(sql, { ...entry, id, updatedAt: now() });
        return entry.profile;
      }),

    async putAll(profiles) {
      await save(sql => put(sql, profiles));
    },

    keepSnapshots: fresh =>
      save(sql => {
        for (const { id, updatedAt, stamp, snapshot } of fresh) {
          const values = [stamp, JSON.stringify(snapshot), id, updatedAt];
          sql('UPDATE profiles SET snapshot_stamp = ?, snapshot = ? WHERE id = ? AND updated_at = ?', values);
        }
      }),

    async remove(id) {
      await save(sql => sql('DELETE FROM profiles WHERE id = ?', [id]));
      // Deleted rows are zeroed, but copies made when pages were rearranged go only with a rebuilt file.
      const [failure] = await attemptAsync(() => database.write(sql => sql('VACUUM')));
      return { leftTraces: failure !== null };
    },
  };
}
