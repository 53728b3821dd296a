import { once } from 'node:events';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import sirv from 'sirv';
import { BUILT_SITE } from './builtSite';

/** A static server that a test can stop. It forbids HTTP caching, which could pass for offline use. */
export async function ownServer(site: string = BUILT_SITE): Promise<{ url: string; stop(): void }> {
  const server = createServer(sirv(site, { dev: true }))
    .listen(0, '127.0.0.1')
    .unref();
  await once(server, 'listening');
  return {
    url: `http://127.0.0.1:${(server.address() as AddressInfo).port}/app/`,
    stop: () => server.close().closeAllConnections(),
  };
}
