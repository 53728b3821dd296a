import { once, withTimeout } from 'es-toolkit';

/** Firefox asks the user, who may never answer. */
const PATIENCE_MS = 5000;

/** Pages on plain HTTP cannot ask. */
const ask = once(async () => (await navigator.storage?.persist()) === true);

/** Asks the browser never to evict the profiles, and tells whether it agreed. */
export const keepStorage = (): Promise<boolean> => withTimeout(ask, PATIENCE_MS).catch(() => false);
