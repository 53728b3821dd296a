import { withTimeout } from 'es-toolkit';
import { defaultSettings, readSettings } from '@/modules/storage';
import { deviceLanguage } from '../language/deviceLanguage';
import { settingsStore } from '../settingsStore';
import type { Launch } from './Launch';
import ListWorker from './list.worker?worker';

/** After this, a spinner is better than an empty page. */
const PATIENCE_MS = 1000;

const listInWorker = (): Promise<Launch['profiles']> =>
  new Promise((resolve, reject) => {
    const worker = new ListWorker();
    worker.onmessage = ({ data }) => resolve(data);
    worker.onerror = reject;
  });

/** What fails here is read again by the app, which reports what is wrong. */
const ifInTime = <Value>(read: () => Promise<Value>): Promise<Value | undefined> =>
  withTimeout(read, PATIENCE_MS).catch(() => undefined);

export async function readAtLaunch(): Promise<Launch> {
  const profiles = ifInTime(listInWorker);
  const settings = await ifInTime(() => readSettings(settingsStore, defaultSettings(deviceLanguage())));
  return { settings, profiles: settings?.disclaimerAccepted ? await profiles : undefined };
}
