// Saving and restoring backups. Every call rejects with an AppError.
export type { CheckedBackup, LostFile } from './checked-backup';
export * from './restore';
export * from './save';
