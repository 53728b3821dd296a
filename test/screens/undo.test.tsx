import { screen } from '@testing-library/react-native';
import { photoOf, tableOf } from '../stand-ins/paperFiles';
import { openReview } from './openScan';
import { press } from './renderApp';

test('an import that added and replaced years can be undone', async () => {
  const { database } = await openReview([photoOf(tableOf(2010, 2011, 2012, 2013))]);
  const stored = () => database.read(sql => JSON.parse(sql('SELECT document FROM profiles')[0].document));
  const before = await stored();
  await press('Import');
  await press('Replace');
  expect(screen.getByText(/9 years/)).toBeOnTheScreen();
  await press('Undo');
  expect(await stored()).toEqual(before);
});
