// Not `useMutation`, which would redraw the screen at each stage of a write.
import type { Operation } from '@/db';
import type { Undoable } from '@/services/storage/writes';

import { useOpenApp, useRepository } from './app-context';

export { extendUndoHolds } from '@/services/storage/writes';

export type Write<Args extends unknown[] = [], Result = void> = (...args: Args) => Promise<Result>;
export type UndoableWrite<Args extends unknown[], Result = void> = Write<Args, Undoable<Result>>;

/** Resolves once the write is on disk, and what is on screen has been read again. */
export function useWrite<A extends unknown[], R>(operation: Operation<A, R>): Write<A, R> {
  const { write } = useRepository();
  return (...args) => write(operation, ...args);
}

export function useUndoableWrite<A extends unknown[], R>(
  operation: Operation<A, R>,
): UndoableWrite<A, R> {
  const { writeUndoably } = useOpenApp().storage;
  return (...args) => writeUndoably(operation, ...args);
}
