// The limits of a backup and of stored files. Those of each table are in db/registry.ts.
export const MB = 1_000_000;

/** The first release saved this much, and its backups must still open. */
export const MAX_DATA_MB = 128;
export const MAX_STORED_FILE_MB = 27;
export const MAX_ALL_FILES_MB = 2200;
/** This is under the 4 GiB of a plain zip. */
export const MAX_FILE_MB = 4100;
