// Saving and restoring backups. Every call rejects with an AppError.
export type { CheckedBackup } from './checked-backup';
export * from './restore';
export * from './save';
