import fc from 'fast-check';
import { parameters } from '@/modules/parameters';
import { withoutYear } from '@/modules/profile';
import { MAX_PROFILES, openProfileStore } from '@/modules/storage';
import { DEMO_DAY, demoProfile, demoProfiles, span } from '../../../dev/demoProfiles';
import { databaseOf } from '../../../dev/memoryDatabase';
import { failingAt } from '../../stand-ins/failingDatabase';
import { profiles } from '../../support/arbitraries';
import { estimateOf } from '../../support/estimateOf';

const { crossBorder, starter } = demoProfiles;

async function open(stored = [crossBorder]) {
  const database = await databaseOf(stored);
  const store = await openProfileStore(database, parameters);
  const ids = (await store.list(DEMO_DAY)).map(({ id }) => id);
  return { database, store, ids, id: ids[0], query: text => database.read(sql => sql(text)) };
}

test('any profile loads as it was saved, under a UUID', async () => {
  const { store } = await open([]);
  await fc.assert(
    fc.asyncProperty(
      profiles,
      fc.constantFrom("'); DROP TABLE profiles; --", '🌅 "Zoé"', '007'),
      async (drawn, label) => {
        const id = await store.create({ ...drawn, label }, DEMO_DAY);
        expect(id).toMatch(/^[\da-f]{8}-[\da-f]{4}-4[\da-f]{3}-a[\da-f]{3}-[\da-f]{12}$/);
        expect(await store.load(id)).toEqual({ ...drawn, label });
      },
    ),
    { numRuns: 40 },
  );
});

test.each(['INSERT INTO assumptions', 'INSERT INTO result_snapshots', 'COMMIT'])(
  'a write that fails half way, at %s, changes nothing',
  async statement => {
    const { database, store, id } = await open();
    const failing = await openProfileStore(failingAt(database, statement), parameters);
    await expect(failing.update(id, stored => ({ ...stored, label: 'New', career: [] }), DEMO_DAY)).rejects.toThrow(
      'full',
    );
    expect(await store.load(id)).toEqual(crossBorder);
  },
);

test('two tabs that each change something keep both changes', async () => {
  const { database, store, id } = await open();
  const otherTab = await openProfileStore(database, parameters);
  await Promise.all([
    store.update(id, stored => withoutYear(stored, 2002), DEMO_DAY),
    otherTab.update(id, stored => ({ ...stored, childless: true }), DEMO_DAY),
  ]);
  expect(await store.load(id)).toEqual({ ...withoutYear(crossBorder, 2002), childless: true });
});

describe('Home’s snapshot', () => {
  const figureOn = (today, profile = crossBorder) => estimateOf(profile, today).luxembourg.projection.real;

  test('follows an input', async () => {
    const { store, id } = await open();
    const changed = await store.update(id, stored => withoutYear(stored, 2010), DEMO_DAY);
    expect(await store.list(DEMO_DAY)).toMatchObject([{ luxembourg: figureOn(DEMO_DAY, changed), german: 293.23 }]);
  });

  test('follows the month', async () => {
    const { store, query } = await open();
    expect(await store.list('2027-02-01')).toMatchObject([{ luxembourg: figureOn('2027-02-01') }]);
    expect(await query('SELECT computed_on FROM result_snapshots')).toEqual([{ computed_on: '2027-02-01' }]);
  });

  test('follows the parameter version', async () => {
    const law = { ...parameters, version: '2027.2', germany: { ...parameters.germany, pointValue: { value: 100 } } };
    const store = await openProfileStore((await open()).database, law);
    expect(await store.list(DEMO_DAY)).toMatchObject([{ german: 689.62 }]);
  });

  test('is shown fresh even when it cannot be stored', async () => {
    const store = await openProfileStore(failingAt((await open()).database, 'COMMIT'), parameters);
    expect(await store.list('2027-02-01')).toMatchObject([{ luxembourg: figureOn('2027-02-01') }]);
  });
});

describe('deleting a profile', () => {
  test('takes all its rows with it, and a later save does not bring it back', async () => {
    const { store, id, query } = await open();
    await store.remove(id);
    await expect(store.update(id, stored => stored, DEMO_DAY)).rejects.toMatchObject({ problem: 'profileGone' });
    for (const { name } of await query("SELECT name FROM sqlite_master WHERE type = 'table'")) {
      expect(await query(`SELECT * FROM ${name}`)).toEqual([]);
    }
  });

  test('leaves neither its label nor a salary in the file', async () => {
    const secret = demoProfile('Confidential', '1960-01-02', [span(1980, 2025, 76_543.21, 76_543.21)]);
    const { database, store, ids } = await open([crossBorder, secret, crossBorder]);
    const traces = () =>
      [Buffer.from(secret.label), Buffer.from((7_654_321).toString(16), 'hex')].map(bytes =>
        Buffer.from(database.file).includes(bytes),
      );
    expect(traces()).toEqual([true, true]);
    await store.remove(ids[1]);
    expect(traces()).toEqual([false, false]);
  });
});

test('refuses a profile beyond the limit', async () => {
  const { store } = await open(Array(MAX_PROFILES).fill(starter));
  await expect(store.create(starter, DEMO_DAY)).rejects.toMatchObject({ problem: 'tooManyProfiles' });
});
