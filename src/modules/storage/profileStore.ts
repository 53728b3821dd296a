import { estimate } from '@/modules/estimate';
import type { ParameterSet } from '@/modules/parameters';
import type { Profile } from '@/modules/profile';
import type { IsoDate } from '@/utils/calendar';
import type { Database, Sql } from './database';
import { knownVersion, migrate } from './migrate';
import { MIGRATIONS } from './migrations';
import { readProfile } from './readProfile';
import { isStale, listProfiles, snapshotOf, summaryOf, writeSnapshot, type ProfileSummary } from './snapshots';
import { StorageError } from './StorageError';
import { transaction } from './transaction';
import { writeProfile } from './writeProfile';

export const MAX_PROFILES = 200;

/** Each call that changes something is one transaction, which also renews the profile's snapshot. */
export interface ProfileStore {
  list(today: IsoDate): Promise<ProfileSummary[]>;
  load(id: string): Promise<Profile>;
  /** Gives the new profile's id. */
  create(profile: Profile, today: IsoDate): Promise<string>;
  /** Applies the change to the profile as it is stored now, so that what another tab saved is kept. */
  update(id: string, change: (stored: Profile) => Profile, today: IsoDate): Promise<Profile>;
  remove(id: string): Promise<void>;
}

/** A version 4 UUID from SQLite's own randomness, since Hermes has no `crypto`. */
const NEW_ID = `SELECT lower(printf('%s-%s-4%.3s-a%.3s-%s', ${[4, 2, 2, 2, 6]
  .map(bytes => `hex(randomblob(${bytes}))`)
  .join()})) AS id`;

export async function openProfileStore(database: Database, law: ParameterSet): Promise<ProfileStore> {
  await migrate(database, MIGRATIONS);

  const save = <Result>(work: (sql: Sql) => Result): Promise<Result> =>
    transaction(database, sql => {
      // A later release may have upgraded the file from another tab.
      knownVersion(sql, MIGRATIONS);
      return work(sql);
    });

  return {
    async list(today) {
      const listFresh = (sql: Sql, keep?: typeof writeSnapshot): ProfileSummary[] =>
        listProfiles(sql).map(row => {
          if (!isStale(row, law, today)) return summaryOf(row);
          const snapshot = snapshotOf(row.id, estimate(readProfile(sql, row.id), law, today));
          keep?.(sql, snapshot);
          return summaryOf({ ...row, ...snapshot });
        });
      const rows = await database.read(listProfiles);
      if (!rows.some(row => isStale(row, law, today))) return rows.map(summaryOf);
      // With the storage full the new figures cannot be kept, but they can still be shown.
      return save(sql => listFresh(sql, writeSnapshot)).catch(() => database.read(listFresh));
    },

    load: id => database.read(sql => readProfile(sql, id)),

    create: (profile, today) =>
      save(sql => {
        if (sql('SELECT id FROM profiles').length >= MAX_PROFILES) throw new StorageError('tooManyProfiles');
        const [{ id }] = sql<{ id: string }>(NEW_ID);
        writeProfile(sql, id, profile, []);
        writeSnapshot(sql, snapshotOf(id, estimate(profile, law, today)));
        return id;
      }),

    update: (id, change, today) =>
      save(sql => {
        const stored = readProfile(sql, id);
        const profile = change(stored);
        writeProfile(sql, id, profile, stored.career);
        writeSnapshot(sql, snapshotOf(id, estimate(profile, law, today)));
        return profile;
      }),

    async remove(id) {
      await save(sql => sql('DELETE FROM profiles WHERE id = ?', [id]));
      // Deleted rows are zeroed, but copies made when pages were rearranged go only with a rebuilt file.
      await database.write(sql => sql('VACUUM'));
    },
  };
}
