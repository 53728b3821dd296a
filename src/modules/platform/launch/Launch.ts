import type { Snapshot } from '@/modules/estimate';
import type { ListedProfile, Settings } from '@/modules/storage';

/** What a browser has read while it loaded the app, so that the first screen is drawn once. The app reads the rest. */
export interface Launch {
  readonly settings?: Settings;
  readonly profiles?: ListedProfile<Snapshot>[];
}
