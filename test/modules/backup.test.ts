import { range } from 'es-toolkit';
import fc from 'fast-check';
import { execSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { backupFileName, matchProfiles, profilesToWrite, readBackup } from '@/modules/backup';
import { BACKUP_FORMAT } from '@/modules/backup/backupSchema';
import { MAX_BACKUP_MEGABYTES } from '@/modules/backup/readBackup';
import { isLabel, MAX_COUNT, withFacts } from '@/modules/profile';
import { MAX_PROFILES, openProfileStore } from '@/modules/storage';
import { backupOf } from '../../dev/backupOf';
import { demoProfile, demoProfiles, span } from '../../dev/demoProfiles';
import { estimateResult } from '../../dev/estimateResult';
import { databaseOf } from '../../dev/memoryDatabase';
import { profiles } from '../support/arbitraries';
import { estimateOf } from '../support/estimateOf';

const { crossBorder, couple } = demoProfiles;
const zoe = { ...couple, label: 'Zoé 🌅' };

function read(content) {
  const bytes = new Uint8Array(Buffer.from(content));
  return readBackup({ size: async () => bytes.length, bytes: async () => bytes });
}
const profilesIn = backup => backup.profiles.map(({ profile }) => profile);
const storedIn = async database => (await (await openProfileStore(database)).loadMany()).profiles;
const unescaped = text => JSON.stringify(JSON.parse(text), null, '\t');

let text;
beforeAll(async () => {
  text = await backupOf(await databaseOf([zoe]), { language: 'fr', rounding: 'cents' });
});

test('any profiles, saved and restored into an empty app, are equal and give the same figures', async () => {
  const labels = fc.oneof(
    fc.string({ unit: 'binary', maxLength: 40 }).filter(isLabel),
    fc.constantFrom("'); DROP TABLE profiles; --", '<b>"Zoé"</b>\\', '007', 'null', '\ufffd', 'Twin'),
  );
  const named = fc.tuple(profiles, labels, fc.array(labels, { maxLength: 3 })).map(([profile, label, names]) => ({
    ...profile,
    label,
    otherPlans: names.map((name, id) => ({ id, name, plan: profile.plan })),
  }));
  const figures = profile => estimateResult(estimateOf(profile));

  await fc.assert(
    fc.asyncProperty(fc.array(named, { minLength: 1, maxLength: 3 }), async drawn => {
      const [source, target] = [await databaseOf(drawn), await databaseOf([])];
      const backup = await read(await backupOf(source));
      await (await openProfileStore(target)).putAll(profilesToWrite(matchProfiles(backup.profiles, []), {}, []));

      const restored = await storedIn(target);
      expect(restored).toEqual(await storedIn(source));
      expect(restored.map(({ profile }) => profile)).toEqual(drawn);
      expect(restored.map(({ profile }) => figures(profile))).toEqual(drawn.map(figures));
    }),
    { numRuns: 40 },
  );
});

test.each(range(1, BACKUP_FORMAT + 1))('a backup of format %d opens whole', async format => {
  const fixture = name => readFileSync(`test/fixtures/backups/format-${format}${name}.json`);
  const backup = await read(fixture(''));
  expect(backup.settings).toEqual({ language: 'de', rounding: 'cents' });
  expect(profilesIn(backup)).toMatchObject(JSON.parse(fixture('.expected')));
});

test('the documented command gives each profile’s estimate', () => {
  const command = readFileSync('docs/backup.md', 'utf8').match(/^npm run -s read-backup .*$/m)[0];
  const results = JSON.parse(execSync(command));
  expect(results).toHaveLength(JSON.parse(readFileSync(command.match(/< (\S+)/)[1])).profiles.length);
  for (const result of results) expect(result).toHaveProperty('projection');
});

test.each([
  ['a byte-order mark', saved => `\ufeff${saved}`],
  ['tabs, Windows line ends and unescaped letters', saved => unescaped(saved).replaceAll('\n', '\r\n')],
  ['UTF-16', saved => Buffer.from(`\ufeff${unescaped(saved)}`, 'utf16le')],
  ['big-endian UTF-16', saved => Buffer.from(`\ufeff${saved}`, 'utf16le').swap16()],
  ['a Windows code page', saved => Buffer.from(saved, 'latin1')],
  ['another order of keys', saved => JSON.stringify(Object.fromEntries(Object.entries(JSON.parse(saved)).reverse()))],
])('a backup saved again with %s restores the same', async (_, saveAgain) => {
  expect(profilesIn(await read(saveAgain(text)))).toEqual([zoe]);
});

test.each(['2027-01-07T19:42:10.5+01:00', '2027-01-07 18:42:10.500Z'])('the time %s is stored in UTC', async time => {
  const backup = await read(text.replace(/"updatedAt":"[^"]+"/, `"updatedAt":"${time}"`));
  expect(backup.profiles).toMatchObject([{ updatedAt: '2027-01-07T18:42:10.500Z' }]);
});

test('a backup cut off anywhere is called that', async () => {
  for (const length of [...range(40), ...range(40, text.length - 1, 37)]) {
    expect(await read(text.slice(0, length))).toEqual({ refused: 'incomplete' });
  }
});

describe('a file is refused', () => {
  const changed = change => saved => JSON.stringify({ ...JSON.parse(saved), ...change(JSON.parse(saved)) });
  const invalid = place => ({ refused: 'invalid', place });

  test.each([
    ['a PDF', () => '%PDF-1.7', { refused: 'foreign' }],
    ['a photo', () => readFileSync('web/public/icon-192.png'), { refused: 'foreign' }],
    ['another app’s JSON', () => readFileSync('package.json'), { refused: 'foreign' }],
    ['a list', () => '[]', { refused: 'foreign' }],
    ['null', () => 'null', { refused: 'foreign' }],
    ['of a later format', changed(() => ({ format: BACKUP_FORMAT + 1, people: [] })), { refused: 'newer' }],
    ['too many profiles', changed(() => ({ profiles: Array(MAX_PROFILES + 1).fill(0) })), { refused: 'tooLarge' }],
    [
      'a career of a million years',
      saved => saved.replace('"career":[', `$&${'0,'.repeat(1e6)}`),
      { refused: 'tooLarge' },
    ],
    [
      'an entry without its profile',
      changed(json => ({ profiles: [{ ...json.profiles[0], profile: undefined }] })),
      invalid('profiles.0.profile'),
    ],
    ['no profile', changed(() => ({ profiles: [] })), invalid('profiles')],
    ['one profile twice', changed(json => ({ profiles: [...json.profiles, ...json.profiles] })), invalid('profiles')],
    [
      '13 months in a year',
      saved => saved.replace('"months":12', '"months":13'),
      invalid('profiles.0.profile.facts.career.0.months'),
    ],
    ['a misspelt key', saved => saved.replace('"career"', '"carreer"'), invalid('profiles.0.profile.facts.carreer')],
    [
      'unescaped letters in a code page',
      saved => Buffer.from(saved.replace('\\u00e9', 'é'), 'latin1'),
      { refused: 'encoding' },
    ],
  ])('if it is %s', async (_, spoil, refusal) => {
    expect(await read(spoil(text))).toEqual(refusal);
  });

  test('unread if it is too large', async () => {
    const file = { size: async () => 50_000_001, bytes: jest.fn() };
    expect(await readBackup(file)).toEqual({ refused: 'tooLarge' });
    expect(file.bytes).not.toHaveBeenCalled();
  });

  test('if it cannot be fetched', async () => {
    const file = { size: async () => 100, bytes: () => Promise.reject(new Error('offline')) };
    expect(await readBackup(file)).toEqual({ refused: 'unreadable' });
  });
});

test('the largest backup that the app can write is within the limit', async () => {
  const periods = Array(MAX_COUNT.periods).fill({
    kind: 'abroad',
    from: '2030-01',
    until: '2030-02',
    country: 'other',
  });
  const plan = { periods: Array(MAX_COUNT.periods).fill({ kind: 'voluntary', from: '2030-01', until: '2030-02' }) };
  const name = '🌅'.repeat(40);
  const largest = demoProfile(name, '1970-01-01', [span(1984, 1983 + MAX_COUNT.years, 111_111.11, 999_999.99)], {
    periods,
    children: Array(MAX_COUNT.children).fill({ birthMonth: '2000-01', claimed: false }),
    plan,
    otherPlans: range(MAX_COUNT.otherPlans).map(id => ({ id, name, plan })),
  });
  const { length } = await backupOf(await databaseOf([largest]));
  expect(length * MAX_PROFILES).toBeLessThan(MAX_BACKUP_MEGABYTES * 1e6);
});

describe('against the profiles on the device', () => {
  const entry = (id, label, facts = {}) => ({
    id,
    updatedAt: '',
    profile: { ...withFacts(crossBorder, facts), label },
  });
  const edited = { foreignMonths: 1 };
  const someoneElse = { birthDate: '1980-01-01' };

  test.each([
    ['the same profile is left alone', [entry('a', 'Anna')], { a: 'both' }, []],
    ['one that differs is kept beside it unless asked', [entry('a', 'Anna', edited)], {}, [[undefined, 'Anna 2']]],
    ['one that differs can be left out', [entry('a', 'Anna', edited)], { a: 'keep' }, []],
    ['a renamed one is known by its id', [entry('a', 'Anne')], { a: 'replace' }, [['a', 'Anne']]],
    ['one entered twice is known by name and birth', [entry('b', 'Anna', edited)], { b: 'replace' }, [['a', 'Anna']]],
    ['a namesake is added with a number', [entry('b', 'Anna', someoneElse)], { b: 'replace' }, [['b', 'Anna 2']]],
    [
      'a match by id comes before one by name',
      [entry('b', 'Anna', edited), entry('a', 'Anna')],
      { b: 'replace' },
      [['b', 'Anna 2']],
    ],
    [
      'a number that the file uses is skipped',
      [entry('a', 'Anna', edited), entry('c', 'Anna 2')],
      {},
      [
        [undefined, 'Anna 3'],
        ['c', 'Anna 2'],
      ],
    ],
  ])('%s', (_, inFile, choices, expected) => {
    const onDevice = [entry('a', 'Anna')];
    const writes = profilesToWrite(matchProfiles(inFile, onDevice), choices, onDevice);
    expect(writes.map(({ id, profile }) => [id, profile.label])).toEqual(expected);
  });
});

test('only a label’s letters and digits go into the file’s name', () => {
  const backup = { savedOn: '2027-01-07', profiles: [{ profile: { label: '../Zoé: <plan> 2?' } }] };
  expect(backupFileName(backup)).toBe('Feierowend-Zoé-plan-2-2027-01-07.json');
  expect(backupFileName({ ...backup, settings: {} })).toBe('Feierowend-2027-01-07.json');
});
