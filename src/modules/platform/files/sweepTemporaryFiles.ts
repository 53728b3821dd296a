import { rescueParkedScan } from '../papers/scanParking';
import { removeTemporaryFiles } from './removeTemporaryFiles';

const ANY_NAME = '';

/** Empties the cache and iOS's tmp/, where copies and reports stay if the app is closed mid-way. Never rejects. */
export async function sweepTemporaryFiles(): Promise<void> {
  await rescueParkedScan();
  await removeTemporaryFiles(ANY_NAME);
}
