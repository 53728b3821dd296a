import { noop } from 'es-toolkit';
import type { ReleaseKeeper } from './ReleaseKeeper';

/** On a phone all this is the store's job. */
export const releases: ReleaseKeeper = {
  start: noop,
  hasUpdate: () => false,
  subscribe: () => noop,
  openUpdate: async () => 'putOff',
};
