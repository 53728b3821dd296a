import { loadPdfJs } from '@/modules/documents';
import { PaperError, type Origin, type PaperSource } from '@/modules/review';
import { inputOptionsOf, openFileInput, type InputOptions } from '../files/fileInput';
import { browserPaper } from './browserPaper';
import { watchDrops } from './watchDrops';

const inputs: Record<Origin, InputOptions> = {
  camera: { accept: 'image/*', capture: 'environment' },
  photos: { accept: 'image/*', multiple: true },
  files: inputOptionsOf({ kind: 'papers', several: true }),
};

/** Not every browser can be asked. */
const isCameraBlocked = (): Promise<boolean> =>
  navigator.permissions.query({ name: 'camera' }).then(
    ({ state }) => state === 'denied',
    () => false,
  );

export const paperSource: PaperSource = {
  async pick(origin) {
    if (origin === 'camera' && (await isCameraBlocked())) throw new PaperError('cameraDenied');
    return (await openFileInput(inputs[origin])).map(browserPaper);
  },
  prepare: () => Promise.allSettled([loadPdfJs()]),
  watchDrops: onDrop => watchDrops(files => onDrop(files.map(browserPaper))),
};
