// The app's data is one numbered database with its folder of covers. The highest number is in use,
// and any lower ones were set aside as damaged: a browser cannot rename a database.
export const COVERS = 'covers';
/** Holds an empty folder for each database that has been in use, so that its loss is noticed. */
export const STARTED = 'started';

export const databaseName = (number: number): string => `trips-${number}.db`;
export const coverFolder = (number: number): string => `${COVERS}/${number}`;

/** Folders in a phone's cache: a backup being built, and expo-document-picker's copy of one. */
export const BACKUP_CACHE = { outgoing: 'Backup', picked: 'DocumentPicker' };
