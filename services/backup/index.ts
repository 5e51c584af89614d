// Saving and restoring backups. Every call rejects with a StorageError.
export type { CheckedBackup } from './checked-backup';
export * from './restore';
export * from './save';
