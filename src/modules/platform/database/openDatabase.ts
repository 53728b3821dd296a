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

function run<Result>(work: (sql: Sql) => Result): Promise<Result> {
  return enqueue(async () => {
    const { execute } = (connection ??= await connect());
    return work(<Row>(statement: string, values: readonly SqlValue[] = []) => {
      return execute(statement, [...values]).results as Row[];
    });
  });
}

function erase(): Promise<void> {
  return enqueue(async () => {
    connection?.close();
    connection = undefined;
    if (await BlobUtil.fs.exists(folderPath())) await BlobUtil.fs.unlink(folderPath());
  });
}

/** The file opens at its first use, so that one which cannot be opened can still be erased. */
export async function openDatabase(): Promise<Database> {
  return { read: run, write: run, erase };
}
