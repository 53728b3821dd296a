import type { PaperSource, ScanParking } from '@/modules/review';
import { paperSource } from './papers/paperSource';
import { scanParking } from './papers/scanParking';

/** What getting and reading a paper asks of a phone or a browser. */
export interface PaperServices {
  readonly paperSource: PaperSource;
  readonly scanParking: ScanParking;
}

export const paperServices: PaperServices = { paperSource, scanParking };
