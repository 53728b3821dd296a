import { screen } from '@testing-library/react-native';
import { withFacts } from '@/modules/profile';
import { MAX_PROFILES, openProfileStore } from '@/modules/storage';
import { backupOf } from '../../dev/backupOf';
import { demoProfiles } from '../../dev/demoProfiles';
import { databaseOf } from '../../dev/memoryDatabase';
import { failingAt } from '../stand-ins/failingDatabase';
import { press, renderApp } from './renderApp';

const { crossBorder, couple, starter } = demoProfiles;
const FRENCH = { language: 'fr', rounding: 'cents' };

const stored = async ({ database }) =>
  (await (await openProfileStore(database)).loadMany()).profiles.map(row => row.profile);
const savedBy = ({ saveJsonFile }) => JSON.parse(saveJsonFile.mock.lastCall[1]);
const labelsIn = backup => backup.profiles.map(({ profile }) => profile.label);
const damaged = database => Object.assign(database, { file: new Uint8Array(4096).fill(7) });

async function offer({ pickAnyFile }, text, button = 'Restore a backup') {
  const bytes = new Uint8Array(Buffer.from(text));
  const file = { size: async () => bytes.length, bytes: async () => bytes, discard: jest.fn(async () => {}) };
  pickAnyFile.mockResolvedValueOnce(file);
  await press(button);
  expect(file.discard).toHaveBeenCalledTimes(1);
}
const offerBackup = async (app, profiles, settings) => offer(app, await backupOf(await databaseOf(profiles), settings));

describe('saving', () => {
  test('Settings warns first, then saves every profile with the settings', async () => {
    const app = await renderApp({ profiles: [crossBorder, couple] });
    await press('Settings');
    await press('Save a backup');
    expect(screen.getByText(/Anyone who has it can read the salaries/)).toBeOnTheScreen();
    expect(app.saveJsonFile).not.toHaveBeenCalled();
    await press('Save file');
    expect(labelsIn(savedBy(app))).toEqual([crossBorder.label, couple.label]);
    expect(savedBy(app).settings).toEqual({ language: 'en', rounding: 'euros' });
    expect(app.showToast).toHaveBeenLastCalledWith('File saved');
  });

  test('a profile’s menu saves just that one, and neither a cancel nor a failure passes for saved', async () => {
    const app = await renderApp({ profiles: [crossBorder, couple] });
    app.saveJsonFile.mockResolvedValueOnce('cancelled').mockRejectedValueOnce(new Error('full'));
    for (const name of [`Menu of ${couple.label}`, 'Save to a file', 'Save file', 'Save file']) await press(name);
    expect(screen.getByText(/The file could not be saved/)).toBeOnTheScreen();
    expect(app.showToast).not.toHaveBeenCalled();
    await press('Save file');
    expect([labelsIn(savedBy(app)), savedBy(app).settings]).toEqual([[couple.label], undefined]);
  });

  test('Delete all data offers it first, and then asks again', async () => {
    const app = await renderApp({ profiles: [crossBorder] });
    for (const name of ['Settings', 'Delete all data', 'Save a backup first', 'Save file']) await press(name);
    expect(labelsIn(savedBy(app))).toEqual([crossBorder.label]);
    expect(screen.getByText('Delete all data?')).toBeOnTheScreen();
    expect(await stored(app)).toEqual([crossBorder]);
  });

  test('a damaged profile is named and costs no other its backup, and an older backup repairs it', async () => {
    const app = await renderApp({ profiles: [crossBorder, couple] });
    const older = await backupOf(app.database);
    await app.database.write(sql => sql("UPDATE profiles SET document = '{' WHERE label = ?", [couple.label]));
    for (const name of ['Settings', 'Save a backup', 'Save file']) await press(name);
    expect(labelsIn(savedBy(app))).toEqual([crossBorder.label]);
    expect(screen.getByText(`“${couple.label}” is damaged and cannot be saved.`)).toBeOnTheScreen();
    await press('Close');
    await offer(app, older);
    await press('Restore');
    expect(await stored(app)).toEqual([crossBorder, couple]);
  });
});

describe('restoring', () => {
  test('an empty Home shows what the file holds, then takes its profiles and settings', async () => {
    const app = await renderApp();
    await offerBackup(app, [crossBorder, couple], FRENCH);
    expect(screen.getByText('This file of 7 January 2027 holds 2 profiles.')).toBeOnTheScreen();
    expect(screen.getByText('Born 1974, 24 career years')).toBeOnTheScreen();
    expect(await stored(app)).toEqual([]);
    await press('Restore');
    expect(await stored(app)).toEqual([crossBorder, couple]);
    expect(app.settingsStore.entries).toMatchObject(FRENCH);
    expect(app.showToast).toHaveBeenLastCalledWith('2 profils restaurés');
    expect(await screen.findByText(/Pension allemande.*293,23/)).toBeOnTheScreen();
  });

  const edited = withFacts(crossBorder, { foreignMonths: 12 });
  test.each([
    ['Device’s', 'Done', [crossBorder]],
    ['File’s', 'Restore', [edited]],
    ['Both', 'Restore', [{ ...edited, label: 'Cross-border 2' }, crossBorder]],
  ])('of two versions, the user can keep: %s', async (choice, button, expected) => {
    const app = await renderApp({ profiles: [crossBorder] });
    await press('Settings');
    await offerBackup(app, [edited]);
    await press(choice, 'radio');
    await press(button);
    expect(await stored(app)).toEqual(expected);
  });

  test('a damaged database gives way to the backup', async () => {
    const app = await renderApp({ wrapDatabase: damaged });
    await offerBackup(app, [couple]);
    expect(screen.getByText(/The damaged data will be deleted/)).toBeOnTheScreen();
    await press('Restore');
    expect(screen.getByRole('button', { name: `Menu of ${couple.label}` })).toBeOnTheScreen();
  });

  test.each([
    ['sound', database => database, stored],
    ['damaged', damaged, app => app.database.file.join()],
  ])('a write that fails leaves a %s database and the settings as they were', async (_, spoil, contentOf) => {
    const app = await renderApp({
      profiles: [crossBorder],
      wrapDatabase: database => failingAt(spoil(database), 'COMMIT'),
    });
    const before = await contentOf(app);
    await press('Settings');
    await offerBackup(app, [couple, starter], FRENCH);
    await press('Restore');
    expect(screen.getByText(/could not be saved. Nothing is lost/)).toBeOnTheScreen();
    expect(await contentOf(app)).toEqual(before);
    expect(app.settingsStore.entries).toMatchObject({ language: 'en', rounding: 'euros' });
  });

  test('more profiles than the app holds are refused before anything is written', async () => {
    const app = await renderApp({ profiles: [crossBorder] });
    await press('Settings');
    await offerBackup(app, Array(MAX_PROFILES).fill(starter));
    expect(screen.getByText(/would make 201 profiles/)).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: 'Restore' })).toBeNull();
  });

  test('each kind of bad file gets its own message, and another can be chosen', async () => {
    const app = await renderApp();
    const text = await backupOf(await databaseOf([couple]));
    await offer(app, 'Dear Sir');
    expect(screen.getByText('This is not a Feierowend backup')).toBeOnTheScreen();
    for (const [file, message] of [
      [text.slice(0, 500), /is cut off/],
      [text.replace('"format":1', '"format":99'), /from a newer version/],
      [text.replace('"months":12', '"months":"12"'), /“profiles.0.profile.facts.career.0.months”/],
      [text, /holds 1 profile/],
    ]) {
      await offer(app, file, 'Choose another file');
      expect(screen.getByText(message)).toBeOnTheScreen();
    }
    expect(await stored(app)).toEqual([]);
  });
});
