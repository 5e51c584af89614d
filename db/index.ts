// The repository: the only way in to the database. Every call rejects with an AppError.
import { accessTo, type Access } from './access';
import { erasure, type Erasure } from './erasure';
import { openDatabase, type OpenOptions } from './open';
import { startSession } from './session';
import { upkeep, type Upkeep } from './upkeep';

export type { Operation } from './access';
export { concernsTrip, type Change, type Report } from './changes';
export { dropDatabase } from './connection';
export { beginErase, isEraseUnfinished } from './erasure';
export { newId } from './ids';
export { currentFormat, isRoutine, removesData } from './journal';
export { safetyCopyOf } from './migrate';
export { rebuildDatabase, rebuildSnapshot, type RepairSources } from './repair';
export type { PlaceholderNames } from './repair/mend';
export type { Transaction } from './session';
export { reverseWrite } from './undo';

export * from './attachments';
export * from './budget';
export * from './cash';
export * from './categories';
export * from './companions';
export * from './stored-files';
export * from './entitlement';
export * from './expenses';
export * from './exports';
export * from './imports';
export * from './items';
export * from './merge';
export * from './reminders';
export * from './search';
export * from './settings';
export * from './snapshot';
export * from './trip-drafts';
export * from './trips';

export type Repository = Access & Erasure & Upkeep;

export async function openRepository(name: string, options: OpenOptions): Promise<Repository> {
  const connection = await openDatabase(name, options);
  const session = startSession(connection);
  const access = accessTo(session, connection);
  return { ...access, ...erasure(session, access), ...upkeep(session, connection) };
}
