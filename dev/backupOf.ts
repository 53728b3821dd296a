import { writeBackup, type Backup } from '@/modules/backup';
import { openProfileStore, type Database } from '@/modules/storage';
import { DEMO_DAY } from './demoProfiles';

/** The text of the backup that the app would save of this database. */
export async function backupOf(database: Database, settings?: Backup['settings']): Promise<string> {
  const { profiles } = await (await openProfileStore(database)).loadMany();
  return writeBackup({ savedOn: DEMO_DAY, settings, profiles });
}
