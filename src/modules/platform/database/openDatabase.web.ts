import { createStore, del, get, update } from 'idb-keyval';
import wasmUrl from 'sql.js/dist/sql-wasm-browser.wasm?url';
import type { Database, Sql } from '@/modules/storage';
import { runOnFile } from './runOnFile';

const FILE = 'profiles.sqlite';

/** The SQLite file is one IndexedDB value. No copy outlives a call, so no tab ever works on a stale one. */
export async function openDatabase(): Promise<Database> {
  const { default: initSqlJs } = await import('sql.js');
  const engine = await initSqlJs({ locateFile: () => wasmUrl });
  const files = createStore('feierowend', 'files');
  const otherTabs = new BroadcastChannel('feierowend');

  /** One IndexedDB transaction reads and replaces the file: tabs take turns, and a failure changes nothing. */
  async function write<Result>(work: (sql: Sql) => Result, start: 'stored' | 'empty'): Promise<Result> {
    let result!: Result;
    const change = (sql: Sql, currentFile: () => Uint8Array): Uint8Array => {
      result = work(sql);
      return currentFile();
    };
    await update<Uint8Array>(FILE, file => runOnFile(engine, start === 'stored' ? file : undefined, change), files);
    otherTabs.postMessage(null);
    return result;
  }

  return {
    read: async work => runOnFile(engine, await get<Uint8Array>(FILE, files), sql => work(sql)),
    write: work => write(work, 'stored'),
    replace: work => write(work, 'empty'),

    async erase() {
      await del(FILE, files);
      otherTabs.postMessage(null);
    },

    watch: onChange => otherTabs.addEventListener('message', onChange),
  };
}
