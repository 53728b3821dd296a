import type { Browser } from '@playwright/test';
import type { AppDriver } from '../AppDriver';

/** Called at each screen, dialog and error state. */
export type Visit = (name: string) => Promise<void>;

export type Tour = (app: AppDriver, visit: Visit, browser: Browser) => Promise<void>;
