import { Linking, Platform } from 'react-native';
import ReactNativeBlobUtil from 'react-native-blob-util';
import {
  launchCamera,
  launchImageLibrary,
  type Asset,
  type ImagePickerResponse,
  type OptionsCommon,
} from 'react-native-image-picker';
import { PERMISSIONS, request, RESULTS } from 'react-native-permissions';
import type { PhotoRefusal, PhotoResult, PhotoSource } from '@/modules/scan';
import { MAX_PHOTO_BYTES, MAX_PHOTO_SIDE } from './photoLimits';

/** Without `includeExtra` and `saveToPhotos`, the system's pickers need no access to the photo library. */
const options: OptionsCommon = {
  mediaType: 'photo',
  maxWidth: MAX_PHOTO_SIDE,
  maxHeight: MAX_PHOTO_SIDE,
  quality: 0.9,
};

async function discard(uri: string): Promise<void> {
  try {
    // On iOS, unlink takes a path and silently ignores a URI.
    await ReactNativeBlobUtil.fs.unlink(decodeURIComponent(uri.replace(/^file:\/\//, '')));
  } catch {
    // The sweep at launch takes what is left.
  }
}

/** Both pickers hand over a file that they could not decode, with a width of 0 or -1. */
function refusalOf({ type, width = 0, fileSize = 0 }: Asset): PhotoRefusal | undefined {
  if (!type?.startsWith('image/') || width <= 0) return 'notAnImage';
  return fileSize > MAX_PHOTO_BYTES ? 'fileTooLarge' : undefined;
}

async function toResult({ errorCode, assets = [] }: ImagePickerResponse, onError: PhotoRefusal): Promise<PhotoResult> {
  if (errorCode) return { refusal: onError };
  // `uri` is the picker's copy, while `originalPath` is the user's own photo.
  const uris = assets.flatMap(asset => asset.uri ?? []);
  const refusal = assets.map(refusalOf).find(Boolean);
  if (!refusal) return { uris };
  await Promise.all(uris.map(discard));
  return { refusal };
}

export const photoSource: PhotoSource = {
  async take() {
    // The picker itself never reports a denied camera.
    const status = await request(Platform.OS === 'ios' ? PERMISSIONS.IOS.CAMERA : PERMISSIONS.ANDROID.CAMERA);
    if (status === RESULTS.UNAVAILABLE) return { refusal: 'cameraUnavailable' };
    if (status !== RESULTS.GRANTED) return { refusal: 'cameraDenied' };
    return toResult(await launchCamera({ ...options, presentationStyle: 'fullScreen' }), 'cameraUnavailable');
  },
  choose: async limit => toResult(await launchImageLibrary({ ...options, selectionLimit: limit }), 'notAnImage'),
  discard,
  openSettings: () => Linking.openSettings(),
};
