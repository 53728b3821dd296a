import { inTransaction } from '@/modules/storage/transaction';
import * as mockBlobUtil from '../stand-ins/native/blobUtil';
import { disk, DOCUMENTS, filePaths, startPhone } from '../stand-ins/native/fileSystem';
import * as mockSqlite from '../stand-ins/native/nitroSqlite';

jest.mock('react-native-blob-util', () => mockBlobUtil);
jest.mock('react-native-nitro-sqlite', () => mockSqlite);

const FOLDER = `${DOCUMENTS}/database`;
const FILE = `${FOLDER}/feierowend.sqlite`;

/** Starts the JavaScript afresh, while the disk and the native side stay as they are. */
function reload() {
  let adapter;
  jest.isolateModules(() => {
    adapter = require('@/modules/platform/database/openDatabase');
  });
  return adapter;
}

const note = text =>
  inTransaction(sql => {
    sql('CREATE TABLE IF NOT EXISTS note (text PRIMARY KEY)');
    sql('INSERT INTO note VALUES (?)', [text]);
  });
const addNote = (database, text) => database.write(note(text));
const notes = database => database.read(sql => sql('SELECT text FROM note').map(row => row.text));
const tables = database => database.read(sql => sql('SELECT name FROM sqlite_master'));

describe.each(['android', 'ios'])('on %s', os => {
  let openDatabase;
  let database;

  beforeEach(async () => {
    startPhone(os);
    await mockSqlite.startSqlite();
    ({ openDatabase } = reload());
    database = await openDatabase();
  });

  test('binds and returns text, numbers and null', async () => {
    const rows = await database.read(sql => sql('SELECT ? AS a, ? AS b, ? AS c', [`l'été "🌅"`, 1234.56, null]));
    expect(rows).toEqual([{ a: `l'été "🌅"`, b: 1234.56, c: null }]);
  });

  test('keeps what was written over a relaunch, in a folder of its own', async () => {
    await addNote(database, 'kept');
    await mockSqlite.startSqlite();
    expect(await notes(await reload().openDatabase())).toEqual(['kept']);
    expect(filePaths()).toEqual([FILE]);
  });

  test('opens after a reload that left the native connection open', async () => {
    await addNote(database, 'kept');
    expect(await notes(await reload().openDatabase())).toEqual(['kept']);
  });

  test('can be opened twice and used at once', async () => {
    const second = await openDatabase();
    await Promise.all([addNote(database, 'a'), addNote(second, 'b')]);
    expect(await notes(database)).toEqual(['a', 'b']);
  });

  test('keeps nothing of a write that fails half way', async () => {
    await addNote(database, 'kept');
    const write = database.write(
      inTransaction(sql => ['new', 'kept'].map(text => sql('INSERT INTO note VALUES (?)', [text]))),
    );
    await expect(write).rejects.toThrow('UNIQUE');
    expect(await notes(database)).toEqual(['kept']);
  });

  test('erases the file with its journal', async () => {
    await addNote(database, 'secret');
    disk.files.set(`${FILE}-journal`, 'secret');
    await Promise.all([database.erase(), database.erase()]);
    expect(filePaths()).toEqual([]);
  });

  test('gives an empty database to a read that comes while erasing', async () => {
    await addNote(database, 'secret');
    database.erase();
    expect(await tables(database)).toEqual([]);
  });

  test('says so when erasing fails, and still works', async () => {
    await addNote(database, 'kept');
    disk.undeletable.add(FILE);
    await expect(database.erase()).rejects.toThrow('Failed to delete');
    expect(await notes(database)).toEqual(['kept']);
  });

  test('flags its folder against iCloud on iOS alone, also after erasing', async () => {
    for (const text of ['before', 'after']) {
      await addNote(database, text);
      expect([...disk.excludedFromBackup]).toEqual(os === 'ios' ? [FOLDER] : []);
      await database.erase();
    }
  });

  test('leaves a damaged file as it is', async () => {
    const damaged = Buffer.from('not SQLite '.repeat(100));
    disk.files.set(FILE, damaged);
    await expect(addNote(database, 'new')).rejects.toThrow('not a database');
    expect(disk.files.get(FILE)).toEqual(damaged);
  });

  test('replaces a damaged file only once the new one is written', async () => {
    const damaged = Buffer.from('not SQLite '.repeat(100));
    disk.files.set(FILE, damaged);
    await expect(tables(database)).rejects.toThrow('not a database');
    await expect(database.replace(sql => sql('NOT SQL'))).rejects.toThrow('syntax');
    expect([...disk.files]).toEqual([[FILE, damaged]]);

    await database.replace(note('restored'));
    expect(await notes(database)).toEqual(['restored']);
    expect(filePaths()).toEqual([FILE]);
  });

  test('can erase a file that does not even open', async () => {
    disk.folders.add(FILE);
    await expect(tables(database)).rejects.toThrow('unable to open');
    await database.erase();
    expect(await tables(database)).toEqual([]);
  });
});
