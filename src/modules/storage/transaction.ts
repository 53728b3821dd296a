import type { Sql } from './database';

/** Makes work of which all is stored, or none. */
export const inTransaction =
  <Result>(work: (sql: Sql) => Result) =>
  (sql: Sql): Result => {
    sql('BEGIN IMMEDIATE');
    try {
      const result = work(sql);
      sql('COMMIT');
      return result;
    } catch (error) {
      rollBack(sql);
      throw error;
    }
  };

function rollBack(sql: Sql): void {
  try {
    sql('ROLLBACK');
  } catch {
    // After a full disk SQLite has rolled back by itself, and the first error is the one to report.
  }
}
