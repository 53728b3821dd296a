export * from './backupFileName';
export type { Backup } from './backupSchema';
export * from './matchProfiles';
export * from './profilesToWrite';
export { readBackup, type BackupFile, type Refusal } from './readBackup';
export * from './refusalText';
export * from './writeBackup';
