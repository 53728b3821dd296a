import { posix } from 'node:path';
import { fileURLToPath } from 'node:url';
import { Platform } from 'react-native';
import { errorCodes } from './documentPicker';
import { disk } from './fileSystem';

/** The place that the user chooses, outside the app. `answer` is `saves`, `cancels` or `full`. */
export const place = { answer: 'saves', files: new Map() };

/** The saving side of @react-native-documents/picker, after its FileOperations.kt and DocSaver.swift. */
export async function saveDocuments({ sourceUris: [uri], fileName, copy }) {
  if (place.answer === 'cancels') throw Object.assign(new Error('canceled'), { code: errorCodes.OPERATION_CANCELED });
  if (place.answer === 'full') return [{ error: 'No data was copied to the destination file' }];
  const source = fileURLToPath(uri);
  const name = Platform.OS === 'ios' ? posix.basename(source) : fileName;
  place.files.set(name, disk.files.get(source));
  if (Platform.OS === 'ios' && !copy) disk.files.delete(source);
  return [{ name, error: null }];
}
