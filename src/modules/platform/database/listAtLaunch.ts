import type { Snapshot } from '@/modules/estimate';
import type { ListedProfile } from '@/modules/storage';

/** The profiles as they were at launch, where a platform can tell sooner than its database. A phone's opens at once. */
export const listAtLaunch = async (): Promise<ListedProfile<Snapshot>[] | null> => null;
