import { pathToFileURL } from 'node:url';
import { Platform } from 'react-native';
import { CACHE, disk, TMP } from './fileSystem';
import { sizeOf } from './pageImages';

const MEMORY_IN_PIXELS = 30e6;

let chosen = [];
let copies = 0;

/** Each is a picture, or null for one that is only in the cloud. */
export const userChooses = (...pictures) => (chosen = pictures);

/** A failed download leaves no file on iOS and an empty one on Android, and neither reports an error. */
function assetOf(picture) {
  const path = `${Platform.OS === 'ios' ? TMP : CACHE}/photo ${++copies}.jpg`;
  const content = picture ?? (Platform.OS === 'ios' ? undefined : '');
  if (content !== undefined) disk.files.set(path, content);
  return { uri: pathToFileURL(path).href, originalPath: '/DCIM/own.jpg', type: 'image/jpg', fileSize: content?.length };
}

/** After Utils.java and ImagePickerManager.mm: these options decode in full, and an OutOfMemoryError is not caught. */
function launch({ maxWidth = 0, quality = 1, assetRepresentationMode = 'auto' }) {
  const decodes = maxWidth > 0 || quality < 1 || assetRepresentationMode !== 'current';
  const isHuge = chosen.map(sizeOf).some(size => size && size.width * size.height > MEMORY_IN_PIXELS);
  if (decodes && isHuge) return new Promise(() => {});
  return Promise.resolve(chosen.length > 0 ? { assets: chosen.map(assetOf) } : { didCancel: true });
}

export const launchCamera = jest.fn(launch);
export const launchImageLibrary = jest.fn(launch);
