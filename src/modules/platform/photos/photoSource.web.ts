import { MAX_PAGES, type PhotoResult, type PhotoSource } from '@/modules/scan';
import { MAX_PHOTO_BYTES } from './photoLimits';

/** Gives no files when the user cancels. */
function pickFiles(attributes: Record<string, string>): Promise<File[]> {
  const input = Object.assign(document.createElement('input'), { type: 'file', accept: 'image/*', hidden: true });
  for (const [name, value] of Object.entries(attributes)) input.setAttribute(name, value);
  // Safari sends no events to an input outside the document.
  document.body.append(input);
  return new Promise<File[]>(resolve => {
    input.addEventListener('change', () => resolve([...(input.files ?? [])]));
    input.addEventListener('cancel', () => resolve([]));
    input.click();
  }).finally(() => input.remove());
}

/** Decodes the whole file off the main thread, and keeps a single pixel of it. */
const isImage = (file: File): Promise<boolean> =>
  createImageBitmap(file, { resizeWidth: 1, resizeHeight: 1 }).then(
    () => true,
    () => false,
  );

async function toResult(files: readonly File[]): Promise<PhotoResult> {
  if (files.some(file => file.size > MAX_PHOTO_BYTES)) return { refusal: 'fileTooLarge' };
  // No scan reads more pages, and decoding a whole album would hold up its refusal.
  const decoded = await Promise.all(files.slice(0, MAX_PAGES).map(isImage));
  if (decoded.includes(false)) return { refusal: 'notAnImage' };
  return { uris: files.map(file => URL.createObjectURL(file)) };
}

export const photoSource: PhotoSource = {
  async take() {
    const { state } = await navigator.permissions.query({ name: 'camera' });
    if (state === 'denied') return { refusal: 'cameraDenied' };
    return toResult(await pickFiles({ capture: 'environment' }));
  },
  choose: async limit => toResult(await pickFiles(limit > 1 ? { multiple: '' } : {})),
  discard: async uri => URL.revokeObjectURL(uri),
};
