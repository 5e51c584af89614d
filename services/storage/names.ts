// The app's data is one numbered database with its folder of stored files. The highest number is in
// use, and any lower ones were set aside as damaged: a browser cannot rename a database.

/** The first release stored only covers, and the folder keeps its name. */
export const STORED_FILES = 'covers';
/** Holds an empty folder for each database that has been in use, so that its loss is noticed. */
export const STARTED = 'started';
/** Where expo-sqlite keeps a phone's databases. */
export const DATABASES = 'SQLite';

export const databaseName = (number: number): string => `trips-${number}.db`;
export const storedFilesFolder = (number: number): string => `${STORED_FILES}/${number}`;
export const startedFolder = (number: number): string => `${STARTED}/${number}`;
export const repairFolder = (number: number): string => `repair/${number}`;
export const spareFile = (number: number, generation: number): string =>
  `${repairFolder(number)}/spare-${generation}`;
export const journalFile = (number: number): string => `${repairFolder(number)}/journal`;
export const headFile = (number: number): string => `${repairFolder(number)}/head`;
export const outcomeFile = (number: number): string => `${repairFolder(number)}/outcome`;

/** The number of the database that a file belongs to, or 0. */
export const numberOf = (file: string): number => Number(/^trips-(\d+)\.db/.exec(file)?.[1] ?? 0);
/** The second release kept its spare as a database with no checksum. */
export const isOldSpare = (name: string): boolean => /\.spare-\d+$/.test(name);
