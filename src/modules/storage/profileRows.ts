import { attempt } from 'es-toolkit';
import * as z from 'zod/mini';
import type { Profile } from '@/modules/profile';
import type { IsoDate } from '@/utils/calendar';
import type { Sql } from './database';
import { profileJson } from './profileJson';
import { StorageError } from './StorageError';

/** Figures that the store keeps as it is handed them, with a stamp by which their maker knows when they are stale. */
export interface Stamped<Snapshot> {
  readonly stamp: string;
  readonly snapshot: Snapshot;
}

export interface StoredProfile {
  readonly id: string;
  readonly updatedAt: string;
  readonly profile: Profile;
}

/** Without an id it is a new one. */
export type ProfileToStore = Omit<StoredProfile, 'id'> & { readonly id?: string };

export interface ListedProfile<Snapshot> {
  readonly id: string;
  readonly label: string;
  readonly birthDate: IsoDate;
  readonly updatedAt: string;
  readonly kept: Stamped<Snapshot> | null;
}

export interface LoadedProfiles {
  readonly profiles: StoredProfile[];
  /** The names of those that cannot be read. */
  readonly damaged: string[];
}

/** A version 4 UUID from SQLite's own randomness, since Hermes has no `crypto`. */
const NEW_ID = `SELECT lower(printf('%s-%s-4%.3s-a%.3s-%s', ${[4, 2, 2, 2, 6]
  .map(bytes => `hex(randomblob(${bytes}))`)
  .join()})) AS id`;

const LAST_CHANGED_FIRST = 'ORDER BY updated_at DESC, rowid DESC';

export function listRows<Snapshot>(sql: Sql): ListedProfile<Snapshot>[] {
  const rows = sql<Omit<ListedProfile<never>, 'kept'> & { stamp: string; json: string }>(`
    SELECT id, label, birth_date AS birthDate, updated_at AS updatedAt, snapshot_stamp AS stamp, snapshot AS json
    FROM profiles ${LAST_CHANGED_FIRST}`);
  return rows.map(({ stamp, json, ...row }) => {
    const [, snapshot] = attempt((): Snapshot | null => JSON.parse(json));
    return { ...row, kept: snapshot ? { stamp, snapshot } : null };
  });
}

/** Those with the ids, or all. */
export function readRows(sql: Sql, ids?: readonly string[]): LoadedProfiles {
  const filter = ids ? `WHERE id IN (${ids.map(() => '?').join()})` : '';
  const rows = sql<Record<'id' | 'label' | 'updatedAt' | 'document', string>>(
    `SELECT id, label, updated_at AS updatedAt, document FROM profiles ${filter} ${LAST_CHANGED_FIRST}`,
    ids,
  );
  const loaded: LoadedProfiles = { profiles: [], damaged: [] };
  for (const { id, label, updatedAt, document } of rows) {
    const [, profile] = attempt(() => z.decode(profileJson, JSON.parse(document)));
    if (profile) loaded.profiles.push({ id, updatedAt, profile });
    else loaded.damaged.push(label);
  }
  return loaded;
}

export function readRow(sql: Sql, id: string): Profile {
  const { profiles, damaged } = readRows(sql, [id]);
  if (profiles.length === 0) throw new StorageError(damaged.length > 0 ? 'damaged' : 'profileGone');
  return profiles[0].profile;
}

/** Adds the profile or replaces the one with its id, and gives that id. */
export function writeRow(sql: Sql, entry: ProfileToStore & Partial<Stamped<unknown>>): string {
  const { profile, updatedAt, stamp = null, snapshot = null } = entry;
  const id = entry.id ?? sql<{ id: string }>(NEW_ID)[0].id;
  const document = JSON.stringify(z.encode(profileJson, profile));
  sql(
    `INSERT INTO profiles (id, label, birth_date, created_at, updated_at, snapshot_stamp, snapshot, document)
     VALUES (?, ?, ?, ?, ?, ?, ?, ?)
     ON CONFLICT (id) DO UPDATE SET label = excluded.label, birth_date = excluded.birth_date,
       updated_at = excluded.updated_at, snapshot_stamp = excluded.snapshot_stamp, snapshot = excluded.snapshot,
       document = excluded.document`,
    [id, profile.label, profile.facts.birthDate, updatedAt, updatedAt, stamp, JSON.stringify(snapshot), document],
  );
  return id;
}
