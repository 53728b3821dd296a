export * from './database';
export * from './profileStore';
export * from './settings';
export { storageProblemOf, type StorageProblem } from './StorageError';
