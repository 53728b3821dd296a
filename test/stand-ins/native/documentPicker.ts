import { posix } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { Platform } from 'react-native';
import { CACHE, disk, TMP } from './fileSystem';

/** The opening side of @react-native-documents/picker, after its FileOperations.kt and FileOperations.swift. */
export const errorCodes = { OPERATION_CANCELED: 'OPERATION_CANCELED' };
export const types = { allFiles: '*/*', pdf: 'application/pdf', images: 'image/*' };
export const isErrorWithCode = error => 'code' in error;

let chosen = [];
let folders = 0;
const handedOver = new Map();

/** Each file is `{ name, content }`. `size` overrides what its provider reports, and `breaksOff` fails its copy. */
export const userPicks = (...files) => (chosen = files);

export const pick = jest.fn(async () => {
  if (chosen.length === 0) throw Object.assign(new Error('canceled'), { code: errorCodes.OPERATION_CANCELED });
  return chosen.map((file, index) => {
    const inbox = `${TMP}/lu.feierowend.app-Inbox/${file.name}`;
    if (Platform.OS === 'ios') disk.files.set(inbox, file.content);
    const uri = Platform.OS === 'ios' ? pathToFileURL(inbox).href : `content://documents/${index}`;
    handedOver.set(uri, file);
    return { uri, name: file.name, size: 'size' in file ? file.size : file.content.length };
  });
});

export const keepLocalCopy = jest.fn(async ({ files }) => {
  const folder = `${CACHE}/folder-${++folders}`;
  disk.folders.add(folder);
  return files.map(({ uri, fileName }) => {
    const { content, breaksOff } = handedOver.get(uri);
    const path = posix.join(folder, fileName);
    if (breaksOff) {
      if (Platform.OS === 'android') disk.files.set(path, content.slice(0, 1));
      return { status: 'error', sourceUri: uri, copyError: 'The copy broke off' };
    }
    disk.files.set(path, content);
    if (Platform.OS === 'ios') disk.files.delete(fileURLToPath(uri));
    return { status: 'success', sourceUri: uri, localUri: pathToFileURL(path).href };
  });
});
