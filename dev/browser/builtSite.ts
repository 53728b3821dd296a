import { tmpdir } from 'node:os';
import { join } from 'node:path';

export const TEST_PORT = Number(process.env.TEST_PORT ?? 4173);

/** The app is built into its sub-folder app/, outside the checkout, and served from there as anyone would host it. */
export const BUILT_SITE = join(tmpdir(), `feierowend-site-${TEST_PORT}`);
