import { saveJsonFile } from '@/modules/platform/saving/saveJsonFile';
import { place } from '../stand-ins/native/documentSaver';
import { filePaths, startPhone } from '../stand-ins/native/fileSystem';

jest.mock('react-native-blob-util', () => require('../stand-ins/native/blobUtil'));
jest.mock('@react-native-documents/picker', () => ({
  ...require('../stand-ins/native/documentPicker'),
  ...require('../stand-ins/native/documentSaver'),
}));

const NAME = 'Feierowend-Zoé-2027-01-07.json';

describe.each(['android', 'ios'])('on %s', os => {
  test.each([
    ['saves', 'saved', [[NAME, '{}']]],
    ['cancels', 'cancelled', []],
    ['full', 'failed', []],
  ])('the answer "%s" counts as %s, and no copy stays in the app', async (answer, outcome, saved) => {
    startPhone(os);
    Object.assign(place, { answer, files: new Map() });
    expect(await saveJsonFile(NAME, '{}').catch(() => 'failed')).toBe(outcome);
    expect([...place.files]).toEqual(saved);
    expect(filePaths()).toEqual([]);
  });
});
