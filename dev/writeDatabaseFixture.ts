// Keeps a database of the current format, with what it holds, for the tests of later migrations.
import { writeFileSync } from 'node:fs';
import { MIGRATIONS } from '@/modules/storage/migrations';
import { fixtureProfiles } from './fixtureProfiles';
import { databaseOf } from './memoryDatabase';

const name = `test/fixtures/databases/format-${MIGRATIONS.length}`;

databaseOf(fixtureProfiles).then(({ file }) => {
  // A released format's fixture is never replaced.
  writeFileSync(`${name}.sqlite`, file, { flag: 'wx' });
  writeFileSync(`${name}.json`, `${JSON.stringify(fixtureProfiles)}\n`);
});
