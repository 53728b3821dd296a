import fc from 'fast-check';
import { withFacts, withoutYears } from '@/modules/profile';
import { MAX_PROFILES, openProfileStore } from '@/modules/storage';
import { demoProfile, demoProfiles, span } from '../../../dev/demoProfiles';
import { databaseOf } from '../../../dev/memoryDatabase';
import { failingAt } from '../../stand-ins/failingDatabase';
import { profiles } from '../../support/arbitraries';

const { crossBorder, starter } = demoProfiles;

const entryOf = profile => ({ profile, stamp: 'now', snapshot: { figure: 1 } });

async function open(stored = [crossBorder]) {
  const database = await databaseOf(stored);
  const store = await openProfileStore(database);
  const ids = (await store.list()).map(({ id }) => id);
  return { database, store, ids, id: ids[0], query: text => database.read(sql => sql(text)) };
}

test('any profile loads as it was saved, under a UUID', async () => {
  const { store } = await open([]);
  await fc.assert(
    fc.asyncProperty(
      profiles,
      fc.constantFrom("'); DROP TABLE profiles; --", '🌅 "Zoé"', '007'),
      async (drawn, label) => {
        const id = await store.create(entryOf({ ...drawn, label }));
        expect(id).toMatch(/^[\da-f]{8}-[\da-f]{4}-4[\da-f]{3}-a[\da-f]{3}-[\da-f]{12}$/);
        expect(await store.load(id)).toEqual({ ...drawn, label });
      },
    ),
    { numRuns: 40 },
  );
});

test.each(['INSERT INTO profiles', 'COMMIT'])(
  'a write that fails half way, at %s, changes nothing',
  async statement => {
    const { database, store, id } = await open();
    const failing = await openProfileStore(failingAt(database, statement));
    await expect(failing.update(id, stored => entryOf({ ...stored, label: 'New' }))).rejects.toThrow('full');
    expect(await store.load(id)).toEqual(crossBorder);
  },
);

test('two tabs that each change something keep both changes', async () => {
  const { database, store, id } = await open();
  const otherTab = await openProfileStore(database);
  await Promise.all([
    store.update(id, stored => entryOf(withoutYears(stored, [2002]))),
    otherTab.update(id, stored => entryOf(withFacts(stored, { childless: true }))),
  ]);
  expect(await store.load(id)).toEqual(withFacts(withoutYears(crossBorder, [2002]), { childless: true }));
});

test('keeps the snapshot that it is handed', async () => {
  const { store, id } = await open();
  await store.update(id, entryOf);
  expect(await store.list()).toMatchObject([{ kept: { stamp: 'now', snapshot: { figure: 1 } } }]);
});

describe('deleting a profile', () => {
  test('takes all its rows with it, and a later save does not bring it back', async () => {
    const { store, id, query } = await open();
    await store.remove(id);
    await expect(store.update(id, entryOf)).rejects.toMatchObject({ problem: 'profileGone' });
    for (const { name } of await query("SELECT name FROM sqlite_master WHERE type = 'table'")) {
      expect(await query(`SELECT * FROM ${name}`)).toEqual([]);
    }
  });

  test('leaves neither its label nor a salary in the file', async () => {
    const secret = demoProfile('Confidential', '1960-01-02', [span(1980, 2025, 76_543.21, 76_543.21)]);
    const { database, store, ids } = await open([crossBorder, secret, crossBorder]);
    const traces = () =>
      [Buffer.from(secret.label), Buffer.from('76543.21')].map(bytes => Buffer.from(database.file).includes(bytes));
    expect(traces()).toEqual([true, true]);
    await store.remove(ids[1]);
    expect(traces()).toEqual([false, false]);
  });
});

test('refuses a profile beyond the limit', async () => {
  const { store } = await open(Array(MAX_PROFILES).fill(starter));
  await expect(store.create(entryOf(starter))).rejects.toMatchObject({ problem: 'tooManyProfiles' });
});
