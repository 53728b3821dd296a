import { sweepTemporaryFiles } from '@/modules/platform/files/sweepTemporaryFiles';
import { CACHE, disk, DOCUMENTS, filePaths, startPhone, TMP } from '../stand-ins/native/fileSystem';

jest.mock('react-native-blob-util', () => require('../stand-ins/native/blobUtil'));

const DATABASE = `${DOCUMENTS}/database/feierowend.sqlite`;

const leave = (...paths) => paths.forEach(path => disk.files.set(path, 'personal'));

test.each([
  ['android', [`${CACHE}/rn_image_picker_lib_temp_1.jpg`, `${CACHE}/report8317264.pdf`]],
  ['ios', [`${TMP}/5D1C.jpg`, `${TMP}/report.pdf`]],
])('takes photos and reports on %s, and never the database', async (os, leftovers) => {
  startPhone(os);
  disk.folders.add(`${CACHE}/report-1`);
  leave(DATABASE, `${CACHE}/report-1/Feierowend.pdf`, ...leftovers);
  await sweepTemporaryFiles();
  expect(filePaths()).toEqual([DATABASE]);
  expect(disk.folders).toContain(CACHE);
});

test('goes on past a file that the system keeps', async () => {
  startPhone('ios');
  leave(`${CACHE}/Snapshots`, `${CACHE}/report.pdf`, `${TMP}/5D1C.jpg`);
  disk.undeletable.add(`${CACHE}/Snapshots`);
  await sweepTemporaryFiles();
  expect(filePaths()).toEqual([`${CACHE}/Snapshots`]);
});

test('goes on when the system has removed the cache', async () => {
  startPhone('ios');
  disk.folders.delete(CACHE);
  leave(`${TMP}/5D1C.jpg`);
  await sweepTemporaryFiles();
  expect(filePaths()).toEqual([]);
});
