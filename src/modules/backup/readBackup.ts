import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';
import { attempt, isPlainObject } from 'es-toolkit';
import { MAX_PROFILES } from '@/modules/storage';
import { APP_MARK, BACKUP_FORMAT, backupSchema, type Backup } from './backupSchema';

/** More than the most profiles fill, each with the most of every list. */
export const MAX_BACKUP_MEGABYTES = 50;
const MAX_BYTES = MAX_BACKUP_MEGABYTES * 1e6;

export interface BackupFile {
  size(): Promise<number>;
  bytes(): Promise<Uint8Array>;
}

export interface Refusal {
  readonly refused: 'foreign' | 'incomplete' | 'tooLarge' | 'newer' | 'encoding' | 'invalid' | 'unreadable';
  /** The path of the entry that is invalid. */
  readonly place?: string;
}

const OPENING = `{"app":"${APP_MARK}"`;
const MARK = new RegExp(`"app"\\s*:\\s*"${APP_MARK}"`);
/** What a decoder writes for bytes that make no letter. */
const LOST_LETTER = '\ufffd';

/** Asked before the schema, which would go through millions of entries to list their faults. */
const exceedsLimits = (profiles: unknown[]): boolean =>
  profiles.length > MAX_PROFILES || profiles.some(entry => JSON.stringify(entry).length > MAX_BYTES / MAX_PROFILES);

function parse(text: string): Backup | Refusal {
  const [syntaxError, json] = attempt((): unknown => JSON.parse(text));
  if (syntaxError) return { refused: OPENING.startsWith(text) || MARK.test(text) ? 'incomplete' : 'foreign' };
  if (!isPlainObject(json) || json.app !== APP_MARK) return { refused: 'foreign' };
  if (json.format > BACKUP_FORMAT) return { refused: 'newer' };
  if (Array.isArray(json.profiles) && exceedsLimits(json.profiles)) return { refused: 'tooLarge' };
  if (text.includes(LOST_LETTER)) return { refused: 'encoding' };
  const { data, error } = backupSchema.safeParse(json);
  if (!error) return data;
  const [issue] = error.issues;
  const path = issue.code === 'unrecognized_keys' ? [...issue.path, issue.keys[0]] : issue.path;
  return { refused: 'invalid', place: path.join('.') };
}

/** What the file holds, or why it cannot be restored. Never rejects. */
export async function readBackup(file: BackupFile): Promise<Backup | Refusal> {
  try {
    if ((await file.size()) > MAX_BYTES) return { refused: 'tooLarge' };
    return parse(legacyHookDecode(await file.bytes()));
  } catch {
    return { refused: 'unreadable' };
  }
}
