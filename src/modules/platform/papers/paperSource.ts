import { Linking } from 'react-native';
import type { Origin, PaperSource } from '@/modules/review';
import type { LocalCopy } from '../files/localCopy';
import { pickFiles } from '../files/pickFiles';
import { phonePaper } from './phonePaper';
import { pickPhotos, takePhoto } from './pickPhotos';

const pickers: Record<Origin, () => Promise<LocalCopy[]>> = {
  camera: takePhoto,
  photos: pickPhotos,
  files: () => pickFiles({ kind: 'papers', several: true }),
};

export const paperSource: PaperSource = {
  pick: async origin => (await pickers[origin]()).map(phonePaper),
  openSettings: () => Linking.openSettings(),
};
