import { Platform } from 'react-native';
import { launchCamera, launchImageLibrary, type Asset, type OptionsCommon } from 'react-native-image-picker';
import { PERMISSIONS, request, RESULTS } from 'react-native-permissions';
import { PaperError } from '@/modules/review';
import { MAX_PAGES } from '@/modules/scan';
import { deleteCopy, readCopy, type LocalCopy } from '../files/localCopy';

/**
 * Asked for a size, a quality or another format, the picker decodes each photo in full, and never answers once memory
 * runs out. So it only copies. Without `includeExtra` and `saveToPhotos` it needs no access to the photo library.
 */
const options: OptionsCommon = { mediaType: 'photo', assetRepresentationMode: 'current' };

/** `uri` is the picker's copy, while `originalPath` is the user's own photo. */
const toCopy = ({ uri = '', fileSize }: Asset): LocalCopy => ({
  name: null,
  uri: async () => uri,
  async size() {
    // The picker ignores a failed download from iCloud or Google Photos, and hands over a missing or empty file.
    if (!fileSize) throw new Error('The photo could not be fetched.');
    return fileSize;
  },
  bytes: () => readCopy(uri),
  discard: () => deleteCopy(uri),
});

export async function takePhoto(): Promise<LocalCopy[]> {
  // The picker itself never reports a denied camera.
  const status = await request(Platform.OS === 'ios' ? PERMISSIONS.IOS.CAMERA : PERMISSIONS.ANDROID.CAMERA);
  if (status === RESULTS.UNAVAILABLE) throw new PaperError('cameraUnavailable');
  if (status !== RESULTS.GRANTED) throw new PaperError('cameraDenied');
  const { errorCode, assets = [] } = await launchCamera({ ...options, presentationStyle: 'fullScreen' });
  if (errorCode) throw new PaperError('cameraUnavailable');
  return assets.map(toCopy);
}

export async function pickPhotos(): Promise<LocalCopy[]> {
  const { errorCode, assets = [] } = await launchImageLibrary({ ...options, selectionLimit: MAX_PAGES });
  if (errorCode) throw new PaperError('unavailable');
  return assets.map(toCopy);
}
