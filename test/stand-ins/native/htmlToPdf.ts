import { setImmediate } from 'node:timers/promises';
import { Platform } from 'react-native';
import { CACHE, disk, TMP } from './fileSystem';

let converting = false;
let nextError;

/** The conversion fails after it has created its file. */
export function failNextConversion(error) {
  nextError = error;
}

export const generatePDF = jest.fn(async ({ html, fileName }) => {
  if (converting) throw new Error('Another PDF conversion is currently in progress');
  const error = nextError;
  const filePath = Platform.OS === 'ios' ? `${TMP}/${fileName}.pdf` : `${CACHE}/${fileName}8317264.pdf`;
  nextError = undefined;
  converting = true;
  disk.files.set(filePath, html);
  await setImmediate();
  converting = false;
  // HtmlToPdf.mm hears only of a page that has loaded, so on iOS a failure never settles.
  if (error) return Platform.OS === 'ios' ? new Promise(() => {}) : Promise.reject(error);
  return { filePath };
});
