// The repository: the only way in to the database. Every call rejects with a StorageError.
import { accessTo, type Access } from './access';
import { erasure, type Erasure } from './erasure';
import { openSession, type OpenOptions } from './open';
import { upkeep, type Upkeep } from './upkeep';

export type { Operation } from './access';
export { concernsTrip, type Change, type Report } from './changes';
export { beginErase, eraseDatabase, isEraseUnfinished } from './erasure';
export { newId } from './ids';
export type { Transaction } from './session';
export { reverseWrite } from './undo';

export * from './budget';
export * from './categories';
export * from './covers';
export * from './entitlement';
export * from './expenses';
export * from './items';
export * from './reminders';
export * from './settings';
export * from './snapshot';
export * from './trip-drafts';
export * from './trips';

export type Repository = Access & Erasure & Upkeep;

export async function openRepository(name: string, options: OpenOptions = {}): Promise<Repository> {
  const session = await openSession(name, options);
  const access = accessTo(session);
  return { ...access, ...erasure(session, access, name), ...upkeep(session, name) };
}
