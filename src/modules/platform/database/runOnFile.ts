import type { SqlJsStatic } from 'sql.js';
import type { Sql, SqlValue } from '@/modules/storage';

/** Opens a copy of a SQLite file in memory for one piece of work, which can ask for the file as it then is. */
export function runOnFile<Result>(
  engine: SqlJsStatic,
  file: Uint8Array | undefined,
  work: (sql: Sql, currentFile: () => Uint8Array) => Result,
): Result {
  const connection = new engine.Database(file && new Uint8Array(file));
  const sql = <Row>(text: string, values: readonly SqlValue[] = []): Row[] => {
    const statement = connection.prepare(text, [...values]);
    const rows: Row[] = [];
    while (statement.step()) rows.push(statement.getAsObject() as Row);
    statement.free();
    return rows;
  };
  try {
    return work(sql, () => connection.export());
  } finally {
    connection.close();
  }
}
