export type SqlValue = string | number | null;

export type SqlRow = Readonly<Record<string, SqlValue>>;

/** Runs one statement and gives its rows. */
export type Sql = <Row = SqlRow>(statement: string, values?: readonly SqlValue[]) => Row[];

/** A platform's SQLite file. Work is synchronous, so nothing can come between its statements. */
export interface Database {
  /** Runs work that changes nothing. */
  read<Result>(work: (sql: Sql) => Result): Promise<Result>;
  /** Runs work that begins and ends its own transaction, and resolves once the change is on disk. */
  write<Result>(work: (sql: Sql) => Result): Promise<Result>;
  /** Writes to an empty file, which takes the place of the present one only if the work succeeds. */
  replace(work: (sql: Sql) => void): Promise<void>;
  /** Deletes the file, even a damaged one. The next use finds an empty database. */
  erase(): Promise<void>;
  /** Reports writes made by another browser tab. Absent on a phone. */
  readonly watch?: (onChange: () => void) => void;
}
