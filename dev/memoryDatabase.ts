import initSqlJs from 'sql.js';
import { withSnapshot } from '@/modules/estimate';
import { parameters } from '@/modules/parameters';
import { runOnFile } from '@/modules/platform/database/runOnFile';
import type { Profile } from '@/modules/profile';
import { openProfileStore, type Database } from '@/modules/storage';
import type { IsoDate } from '@/utils/calendar';
import { DEMO_DAY } from './demoProfiles';

export interface MemoryDatabase extends Database {
  file: Uint8Array;
}

/** Real SQLite on a file that is held in memory. */
export async function memoryDatabase(file: Uint8Array = new Uint8Array()): Promise<MemoryDatabase> {
  const engine = await initSqlJs();
  const database: MemoryDatabase = {
    file,
    read: async work => runOnFile(engine, database.file, sql => work(sql)),
    write: async work =>
      runOnFile(engine, database.file, (sql, currentFile) => {
        try {
          return work(sql);
        } finally {
          // As on a phone, the file keeps whatever failed work left in it.
          database.file = currentFile();
        }
      }),
    async replace(work) {
      const fresh = await memoryDatabase();
      await fresh.write(work);
      database.file = fresh.file;
    },
    async erase() {
      database.file = new Uint8Array();
    },
  };
  return database;
}

/** Home lists the profiles in the order given. */
export async function databaseOf(profiles: readonly Profile[], today: IsoDate = DEMO_DAY): Promise<MemoryDatabase> {
  const database = await memoryDatabase();
  const store = await openProfileStore(database);
  for (const profile of [...profiles].reverse()) await store.create(withSnapshot(profile, parameters, today));
  return database;
}
