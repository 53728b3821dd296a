import type { Database, Sql } from './database';
import type { Migration } from './migrations';
import { StorageError } from './StorageError';
import { inTransaction } from './transaction';

/** The file's format version. Throws if a later release wrote it. */
export function knownVersion(sql: Sql, migrations: readonly Migration[]): number {
  const [{ user_version: version }] = sql<{ user_version: number }>('PRAGMA user_version');
  if (version > migrations.length) throw new StorageError('newerVersion');
  return version;
}

function isIntact(sql: Sql, version: number): boolean {
  const isEmpty = sql('SELECT name FROM sqlite_master LIMIT 1').length === 0;
  return isEmpty === (version === 0) && sql('PRAGMA integrity_check(1)')[0].integrity_check === 'ok';
}

/** Runs the steps that the file lacks now, since another browser tab may have been quicker. */
export function upgrade(sql: Sql, migrations: readonly Migration[]): void {
  for (const step of migrations.slice(knownVersion(sql, migrations))) step(sql);
  sql(`PRAGMA user_version = ${migrations.length}`);
}

/** Brings the file to the latest format in one transaction. A damaged or newer file is refused untouched. */
export async function migrate(database: Database, migrations: readonly Migration[]): Promise<void> {
  const isCurrent = await database.read(sql => {
    const version = knownVersion(sql, migrations);
    if (!isIntact(sql, version)) throw new StorageError('damaged');
    return version === migrations.length;
  });
  if (!isCurrent) await database.write(inTransaction(sql => upgrade(sql, migrations)));
}
