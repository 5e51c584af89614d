// What a backup holds at most. The app stores no more than this, so everything always fits one.
export const MB = 1_000_000;

/** The records are in memory whole, beside those that they replace. See docs/backups.md. */
export const MAX_DATA_MB = 24;
/** A cover is a JPEG of at most 1600 by 1600 pixels, which stays under this even for noise. */
export const MAX_COVER_MB = 4;
export const MAX_COVERS = 1000;
/** The most that the others add up to, which is under the 4 GiB of a plain zip. */
export const MAX_FILE_MB = 4100;
