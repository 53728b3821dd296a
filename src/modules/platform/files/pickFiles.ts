import {
  errorCodes,
  isErrorWithCode,
  keepLocalCopy,
  pick,
  types,
  type DocumentPickerResponse,
} from '@react-native-documents/picker';
import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import { deleteCopy, pathOf, readCopy, type LocalCopy } from './localCopy';
import type { FileRequest } from './PickedFile';

const { fs } = BlobUtil;

let copies = 0;

/** Each copy gets a folder of its own, and a copy that failed half-way does not say which. */
async function removeFolderOf(fileName: string): Promise<void> {
  for (const entry of await fs.ls(fs.dirs.CacheDir)) {
    const folder = `${fs.dirs.CacheDir}/${entry}`;
    if (await fs.exists(`${folder}/${fileName}`)) await fs.unlink(folder);
  }
}

async function copyToCache(uri: string, fileName: string): Promise<string> {
  const [result] = await keepLocalCopy({ files: [{ uri, fileName }], destination: 'cachesDirectory' });
  if (result.status === 'error') throw new Error('The file could not be copied.');
  return result.localUri;
}

/** Copies at the first use, so that a file of the wrong size is never fetched. */
function copyOnDemand(picked: DocumentPickerResponse): LocalCopy {
  const fileName = `picked-${++copies}`;
  let copying: Promise<string> | undefined;
  const uri = (): Promise<string> => (copying ??= copyToCache(picked.uri, fileName));
  return {
    name: picked.name,
    uri,
    size: async () => picked.size ?? Number((await fs.stat(pathOf(await uri()))).size),
    bytes: async () => readCopy(await uri()),
    async discard() {
      await Promise.allSettled([copying]);
      // What iOS hands over is a copy already, and on Android it is the user's own file.
      await Promise.allSettled([removeFolderOf(fileName), Platform.OS === 'ios' && deleteCopy(picked.uri)]);
    },
  };
}

/** Opens the system's files picker. Gives no files when the user cancels. */
export async function pickFiles({ kind, several = false }: FileRequest): Promise<LocalCopy[]> {
  const type = kind === 'papers' ? [types.pdf, types.images] : [types.allFiles];
  try {
    return (await pick({ type, allowMultiSelection: several })).map(copyOnDemand);
  } catch (error) {
    if (isErrorWithCode(error) && error.code === errorCodes.OPERATION_CANCELED) return [];
    throw error;
  }
}
