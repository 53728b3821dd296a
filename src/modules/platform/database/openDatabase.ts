import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import { NitroSQLite, open, type NitroSQLiteConnection } from 'react-native-nitro-sqlite';
import type { Database, Sql, SqlValue } from '@/modules/storage';
import { createQueue } from '../files/createQueue';

const FILE = 'feierowend.sqlite';
/** A folder of its own lets one flag keep the journal out of backups too, and one deletion take both. */
const FOLDER = 'database';

const enqueue = createQueue();
/** nitro-sqlite allows one connection to a file, and on Android this module outlives the app's screens. */
let connection: NitroSQLiteConnection | undefined;

function folderPath(): string {
  return `${BlobUtil.fs.dirs.DocumentDir}/${FOLDER}`;
}

/** The native connection survives a reload of the JavaScript, and would refuse a new one. */
function closeLeftConnection(): void {
  try {
    NitroSQLite.native.close(FILE);
  } catch {
    // None was left, which the library has no other way to tell.
  }
}

async function connect(): Promise<NitroSQLiteConnection> {
  if (!(await BlobUtil.fs.exists(folderPath()))) await BlobUtil.fs.mkdir(folderPath());
  // On Android the manifest rules backups out.
  if (Platform.OS === 'ios') await BlobUtil.ios.excludeFromBackupKey(folderPath());
  closeLeftConnection();
  return open({ name: FILE, location: FOLDER });
}

async function perform<Result>(work: (sql: Sql) => Result): Promise<Result> {
  const { execute } = (connection ??= await connect());
  return work(<Row>(statement: string, values: readonly SqlValue[] = []) => {
    return execute(statement, [...values]).results as Row[];
  });
}

async function closeAndDelete(path: string): Promise<void> {
  connection?.close();
  connection = undefined;
  if (await BlobUtil.fs.exists(path)) await BlobUtil.fs.unlink(path);
}

/** The old file waits in the same folder, where it stays out of backups and goes with Delete all data. */
async function replace(work: (sql: Sql) => void): Promise<void> {
  const file = `${folderPath()}/${FILE}`;
  const setAside = `${file}.old`;
  await closeAndDelete(setAside);
  await BlobUtil.fs.mv(file, setAside);
  try {
    await perform(work);
  } catch (error) {
    await closeAndDelete(file);
    await BlobUtil.fs.mv(setAside, file);
    throw error;
  }
  await Promise.allSettled([BlobUtil.fs.unlink(setAside)]);
}

/** The file opens at its first use, so that one which cannot be opened can still be erased. */
export async function openDatabase(): Promise<Database> {
  const run: Database['read'] = work => enqueue(() => perform(work));
  return {
    read: run,
    write: run,
    replace: work => enqueue(() => replace(work)),
    erase: () => enqueue(() => closeAndDelete(folderPath())),
  };
}
