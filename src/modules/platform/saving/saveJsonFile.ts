import { errorCodes, isErrorWithCode, saveDocuments } from '@react-native-documents/picker';
import BlobUtil from 'react-native-blob-util';

export type SaveOutcome = 'saved' | 'downloaded' | 'cancelled';

/** Lets the user choose the place. The system copies the file from the cache, where nothing of it stays. */
export async function saveJsonFile(fileName: string, text: string): Promise<SaveOutcome> {
  const { fs } = BlobUtil;
  const path = `${fs.dirs.CacheDir}/${fileName}`;
  try {
    await fs.writeFile(path, text, 'utf8');
    const sourceUris = [`file://${encodeURI(path)}`];
    const [{ error }] = await saveDocuments({ sourceUris, fileName, mimeType: 'application/json', copy: true });
    if (error) throw new Error(error);
    return 'saved';
  } catch (error) {
    if (isErrorWithCode(error) && error.code === errorCodes.OPERATION_CANCELED) return 'cancelled';
    throw error;
  } finally {
    await Promise.allSettled([fs.unlink(path)]);
  }
}
