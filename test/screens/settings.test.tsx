import { screen } from '@testing-library/react-native';
import { LANGUAGE_NAMES } from '@/utils/language';
import { demoProfiles } from '../../dev/demoProfiles';
import { version } from '../../package.json';
import { press, renderApp } from './renderApp';

const profiles = [demoProfiles.crossBorder];

test('rounding and language take effect at once and are stored', async () => {
  const { settingsStore } = await renderApp({ profiles });
  await press('Settings');
  await press('Cents', 'radio');
  await press('Deutsch', 'radio');
  await press('Zurück');
  expect(screen.getByText(/Deutsche Rente: 293,23\s€/)).toBeOnTheScreen();
  expect(settingsStore.entries).toMatchObject({ language: 'de', rounding: 'cents' });
});

test('About gives the version and leads to the licences', async () => {
  await renderApp();
  await press('Settings');
  await press('About');
  expect(screen.getByText(`Version ${version}`)).toBeOnTheScreen();
  await press('Open-source licences');
  expect(screen.getByText('react-native')).toBeOnTheScreen();
});

test('Delete all data clears the database, the settings and the temporary files', async () => {
  const { database, settingsStore, sweepTemporaryFiles } = await renderApp({ profiles });
  expect(sweepTemporaryFiles).toHaveBeenCalledTimes(1);
  await press('Settings');
  await press('Delete all data');
  await press('Delete');
  expect(Buffer.from(database.file).includes('Cross-border')).toBe(false);
  expect(settingsStore.entries).toEqual({});
  expect(sweepTemporaryFiles).toHaveBeenCalledTimes(2);

  await press('Accept and start');
  expect(screen.getByText('No estimate yet')).toBeOnTheScreen();
});

test.each([
  ['fr', 'Réglages', 'Supprimer toutes les données', 'Supprimer', 'Toutes les données ont été supprimées'],
  ['de', 'Einstellungen', 'Alle Daten löschen', 'Löschen', 'Alle Daten gelöscht'],
])('after Delete all data, the toast and Onboarding stay in %s', async (language, settings, action, confirm, toast) => {
  const { showToast } = await renderApp({ settings: { disclaimerAccepted: 'true', language } });
  for (const name of [settings, action, confirm]) await press(name);
  expect(showToast).toHaveBeenLastCalledWith(toast);
  expect(screen.getByRole('radio', { name: LANGUAGE_NAMES[language] })).toBeChecked();
});
