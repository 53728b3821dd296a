import { act, fireEvent, screen } from '@testing-library/react-native';
import { withFacts } from '@/modules/profile';
import { demoProfiles } from '../../dev/demoProfiles';
import { failingAt } from '../stand-ins/failingDatabase';
import { english, estimateOf } from '../support/estimateOf';
import { openResults, press, renderApp, settle, type } from './renderApp';

test('leads from Onboarding through a typed career to the projection', async () => {
  await renderApp({ settings: {} });
  await press('Accept and start');
  await press('Create profile');
  await type('Date of birth', '15.6.1980');
  await press('Continue');
  await press('Add several years');
  await type('First month', '2007');
  await type('Last month', '2026');
  await type(/at the start/, '50.000');
  await type(/at the end/, '50 000 €');
  await press('Save');
  await press('Continue');
  await fireEvent.press(screen.getAllByRole('radio', { name: 'Yes' })[0]);
  await settle();
  for (const question of [1, 2, 3]) {
    await fireEvent.press(screen.getAllByRole('radio', { name: 'No' })[question]);
    await settle();
  }
  await press('Continue');
  await press('Show results');

  expect(screen.getByTestId('headline')).toHaveTextContent(/until 65€4,265.*June 2045.*€6,142.*€2,259/);
  expect(screen.queryByRole('tab')).toBeNull();
});

test('the system’s calendar fills in the day that it shows', async () => {
  await renderApp();
  await press('Create profile');
  await press('Open the calendar');
  const [calendar] = screen.container.queryAll(node => node.type === 'RNDateTimePicker');
  await fireEvent(calendar, 'change', { nativeEvent: { timestamp: new Date(1965, 0, 1, 0, 30).getTime() } });
  await press('Confirm');
  expect(screen.getByLabelText('Date of birth')).toHaveDisplayValue('1 January 1965');
});

test('a failed write shows an inline error and keeps the form', async () => {
  await renderApp({ wrapDatabase: database => failingAt(database, 'COMMIT') });
  await press('Create profile');
  await type('Date of birth', '15.6.1980');
  await press('Continue');
  expect(screen.getByText(/could not be saved/)).toBeOnTheScreen();
  expect(screen.getByLabelText('Date of birth')).toHaveDisplayValue('15.6.1980');
});

test('two taps before the first save is done make one profile', async () => {
  const slowly = database => ({
    ...database,
    write: work => new Promise(done => setTimeout(() => done(database.write(work)), 800)),
  });
  const { database } = await renderApp({ wrapDatabase: slowly });
  await press('Create profile');
  await type('Date of birth', '15.6.1980');
  await fireEvent.press(screen.getByRole('button', { name: 'Continue' }));
  await act(() => jest.advanceTimersByTimeAsync(400));
  await press('Continue');
  expect(await database.read(sql => sql('SELECT id FROM profiles'))).toHaveLength(1);
});

test('the slider moves the live figure, by finger and by screen reader, and Back saves it', async () => {
  const { crossBorder } = demoProfiles;
  await openResults(crossBorder);
  await press(/^Assumptions/);
  const slider = screen.getByRole('slider', { name: 'Salary growth' });
  const [thumb] = slider.queryAll(node => node.type === 'RNCSlider');
  await fireEvent(thumb, 'change', { nativeEvent: { value: 50 } });
  await fireEvent(slider, 'accessibilityAction', { nativeEvent: { actionName: 'increment' } });
  await settle();
  expect(slider).toHaveAccessibilityValue({ text: '3%' });
  const assumptions = { ...crossBorder.facts.assumptions, salaryGrowthPct: 3 };
  const { real } = estimateOf(withFacts(crossBorder, { assumptions })).projection;
  expect(screen.getByTestId('figure')).toHaveTextContent(english.format.money(real));

  await press('Back');
  expect(screen.getByText(/Salary growth set to 3%/)).toBeOnTheScreen();
});

test('Back from a second profile creates nothing, and default names differ', async () => {
  const { database } = await renderApp({ profiles: [{ ...demoProfiles.leaver, label: 'My estimate' }] });
  const labels = () => database.read(sql => sql('SELECT label FROM profiles').map(row => row.label));
  await press('Create profile');
  expect(screen.getByLabelText('Name of this profile')).toHaveDisplayValue('My estimate 2');
  await type('Date of birth', '15.6.1980');
  await press('Back');
  await press('Discard');
  expect(await labels()).toEqual(['My estimate']);
});
