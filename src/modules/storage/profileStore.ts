import * as z from 'zod/mini';
import { profileSchema, type Profile } from '@/modules/profile';
import type { IsoDate } from '@/utils/calendar';
import type { Database, Sql } from './database';
import { knownVersion, migrate } from './migrate';
import { MIGRATIONS } from './migrations';
import { StorageError } from './StorageError';
import { transaction } from './transaction';

export const MAX_PROFILES = 200;

/** Figures that the store keeps as it is handed them, with a stamp by which their maker knows when they are stale. */
export interface Stamped<Snapshot> {
  readonly stamp: string;
  readonly snapshot: Snapshot;
}

export type ProfileEntry<Snapshot> = Stamped<Snapshot> & { readonly profile: Profile };

export interface ListedProfile<Snapshot> {
  readonly id: string;
  readonly label: string;
  readonly birthDate: IsoDate;
  readonly updatedAt: string;
  readonly kept: Stamped<Snapshot> | null;
}

/** Each call that changes something is one transaction. */
export interface ProfileStore<Snapshot> {
  list(): Promise<ListedProfile<Snapshot>[]>;
  load(id: string): Promise<Profile>;
  /** Gives the new profile's id. */
  create(entry: ProfileEntry<Snapshot>): Promise<string>;
  /** Applies the change to the profile as it is stored now, so that what another tab saved is kept. */
  update(id: string, change: (stored: Profile) => ProfileEntry<Snapshot>): Promise<Profile>;
  keepSnapshots(fresh: ReadonlyMap<string, Stamped<Snapshot>>): Promise<void>;
  remove(id: string): Promise<void>;
}

/** A version 4 UUID from SQLite's own randomness, since Hermes has no `crypto`. */
const NEW_ID = `SELECT lower(printf('%s-%s-4%.3s-a%.3s-%s', ${[4, 2, 2, 2, 6]
  .map(bytes => `hex(randomblob(${bytes}))`)
  .join()})) AS id`;

type ListRow = Omit<ListedProfile<never>, 'kept'> & { stamp: string | null; snapshot: string };

function readProfile(sql: Sql, id: string): Profile {
  const row = sql<{ document: string }>('SELECT document FROM profiles WHERE id = ?', [id]).at(0);
  if (!row) throw new StorageError('profileGone');
  try {
    return z.decode(profileSchema, JSON.parse(row.document));
  } catch {
    throw new StorageError('damaged');
  }
}

function writeEntry(sql: Sql, id: string, { profile, stamp, snapshot }: ProfileEntry<unknown>): void {
  const now = new Date().toISOString();
  sql(
    `INSERT INTO profiles (id, label, birth_date, created_at, updated_at, snapshot_stamp, snapshot, document)
     VALUES (?, ?, ?, ?, ?, ?, ?, ?)
     ON CONFLICT (id) DO UPDATE SET label = excluded.label, birth_date = excluded.birth_date,
       updated_at = excluded.updated_at, snapshot_stamp = excluded.snapshot_stamp, snapshot = excluded.snapshot,
       document = excluded.document`,
    [
      id,
      profile.label,
      profile.facts.birthDate,
      now,
      now,
      stamp,
      JSON.stringify(snapshot),
      JSON.stringify(z.encode(profileSchema, profile)),
    ],
  );
}

export async function openProfileStore<Snapshot>(database: Database): Promise<ProfileStore<Snapshot>> {
  await migrate(database, MIGRATIONS);

  const save = <Result>(work: (sql: Sql) => Result): Promise<Result> =>
    transaction(database, sql => {
      // A later release may have upgraded the file from another tab.
      knownVersion(sql, MIGRATIONS);
      return work(sql);
    });

  return {
    list: () =>
      database.read(sql =>
        sql<ListRow>(`
          SELECT id, label, birth_date AS birthDate, updated_at AS updatedAt, snapshot_stamp AS stamp, snapshot
          FROM profiles ORDER BY created_at, rowid`).map(({ stamp, snapshot, ...row }) => ({
          ...row,
          kept: stamp === null ? null : { stamp, snapshot: JSON.parse(snapshot) },
        })),
      ),

    load: id => database.read(sql => readProfile(sql, id)),

    create: entry =>
      save(sql => {
        if (sql('SELECT id FROM profiles').length >= MAX_PROFILES) throw new StorageError('tooManyProfiles');
        const [{ id }] = sql<{ id: string }>(NEW_ID);
        writeEntry(sql, id, entry);
        return id;
      }),

    update: (id, change) =>
      save(sql => {
        const entry = change(readProfile(sql, id));
        writeEntry(sql, id, entry);
        return entry.profile;
      }),

    keepSnapshots: fresh =>
      save(sql => {
        for (const [id, { stamp, snapshot }] of fresh) {
          sql('UPDATE profiles SET snapshot_stamp = ?, snapshot = ? WHERE id = ?', [
            stamp,
            JSON.stringify(snapshot),
            id,
          ]);
        }
      }),

    async remove(id) {
      await save(sql => sql('DELETE FROM profiles WHERE id = ?', [id]));
      // Deleted rows are zeroed, but copies made when pages were rearranged go only with a rebuilt file.
      await database.write(sql => sql('VACUUM'));
    },
  };
}
