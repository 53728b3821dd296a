import fc from 'fast-check';
import { typedYear, withFacts, withoutYears, withYears } from '@/modules/profile';
import { MAX_PROFILES, openProfileStore, peekAtProfiles } from '@/modules/storage';
import { DEMO_DAY, demoProfile, demoProfiles, span } from '../../../dev/demoProfiles';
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

test('a restore that fails after some of its profiles leaves the database as it was', async () => {
  const { database, id, query } = await open();
  const before = await query('SELECT * FROM profiles');
  const failing = await openProfileStore(failingAt(database, 'INSERT INTO profiles', { after: 2 }));
  const restored = [undefined, id, undefined].map(target => ({ id: target, updatedAt: '2027', profile: starter }));
  await expect(failing.putAll(restored)).rejects.toThrow('full');
  expect(await query('SELECT * FROM profiles')).toEqual(before);
});

test('an edited year is written', async () => {
  const { store, id } = await open();
  const year = { year: 2010, months: 7, earnings: 12_345.67 };
  await store.update(id, stored => entryOf(withYears(stored, [typedYear(year)], DEMO_DAY)));
  expect((await store.load(id)).facts.career).toContainEqual(expect.objectContaining(year));
});

test('an old tab neither reads nor writes a file that a later release has upgraded', async () => {
  const { database, store, id } = await open();
  await database.write(sql => sql('PRAGMA user_version = 99'));
  const before = Buffer.from(database.file);
  for (const attempt of [
    () => store.list(),
    () => store.load(id),
    () => store.create(entryOf(starter)),
    () => store.update(id, () => entryOf(starter)),
    () => store.putAll([{ id, updatedAt: '2027', profile: starter }]),
    () => store.keepSnapshots([]),
    () => store.remove(id),
  ]) {
    await expect(attempt()).rejects.toMatchObject({ problem: 'newerVersion' });
  }
  expect(before.equals(database.file)).toBe(true);
});

test('every connection keeps its temporary files in memory', async () => {
  const MEMORY = 2;
  const { database, id } = await open();
  const settings = new Set();
  const watched = run => work =>
    run(sql =>
      work((statement, values) => {
        if (!statement.startsWith('PRAGMA')) settings.add(sql('PRAGMA temp_store')[0].temp_store);
        return sql(statement, values);
      }),
    );
  const store = await openProfileStore({ read: watched(database.read), write: watched(database.write) });
  await store.loadMany();
  await store.remove(id);
  expect([...settings]).toEqual([MEMORY]);
});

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
  await store.update(id, () => entryOf(starter));
  expect(await store.list()).toMatchObject([{ kept: { stamp: 'now', snapshot: { figure: 1 } } }]);
});

test('does not keep a snapshot of a profile that has changed since', async () => {
  const { store, id } = await open();
  const [before] = await store.list();
  await store.keepSnapshots([{ ...entryOf(crossBorder), id, updatedAt: '2020-01-01T00:00:00.000Z' }]);
  expect(await store.list()).toEqual([before]);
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

  test.each([
    ['the file is rebuilt', 'nothing', false],
    ['only its rows are zeroed', 'VACUUM', true],
  ])('leaves neither its label nor a salary when %s', async (_, failure, leftTraces) => {
    const secret = demoProfile('Confidential', '1960-01-02', [span(1980, 2025, 76_543.21, 76_543.21)]);
    const { database, ids } = await open([crossBorder, secret, crossBorder]);
    const traces = () =>
      [Buffer.from(secret.label), Buffer.from('76543.21')].map(bytes => Buffer.from(database.file).includes(bytes));
    expect(traces()).toEqual([true, true]);
    const store = await openProfileStore(failingAt(database, failure));
    expect(await store.remove(ids[1])).toEqual({ leftTraces });
    expect(traces()).toEqual([false, false]);
  });
});

test('refuses a profile beyond the limit', async () => {
  const { store } = await open(Array(MAX_PROFILES).fill(starter));
  await expect(store.create(entryOf(starter))).rejects.toMatchObject({ problem: 'tooManyProfiles' });
});

test('a glance at launch gives the list, but not that of a file which has to be upgraded', async () => {
  const { database, store } = await open();
  expect(await peekAtProfiles(database)).toEqual(await store.list());
  await database.write(sql => sql('PRAGMA user_version = 1'));
  expect(await peekAtProfiles(database)).toBeUndefined();
});
