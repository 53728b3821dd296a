import { toByteArray } from 'base64-js';
import BlobUtil from 'react-native-blob-util';
import type { PickedFile } from './PickedFile';

/** A picked file that native code can open. */
export interface LocalCopy extends PickedFile {
  uri(): Promise<string>;
}

/** On iOS, blob-util takes a path and silently ignores a URI. */
export const pathOf = (fileUri: string): string => decodeURIComponent(fileUri.replace(/^file:\/\//, ''));

export const readCopy = async (fileUri: string): Promise<Uint8Array> =>
  toByteArray(await BlobUtil.fs.readFile(pathOf(fileUri), 'base64'));

export async function deleteCopy(fileUri: string): Promise<void> {
  await Promise.allSettled([BlobUtil.fs.unlink(pathOf(fileUri))]);
}
