import { delay, noop } from 'es-toolkit';
import { relaxedSimd, simd } from 'wasm-feature-detect';
import { messageSW, Workbox } from 'workbox-window';
import type { ReleaseKeeper, UpdateOutcome } from './ReleaseKeeper';

/** By then the first screen has its fonts and its profiles. */
const HEAD_START_MS = 1000;
/** A browser can put a new worker off for long. A reload that late would take a form with it. */
const TAKE_OVER_MS = 4000;

/** Pages on plain HTTP have no service workers, and the development server has no build to store. */
const canStore = !__DEV__ && 'serviceWorker' in navigator;
const listeners = new Set<() => void>();
let hasUpdate = false;

/** The same choice as tesseract.js makes. */
async function recogniserCore(): Promise<string> {
  if (await relaxedSimd()) return 'relaxedsimd-lstm';
  return (await simd()) ? 'simd-lstm' : 'lstm';
}

async function register(): Promise<void> {
  const workbox = new Workbox(`serviceWorker.js?core=${await recogniserCore()}`);
  workbox.addEventListener('waiting', () => {
    hasUpdate = true;
    listeners.forEach(listener => listener());
  });
  await workbox.register();
  // An installed app can stay open for weeks, and a browser looks for releases only when a page loads.
  document.addEventListener('visibilitychange', () => document.hidden || workbox.update().catch(noop));
}

async function takeOver(waiting: ServiceWorker): Promise<UpdateOutcome> {
  const hasTakenOver = new Promise<'ready'>(done => waiting.addEventListener('statechange', () => done('ready')));
  if (!(await messageSW(waiting, {}))) return 'openElsewhere';
  return Promise.race([hasTakenOver, delay(TAKE_OVER_MS).then(() => 'putOff' as const)]);
}

export const releases: ReleaseKeeper = {
  start() {
    // Where the browser refuses, the app still works from its server.
    if (canStore) delay(HEAD_START_MS).then(register).catch(noop);
  },

  hasUpdate: () => hasUpdate,

  subscribe(onChange) {
    listeners.add(onChange);
    return () => listeners.delete(onChange);
  },

  async openUpdate() {
    const waiting = canStore && (await navigator.serviceWorker.getRegistration())?.waiting;
    const outcome = waiting ? await takeOver(waiting) : 'ready';
    if (outcome === 'ready') location.reload();
    return outcome;
  },
};
