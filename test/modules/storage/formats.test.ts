import { readFileSync } from 'node:fs';
import { parameters } from '@/modules/parameters';
import { openProfileStore, storageProblemOf } from '@/modules/storage';
import { migrate } from '@/modules/storage/migrate';
import { MIGRATIONS } from '@/modules/storage/migrations';
import { sequence } from '@/utils/numbers';
import { DEMO_DAY } from '../../../dev/demoProfiles';
import { memoryDatabase } from '../../../dev/memoryDatabase';

const fixture = (version, extension) => readFileSync(`test/fixtures/databases/format-${version}.${extension}`);
const released = (version = 1) => new Uint8Array(fixture(version, 'sqlite'));

/** Where a SQLite file's header holds the last byte of `user_version`. */
const VERSION_BYTE = 63;

test.each(sequence(1, MIGRATIONS.length))('a database of format %d opens whole', async version => {
  const store = await openProfileStore(await memoryDatabase(released(version)), parameters);
  const loaded = await Promise.all((await store.list(DEMO_DAY)).map(({ id }) => store.load(id)));
  expect(loaded).toMatchObject(JSON.parse(fixture(version, 'json')));
});

describe('migrations', () => {
  const later = [...MIGRATIONS, ['ALTER TABLE profiles ADD COLUMN runs INTEGER DEFAULT 0']];

  test('run in order, and once', async () => {
    const database = await memoryDatabase(released());
    const steps = [...later, ['UPDATE profiles SET runs = runs + 1']];
    await Promise.all([migrate(database, steps), migrate(database, steps)]);
    expect(await database.read(sql => sql('SELECT DISTINCT runs FROM profiles'))).toEqual([{ runs: 1 }]);
  });

  test('leave the file as it was if one fails', async () => {
    const database = await memoryDatabase(released());
    await expect(migrate(database, [...later, ['NOT SQL']])).rejects.toThrow('syntax');
    expect(Buffer.compare(database.file, released())).toBe(0);
  });
});

test.each([
  ['from a newer version', file => file.fill(99, VERSION_BYTE, VERSION_BYTE + 1), 'newerVersion'],
  ['with tables but no version', file => file.fill(0, VERSION_BYTE, VERSION_BYTE + 1), 'damaged'],
  ['that is no database', file => file.fill(7), 'damaged'],
  ['that is cut short', file => file.slice(0, 10_000), 'damaged'],
  ['with a ruined page', file => file.fill(255, file.length - 4096), 'damaged'],
])('a file %s is refused and never overwritten', async (_, spoil, problem) => {
  const database = await memoryDatabase(spoil(released()));
  expect(await openProfileStore(database, parameters).catch(storageProblemOf)).toBe(problem);
  expect(Buffer.compare(database.file, spoil(released()))).toBe(0);
});
