import type { Sql } from './database';
import { toFormat1 } from './formats/format1';
import { toFormat2 } from './formats/format2';

/** One step from a format version to the next. The phone's SQLite runs one statement a call. */
export type Migration = (sql: Sql) => void;

/** Format version n is what the first n steps produce. Add steps at the end, and never change a released one. */
export const MIGRATIONS: readonly Migration[] = [toFormat1, toFormat2];
