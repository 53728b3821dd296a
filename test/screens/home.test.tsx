import { screen } from '@testing-library/react-native';
import { range } from 'es-toolkit';
import { estimate, stampOf } from '@/modules/estimate';
import { parameters } from '@/modules/parameters';
import { withFacts, withPlan } from '@/modules/profile';
import { openProfileStore } from '@/modules/storage';
import { DEMO_DAY, demoProfiles } from '../../dev/demoProfiles';
import { failingAt } from '../stand-ins/failingDatabase';
import { english } from '../support/estimateOf';
import { press, renderApp, settle, type } from './renderApp';

const { crossBorder, couple, starter } = demoProfiles;
const { money } = english.format;

const estimateOf = profile => estimate(profile, parameters, DEMO_DAY);
const listed = () =>
  screen.queryAllByLabelText(/^Menu of/).map(menu => menu.props.accessibilityLabel.replace('Menu of ', ''));
const card = ({ label }) => screen.getByRole('button', { name: new RegExp(`^${label}`) });
const many = count => range(count).map(index => ({ ...starter, label: `Client ${index}` }));

test('a card leads with the net where it is known, and with the gross pension otherwise', async () => {
  await renderApp({ profiles: [couple, crossBorder] });
  const { takeHome, projection } = estimateOf(couple);
  expect(card(couple)).toHaveTextContent(`${money(takeHome.net)}What you keep`, { exact: false });
  expect(card(couple)).toHaveTextContent(`Luxembourg pension: ${money(projection.real)} gross`, { exact: false });
  expect(card(crossBorder)).toHaveTextContent(/Born 1974€[\d,]+Luxembourg pension from.*€293 gross from October 2039$/);
});

test('a German start that lacks its years is named beside the amount', async () => {
  const short = withPlan(withFacts(crossBorder, { foreignMonths: 24, lastWorkMonth: 2026 * 12 }), {
    germanStartAge: 756,
  });
  await renderApp({ profiles: [short] });
  expect(card(short)).toHaveTextContent(/German pension: €\d+ .*too few for this German start/);
});

test('the last changed profile comes first, and only looking at one changes nothing', async () => {
  await renderApp({ profiles: [couple, crossBorder] });
  for (const [name, expected] of [
    [crossBorder.label, [couple.label, crossBorder.label]],
    ['Renamed', ['Renamed', couple.label]],
  ]) {
    await press(/^Cross-border/);
    await press(/^Profile/);
    await type('Name of this profile', name);
    await press('Show results');
    await press('Back');
    expect(listed()).toEqual(expected);
  }
});

test('a card follows a changed input', async () => {
  await renderApp({ profiles: [crossBorder] });
  await press(/^Cross-border/);
  await press(/^Profile/);
  await type('Date of birth', '12.9.1970');
  await press('Show results');
  await press('Back');
  const { projection } = estimateOf(withFacts(crossBorder, { birthDate: '1970-09-12' }));
  expect(card(crossBorder)).toHaveTextContent(`Born 1970${money(projection.real)}`, { exact: false });
});

test('a copy has all of the profile under a name of its own', async () => {
  const { database } = await renderApp({ profiles: [crossBorder, couple] });
  await press(`Menu of ${couple.label}`);
  await press('Make a copy');
  const label = `${couple.label} 2`;
  expect(listed()).toEqual([label, crossBorder.label, couple.label]);
  expect((await (await openProfileStore(database)).loadMany()).profiles[0].profile).toEqual({ ...couple, label });
});

test('a list that the platform read at launch gives way to the database', async () => {
  const gone = {
    id: 'gone',
    label: 'Deleted meanwhile',
    birthDate: '1970-01-01',
    updatedAt: '',
    kept: { stamp: stampOf(parameters, DEMO_DAY), snapshot: { outcome: 'noCareer' } },
  };
  await renderApp({ profiles: [crossBorder], launch: { profiles: [gone] } });
  await settle();
  expect(listed()).toEqual([crossBorder.label]);
});

describe('the search', () => {
  test('is not there for nine profiles', async () => {
    await renderApp({ profiles: many(9) });
    expect(screen.queryByLabelText('Search profiles')).toBeNull();
  });

  test('finds a name whatever its case and accents, or a year of birth', async () => {
    await renderApp({ profiles: [...many(9), { ...couple, label: 'Zoé Müller (B)' }] });
    for (const search of ['zoe', ' MULLER  zoé', '1970', '(b']) {
      await type('Search profiles', search);
      expect(listed()).toEqual(['Zoé Müller (B)']);
    }
    await type('Search profiles', '.*');
    expect(screen.getByText('No profile found')).toBeOnTheScreen();
  });
});

describe('stale figures', () => {
  const lastMonth = stampOf(parameters, '2026-12-31');
  const stale = (database, stamp = lastMonth) => {
    database.write(sql =>
      sql('UPDATE profiles SET snapshot_stamp = ?, snapshot = ?', [stamp, '{"outcome":"noCareer"}']),
    );
    return database;
  };

  test.each([
    ['month', lastMonth],
    ['parameter version', stampOf({ ...parameters, version: '2026.9' }, DEMO_DAY)],
  ])('of another %s are worked out anew and kept, also beyond the screen', async (_, stamp) => {
    const { database } = await renderApp({
      profiles: [crossBorder, ...many(14)],
      wrapDatabase: opened => stale(opened, stamp),
    });
    for (let batch = 0; batch < 4; batch++) await settle();
    expect(card(crossBorder)).toHaveTextContent(money(estimateOf(crossBorder).projection.real), { exact: false });
    expect(await database.read(sql => sql('SELECT id FROM profiles WHERE snapshot_stamp = ?', [stamp]))).toEqual([]);
  });

  test('are shown fresh even when they cannot be kept', async () => {
    await renderApp({ profiles: [crossBorder], wrapDatabase: database => failingAt(stale(database), 'COMMIT') });
    expect(await screen.findByText(money(estimateOf(crossBorder).projection.real))).toBeOnTheScreen();
  });
});

test.each([
  ['VACUUM', /Traces of the profile may stay/, []],
  ['COMMIT', /could not be deleted and is still there/, [crossBorder.label]],
])('a deletion that fails at %s says what became of the profile', async (statement, message, left) => {
  await renderApp({ profiles: [crossBorder], wrapDatabase: database => failingAt(database, statement) });
  for (const name of [`Menu of ${crossBorder.label}`, 'Delete', 'Delete']) await press(name);
  expect(screen.getByText(message)).toBeOnTheScreen();
  await press('Close');
  expect(listed()).toEqual(left);
});

describe('the advice to save a backup', () => {
  const advice = () => screen.queryByText('A backup is wise');

  test('is given once where the browser will not keep the profiles', async () => {
    const { settingsStore } = await renderApp({ profiles: [crossBorder], keepsStorage: false });
    expect(advice()).toBeOnTheScreen();
    await screen.unmount();
    await renderApp({ profiles: [crossBorder], keepsStorage: false, settings: settingsStore.entries });
    expect(advice()).toBeNull();
  });

  test.each([
    ['the profiles are kept', { profiles: [crossBorder] }],
    ['there is no profile', { keepsStorage: false }],
  ])('is not given where %s', async (_, setting) => {
    await renderApp(setting);
    expect(advice()).toBeNull();
  });
});
