import 'react-native-gesture-handler/jestSetup';
import { notifyManager } from '@tanstack/react-query';
import { act, configure, fireEvent, render, screen } from '@testing-library/react-native';
import { App } from '@/App';
import { databaseOf } from '../../dev/memoryDatabase';
import { standInServices } from '../stand-ins/services';

// Only what needs a phone's native side is replaced. Every interface library is the real one.
jest.mock('@/modules/platform', () => ({}));
jest.mock('react-native-blob-util', () => ({ fs: { dirs: {} } }));
jest.mock('react-native-safe-area-context', () => require('react-native-safe-area-context/jest/mock').default);

configure({ asyncUtilTimeout: 10_000 });
notifyManager.setScheduler(notify => notify());

jest.useFakeTimers();

/** Lets transitions and debounces finish. */
export const settle = () => act(() => jest.advanceTimersByTimeAsync(1000));

export async function press(name, role = 'button') {
  await fireEvent.press((await screen.findAllByRole(role, { name })).at(-1));
  await settle();
}

export async function type(label, text) {
  await fireEvent.changeText(await screen.findByLabelText(label), text);
  await settle();
}

export async function renderApp({ profiles = [], wrapDatabase = database => database, launch, ...settings } = {}) {
  const database = await databaseOf(profiles);
  const services = standInServices(wrapDatabase(database), settings);
  await render(<App services={services} launch={launch} />);
  await settle();
  return { ...services, database };
}

export async function openResults(profile, settings) {
  const services = await renderApp({ profiles: [profile], ...settings });
  await press(new RegExp(`^${profile.label}`));
  return services;
}
