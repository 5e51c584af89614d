// The app's data is one numbered database with its folder of covers. The highest number is in use,
// and any lower ones were set aside as damaged: a browser cannot rename a database.
export const COVERS = 'covers';
/** Holds an empty folder for each database that has been in use, so that its loss is noticed. */
export const STARTED = 'started';
/** Where expo-sqlite keeps a phone's databases. */
export const DATABASES = 'SQLite';

export const databaseName = (number: number): string => `trips-${number}.db`;
export const spareName = (number: number, time: number): string =>
  `${databaseName(number)}.spare-${time}`;
export const coverFolder = (number: number): string => `${COVERS}/${number}`;
export const startedSign = (number: number): string => `${STARTED}/${number}`;
export const notesFolder = (number: number): string => `repair/${number}`;
export const spareNotesFile = (number: number): string => `${notesFolder(number)}/since-spare.json`;
export const repairReportFile = (number: number): string => `${notesFolder(number)}/report.json`;

/** The number of the database that a file belongs to, or 0. */
export const numberOf = (file: string): number => Number(/^trips-(\d+)\.db/.exec(file)?.[1] ?? 0);
/** When a spare was made, in milliseconds, or 0 for any other database. */
export const spareTimeOf = (name: string): number => Number(/\.spare-(\d+)$/.exec(name)?.[1] ?? 0);
