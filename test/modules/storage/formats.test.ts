import { range } from 'es-toolkit';
import { readFileSync } from 'node:fs';
import { openProfileStore, storageProblemOf } from '@/modules/storage';
import { migrate } from '@/modules/storage/migrate';
import { MIGRATIONS } from '@/modules/storage/migrations';
import { monthOf } from '@/utils/calendar';
import { memoryDatabase } from '../../../dev/memoryDatabase';

const fixture = (version, extension) => readFileSync(`test/fixtures/databases/format-${version}.${extension}`);
const released = (version = 1) => new Uint8Array(fixture(version, 'sqlite'));

/** Where a SQLite file's header holds the last byte of `user_version`. */
const VERSION_BYTE = 63;

async function profilesIn(version, change = 'SELECT 1') {
  const database = await memoryDatabase(released(version));
  await database.write(sql => sql(change));
  const store = await openProfileStore(database);
  // Oldest first.
  return (await store.loadMany()).profiles.map(({ profile }) => profile).reverse();
}

describe('a database of format 1', () => {
  test('opens whole, and is asked only the new questions', async () => {
    const expected = JSON.parse(fixture(1, 'json')).map(stored => {
      const { label, retirementAge, workAnsweredThrough, foreignMonths, assumptions, german, ...same } = stored;
      const { futureAnnualSalary: amount, ...rates } = assumptions;
      const { startAgeMonths = null, ...letter } = german ?? {};
      const given = answer => (answer === null ? 'open' : 'given');
      const facts = {
        ...same,
        foreignMonths: foreignMonths ?? 0,
        assumptions: { ...rates, futureSalary: amount && { amount, year: 2027 } },
        german: german && letter,
        answers: {
          work: given(workAnsweredThrough),
          abroad: given(foreignMonths),
          study: 'byTotal',
          children: 'byTotal',
        },
      };
      return { label, facts, plan: { stopAge: retirementAge * 12, germanStartAge: startAgeMonths } };
    });
    expect(await profilesIn(1)).toMatchObject(expected);
  });

  test('leaves no trace of its tables', async () => {
    const database = await memoryDatabase(released());
    // The name of a table, and a salary of 38,000 euros as the integer that it held.
    const traces = () =>
      ['career_years', Buffer.from((3_800_000).toString(16), 'hex')].map(trace =>
        Buffer.from(database.file).includes(trace),
      );
    expect(traces()).toEqual([true, true]);
    await openProfileStore(database);
    expect(traces()).toEqual([false, false]);
  });

  test('gives a typed salary the year of the last change', async () => {
    const [, starter] = await profilesIn(1, "UPDATE profiles SET updated_at = '2029-03-01T10:00:00.000Z'");
    expect(starter.facts.assumptions.futureSalary).toEqual({ amount: 52_000, year: 2029 });
  });

  test('makes a last month of work that was still to come a part of the plan', async () => {
    const [{ facts, plan }] = await profilesIn(1, "UPDATE profiles SET last_work_month = '2031-06'");
    expect([facts.lastWorkMonth, plan.lastWorkMonth]).toEqual([null, monthOf('2031-06')]);
  });
});

test.each(range(2, MIGRATIONS.length + 1))('a database of format %d opens whole', async version => {
  expect(await profilesIn(version)).toMatchObject(JSON.parse(fixture(version, 'json')).reverse());
});

describe('migrations', () => {
  const later = [...MIGRATIONS, sql => sql('ALTER TABLE profiles ADD COLUMN runs INTEGER DEFAULT 0')];

  test('run in order, and once', async () => {
    const database = await memoryDatabase(released());
    const steps = [...later, sql => sql('UPDATE profiles SET runs = runs + 1')];
    await Promise.all([migrate(database, steps), migrate(database, steps)]);
    expect(await database.read(sql => sql('SELECT DISTINCT runs FROM profiles'))).toEqual([{ runs: 1 }]);
  });

  test('leave the file as it was if one fails', async () => {
    const database = await memoryDatabase(released());
    await expect(migrate(database, [...later, sql => sql('NOT SQL')])).rejects.toThrow('syntax');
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
  expect(await openProfileStore(database).catch(storageProblemOf)).toBe(problem);
  expect(Buffer.compare(database.file, spoil(released()))).toBe(0);
});
