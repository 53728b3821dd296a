import { pathToFileURL } from 'node:url';
import { Linking } from 'react-native';
import { launchCamera, launchImageLibrary } from 'react-native-image-picker';
import { request } from 'react-native-permissions';
import { photoSource } from '@/modules/platform/photos/photoSource';
import { CACHE, disk, filePaths, startPhone, TMP } from '../stand-ins/native/fileSystem';

jest.mock('react-native-blob-util', () => require('../stand-ins/native/blobUtil'));
jest.mock('react-native-image-picker', () => ({ launchCamera: jest.fn(), launchImageLibrary: jest.fn() }));
jest.mock('react-native-permissions', () => require('react-native-permissions/mock'));

const OWN_PHOTO = '/storage/DCIM/statement.jpg';

describe.each([
  ['android', CACHE, 'android.permission.CAMERA'],
  ['ios', TMP, 'ios.permission.CAMERA'],
])('on %s', (os, folder, permission) => {
  /** Leaves a copy where the picker does, and describes it as the picker does. */
  function copy(fileName, details) {
    const path = `${folder}/${fileName}`;
    disk.files.set(path, 'photo');
    const uri = pathToFileURL(path).href;
    return {
      uri,
      fileName,
      originalPath: OWN_PHOTO,
      type: 'image/jpeg',
      width: 2250,
      height: 3000,
      fileSize: 900_000,
      ...details,
    };
  }

  beforeEach(() => {
    jest.clearAllMocks();
    startPhone(os);
    disk.files.set(OWN_PHOTO, 'photo');
  });

  test('asks for the camera, and takes a scaled photo that is not saved to the library', async () => {
    const photo = copy('1.jpg');
    launchCamera.mockResolvedValue({ assets: [photo] });
    expect(await photoSource.take()).toEqual({ uris: [photo.uri] });
    expect(request.mock.calls).toEqual([[permission]]);
    const [options] = launchCamera.mock.lastCall;
    expect(options).toMatchObject({ mediaType: 'photo', maxWidth: 3000, maxHeight: 3000 });
    expect(options).not.toHaveProperty('saveToPhotos');
  });

  test.each([
    ['denied', 'cameraDenied'],
    ['blocked', 'cameraDenied'],
    ['unavailable', 'cameraUnavailable'],
  ])('a camera that is %s is not opened', async (status, refusal) => {
    request.mockResolvedValueOnce(status);
    expect(await photoSource.take()).toEqual({ refusal });
    expect(launchCamera).not.toHaveBeenCalled();
  });

  test('chooses photos up to the limit without any permission', async () => {
    const assets = [copy('1.jpg'), copy('2.jpg')];
    launchImageLibrary.mockResolvedValue({ assets });
    expect(await photoSource.choose(18)).toEqual({ uris: assets.map(({ uri }) => uri) });
    const [options] = launchImageLibrary.mock.lastCall;
    expect(options).toMatchObject({ selectionLimit: 18, maxWidth: 3000 });
    expect(options).not.toHaveProperty('includeExtra');
    expect(request).not.toHaveBeenCalled();
  });

  test.each([
    [{ didCancel: true }, { uris: [] }, { uris: [] }],
    [{ errorCode: 'others' }, { refusal: 'cameraUnavailable' }, { refusal: 'notAnImage' }],
  ])('reads the answer %j', async (response, taken, chosen) => {
    launchCamera.mockResolvedValue(response);
    launchImageLibrary.mockResolvedValue(response);
    expect(await photoSource.take()).toEqual(taken);
    expect(await photoSource.choose(20)).toEqual(chosen);
  });

  test.each([
    [{ type: 'video/mp4' }, 'notAnImage'],
    [{ width: -1, height: -1 }, 'notAnImage'],
    [{ width: 0, height: 0 }, 'notAnImage'],
    [{ fileSize: 60_000_000 }, 'fileTooLarge'],
  ])('refuses a file with %j, and deletes every copy', async (details, refusal) => {
    launchImageLibrary.mockResolvedValue({ assets: [copy('1.jpg'), copy('2.jpg', details)] });
    expect(await photoSource.choose(20)).toEqual({ refusal });
    expect(filePaths()).toEqual([OWN_PHOTO]);
  });

  test("discards the copy, and leaves the user's own photo", async () => {
    await photoSource.discard(copy('page 1.jpg').uri);
    expect(filePaths()).toEqual([OWN_PHOTO]);
  });

  test('a copy that cannot be deleted is no failure', async () => {
    disk.undeletable.add(`${folder}/1.jpg`);
    await expect(photoSource.discard(copy('1.jpg').uri)).resolves.toBeUndefined();
  });
});

test("opens the app's settings", async () => {
  await photoSource.openSettings();
  expect(Linking.openSettings).toHaveBeenCalled();
});
