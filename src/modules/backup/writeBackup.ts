import * as z from 'zod/mini';
import { APP_MARK, BACKUP_FORMAT, backupSchema, type Backup } from './backupSchema';

const BEYOND_ASCII = /[\u0080-\uffff]/g;

const escaped = (letter: string): string => `\\u${letter.charCodeAt(0).toString(16).padStart(4, '0')}`;

/** The file's text. It is plain ASCII, so an editor that saves it in another code page changes no name. */
export function writeBackup(backup: Backup): string {
  const json = z.encode(backupSchema, { app: APP_MARK, format: BACKUP_FORMAT, ...backup });
  return `${JSON.stringify(json).replace(BEYOND_ASCII, escaped)}\n`;
}
