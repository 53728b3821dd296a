// Keeps a backup of the current format, with what it holds, for the tests of every later release.
import { writeFileSync } from 'node:fs';
import { BACKUP_FORMAT } from '@/modules/backup/backupSchema';
import { backupOf } from './backupOf';
import { fixtureProfiles } from './fixtureProfiles';
import { databaseOf } from './memoryDatabase';

const name = `test/fixtures/backups/format-${BACKUP_FORMAT}`;

databaseOf(fixtureProfiles).then(async database => {
  // A released format's fixture is never replaced.
  writeFileSync(`${name}.json`, await backupOf(database, { language: 'de', rounding: 'cents' }), { flag: 'wx' });
  writeFileSync(`${name}.expected.json`, `${JSON.stringify(fixtureProfiles)}\n`);
});
