import type { ScanParking } from '@/modules/review';

/** A browser keeps a scan in memory alone. */
export const scanParking: ScanParking = { park: async () => {}, take: async () => null };
