import { fileURLToPath, pathToFileURL } from 'node:url';
import { Platform } from 'react-native';
import { CACHE, disk, TMP } from './fileSystem';

let drawings = 0;

/** A picture on the stand-in disk is its pixel size, and from the second line on the text that it shows. */
export const pictureOf = (text, size = '3000x4000') => `${size}\n${text}`;

const contentOf = fileUri => String(disk.files.get(fileURLToPath(fileUri)));

export const textOn = fileUri => contentOf(fileUri).replace(/^.*\n/, '');

export function sizeOf(picture) {
  const [, width, height] = /^(\d+)x(\d+)\n/.exec(picture)?.map(Number) ?? [];
  return width ? { width, height } : null;
}

export function saveDrawing(text) {
  const path = `${Platform.OS === 'ios' ? TMP : CACHE}/page-${++drawings}.jpg`;
  disk.files.set(path, pictureOf(text));
  return pathToFileURL(path).href;
}

export default {
  measure: async fileUri => sizeOf(contentOf(fileUri)),
  drawPicture: jest.fn(async fileUri => saveDrawing(textOn(fileUri))),
  drawPdfPage: jest.fn(),
};
