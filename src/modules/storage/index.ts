export * from './database';
export * from './limits';
export { profileJson } from './profileJson';
export type { ListedProfile, ProfileToStore, StoredProfile } from './profileRows';
export * from './profileStore';
export * from './settings';
export { storageProblemOf, type StorageProblem } from './StorageError';
