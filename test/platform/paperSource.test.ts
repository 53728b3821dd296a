import '../stand-ins/native/mockPaperLibraries';
import { readFileSync } from 'node:fs';
import { request } from 'react-native-permissions';
import { paperSource } from '@/modules/platform/papers/paperSource';
import { recogniseWords } from '@/modules/platform/recognition/recogniseWords';
import { addFiles, EMPTY_SCAN, statementIn } from '@/modules/review';
import { userPicks } from '../stand-ins/native/documentPicker';
import { disk, filePaths, startPhone } from '../stand-ins/native/fileSystem';
import { launchCamera, launchImageLibrary, userChooses } from '../stand-ins/native/imagePicker';
import PageImages, { pictureOf, saveDrawing } from '../stand-ins/native/pageImages';
import { tableOf } from '../stand-ins/paperFiles';

const OWN_PHOTO = '/DCIM/own.jpg';
const TABLE = tableOf(2004, 2005, 2006);
const context = { birthYear: 1974, today: '2027-01-07' };
const scannedPdf = { name: 'scan.pdf', content: readFileSync('test/fixtures/papers/scanned-locked.pdf') };

/** Picks, reads and discards as the scan does, and checks that only the user's own photo is left. */
async function read(origin, reading = new AbortController()) {
  const files = await paperSource.pick(origin);
  const task = { signal: reading.signal, onProgress() {}, askPassword: async () => 'Kéis 74' };
  const { scan, problems } = await addFiles(EMPTY_SCAN, { files }, context, task);
  await Promise.all(files.map(file => file.discard()));
  expect(filePaths()).toEqual([OWN_PHOTO]);
  return { years: statementIn(scan.pages, context).rows.length, reasons: problems.map(({ reason }) => reason) };
}

describe.each([
  ['android', 'android.permission.CAMERA'],
  ['ios', 'ios.permission.CAMERA'],
])('on %s', (os, permission) => {
  beforeEach(() => {
    jest.clearAllMocks();
    startPhone(os);
    disk.files.set(OWN_PHOTO, 'photo');
    userChooses(pictureOf(TABLE));
  });

  test('the camera is asked for, and its photo is not saved to the library', async () => {
    expect(await read('camera')).toEqual({ years: 3, reasons: [] });
    expect(request.mock.calls).toEqual([[permission]]);
    expect(launchCamera.mock.lastCall[0]).not.toHaveProperty('saveToPhotos');
  });

  test.each([
    ['denied', 'cameraDenied'],
    ['blocked', 'cameraDenied'],
    ['unavailable', 'cameraUnavailable'],
  ])('a camera that is %s is not opened', async (status, reason) => {
    request.mockResolvedValueOnce(status);
    await expect(paperSource.pick('camera')).rejects.toMatchObject({ reason });
    expect(launchCamera).not.toHaveBeenCalled();
  });

  test('photos are chosen without any permission, and a cancel gives none', async () => {
    userChooses();
    expect(await paperSource.pick('photos')).toEqual([]);
    expect(launchImageLibrary.mock.lastCall[0]).not.toHaveProperty('includeExtra');
    expect(request).not.toHaveBeenCalled();
  });

  test.each(['camera', 'photos'])('108 megapixels from the %s are never decoded in full', async origin => {
    userChooses(pictureOf(TABLE, '9000x12000'));
    expect(await read(origin)).toEqual({ years: 3, reasons: [] });
    expect(PageImages.drawPicture).toHaveBeenCalledWith(expect.any(String), 6_750_000);
    expect(recogniseWords).toHaveBeenCalledWith(expect.stringMatching(/^file:.*page-\d+\.jpg$/));
  });

  test('a huge pixel size is refused from the header', async () => {
    userChooses(pictureOf(TABLE, '20000x20000'));
    expect((await read('photos')).reasons).toEqual(['tooManyPixels']);
    expect(PageImages.drawPicture).not.toHaveBeenCalled();
  });

  test('a photo that is only in the cloud is called that, and the others are read', async () => {
    userChooses(null, pictureOf(TABLE));
    expect(await read('photos')).toEqual({ years: 3, reasons: ['unavailable'] });
  });

  test('a failed recogniser leaves no image', async () => {
    recogniseWords.mockRejectedValueOnce(new Error('Text recognition failed'));
    expect((await read('photos')).reasons).toEqual(['failed']);
  });

  test('a cancel does not wait for the recogniser, and leaves no image', async () => {
    const reading = new AbortController();
    recogniseWords.mockImplementationOnce(() => new Promise(() => reading.abort()));
    expect(await read('photos', reading)).toEqual({ years: 0, reasons: [] });
  });

  test('a picture from the files picker is read, whatever its name', async () => {
    userPicks({ name: 'statement.pdf', content: pictureOf(TABLE) });
    expect(await read('files')).toEqual({ years: 3, reasons: [] });
  });

  test('a scanned PDF is drawn with its password, and recognised', async () => {
    userPicks(scannedPdf);
    PageImages.drawPdfPage.mockImplementationOnce(async () => saveDrawing(TABLE));
    expect(await read('files')).toEqual({ years: 3, reasons: [] });
    expect(PageImages.drawPdfPage.mock.calls).toEqual([[expect.any(String), 1, 'Kéis 74', 6_750_000]]);
  });

  test('a system that cannot unlock a scanned PDF says so', async () => {
    userPicks(scannedPdf);
    PageImages.drawPdfPage.mockRejectedValueOnce(Object.assign(new Error('password required'), { code: 'locked' }));
    expect((await read('files')).reasons).toEqual(['lockedScan']);
  });
});
