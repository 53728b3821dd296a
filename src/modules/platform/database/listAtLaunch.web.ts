import { once } from 'es-toolkit';
import ListWorker from './list.worker?worker';

/** A worker starts SQLite, checks the file and lists it while the page builds its first screen. Null if it fails. */
export const listAtLaunch = once(() =>
  new Promise((resolve, reject) => {
    const worker = new ListWorker();
    worker.onmessage = ({ data }) => resolve(data);
    worker.onerror = reject;
  }).catch(() => null),
);
