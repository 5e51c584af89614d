// Typing is written at each key, and retried until it is on disk. Until then, it is read from memory.
import { saveNotes, saveTripDraft, type Operation, type Repository } from '@/db';
import type { TripDraft } from '@/libs/records';

import { useRepository } from './app-context';

type Typing<T> = {
  /** Rejects if the value is not on disk yet. It is tried again before each later write or backup. */
  write(value: T): Promise<void>;
  /** The last value, for as long as it has not reached the disk. */
  unwritten(): T | undefined;
};

const lastValues = new Map<string, unknown>();

function typing<Id, T>(
  repository: Repository,
  kind: string,
  operation: Operation<[Id, T]>,
  id: Id,
): Typing<T> {
  const key = `${kind} ${String(id)}`;
  return {
    async write(value) {
      lastValues.set(key, value);
      await repository.writeEventually(key, operation, id, value);
      if (!repository.isWaiting(key)) lastValues.delete(key);
    },
    unwritten: () => (repository.isWaiting(key) ? (lastValues.get(key) as T) : undefined),
  };
}

export function useNotesTyping(tripId: string): Typing<string> {
  return typing(useRepository(), 'notes', saveNotes, tripId);
}

export function useDraftTyping(tripId: string | null): Typing<TripDraft> {
  return typing(useRepository(), 'draft', saveTripDraft, tripId);
}
