import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import type { ScanParking } from '@/modules/review';
import { createQueue } from '../files/createQueue';

const { fs } = BlobUtil;
const PATH = `${fs.dirs.CacheDir}/parked-scan.json`;

const enqueue = createQueue();
let rescued: string | null = null;

/** Moves a parked scan from the cache into memory, where the sweep at launch does not reach it. */
export const rescueParkedScan = (): Promise<void> =>
  enqueue(async () => {
    rescued = await fs.readFile(PATH, 'utf8').catch(() => rescued);
    await Promise.allSettled([fs.unlink(PATH)]);
  });

export const scanParking: ScanParking = {
  async park(text) {
    // The camera and the pickers of iOS open within the app, which therefore stays in front.
    if (Platform.OS === 'android') await Promise.allSettled([enqueue(() => fs.writeFile(PATH, text, 'utf8'))]);
  },
  async take() {
    await rescueParkedScan();
    const text = rescued;
    rescued = null;
    return text;
  },
};
