/// <reference lib="webworker" />
import { precacheAndRoute, type PrecacheEntry } from 'workbox-precaching';

declare const self: ServiceWorkerGlobalScope;

const ANY_CORE = /tesseract-core.*\.wasm\.js$/;

/** The page names the one of the recogniser's three cores that this browser runs. */
const core = `recogniser/tesseract-core-${new URL(self.location.href).searchParams.get('core')}.wasm.js`;
const files = (self.__WB_MANIFEST as PrecacheEntry[]).filter(({ url }) => url === core || !ANY_CORE.test(url));

precacheAndRoute(files, {
  ignoreURLParametersMatching: [/./],
  // A browser that was updated since may ask for a faster core, and still runs the stored one.
  urlManipulation: ({ url }) => (ANY_CORE.test(url.pathname) ? [new URL(core, self.location.href)] : []),
});

self.addEventListener('activate', event => event.waitUntil(self.clients.claim()));

/** Taking over deletes the last release's files, which another open tab may still need. */
async function takeOverIfAlone(): Promise<boolean> {
  const windows = await self.clients.matchAll({ type: 'window', includeUncontrolled: true });
  const isAlone = windows.filter(({ url }) => url.startsWith(self.registration.scope)).length <= 1;
  if (isAlone) self.skipWaiting();
  return isAlone;
}

self.addEventListener('message', event =>
  event.waitUntil(takeOverIfAlone().then(takesOver => event.ports[0].postMessage(takesOver))),
);
