import { pickFiles } from '@/modules/platform/files/pickFiles';
import { keepLocalCopy, pick, userPicks } from '../stand-ins/native/documentPicker';
import { filePaths, startPhone } from '../stand-ins/native/fileSystem';

jest.mock('react-native-blob-util', () => require('../stand-ins/native/blobUtil'));
jest.mock('@react-native-documents/picker', () => require('../stand-ins/native/documentPicker'));

const content = Buffer.from([0x25, 0x50, 0xff, 0x00]);

async function picked(details) {
  userPicks({ name: 'relevé 100%.pdf', content, ...details });
  const [file] = await pickFiles({ kind: 'papers' });
  return file;
}

describe.each(['android', 'ios'])('on %s', os => {
  beforeEach(() => {
    jest.clearAllMocks();
    startPhone(os);
  });

  test('gives a file’s name and bytes, and leaves no copy', async () => {
    const file = await picked();
    expect([file.name, await file.bytes()]).toEqual(['relevé 100%.pdf', new Uint8Array(content)]);
    expect(filePaths()).toEqual([expect.not.stringContaining('relev')]);
    await file.discard();
    expect(filePaths()).toEqual([]);
  });

  test('tells the size without fetching the file, which leaves no copy either', async () => {
    const file = await picked({ size: 4e9 });
    expect(await file.size()).toBe(4e9);
    await file.discard();
    expect(keepLocalCopy).not.toHaveBeenCalled();
    expect(filePaths()).toEqual([]);
  });

  test('measures a file whose provider gives no size', async () => {
    expect(await (await picked({ size: null })).size()).toBe(4);
  });

  test('a copy that breaks off rejects, and its remains are deleted', async () => {
    const file = await picked({ breaksOff: true });
    await expect(file.bytes()).rejects.toThrow('could not be copied');
    await file.discard();
    expect(filePaths()).toEqual([]);
  });

  test('a cancel gives no files, and any other failure rejects', async () => {
    userPicks();
    expect(await pickFiles({ kind: 'any' })).toEqual([]);
    pick.mockRejectedValueOnce(Object.assign(new Error('busy'), { code: 'ASYNC_OP_IN_PROGRESS' }));
    await expect(pickFiles({ kind: 'any' })).rejects.toThrow('busy');
  });
});
