import type { Database, Sql } from './database';

/** Both belong to a connection, and a browser makes one for each piece of work. */
const withSettings =
  <Result>(work: (sql: Sql) => Result) =>
  (sql: Sql): Result => {
    sql('PRAGMA secure_delete = ON');
    sql('PRAGMA temp_store = MEMORY');
    return work(sql);
  };

/** The same database, which overwrites deleted rows with zeros and puts no temporary file outside its own folder. */
export const discreetly = (database: Database): Database => ({
  ...database,
  read: work => database.read(withSettings(work)),
  write: work => database.write(withSettings(work)),
  replace: work => database.replace(withSettings(work)),
});
