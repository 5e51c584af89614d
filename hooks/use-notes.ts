import { useFocusEffect } from 'expo-router';
import { atom, useAtom, useSetAtom, useStore } from 'jotai';
import { useCallback } from 'react';

import { saveNotes } from '@/db';
import type { Trip } from '@/libs/records';
import type { StorageError } from '@/libs/storage-error';

import { useRepository } from './app-context';
import { useAutosave } from './use-autosave';

/** Notes as typed, by trip. They outlive the screen, so text that could not be saved is kept. */
const typedNotes = atom<Record<string, string | undefined>>({});

/** Forgets one trip's typed notes, or all of them. */
export function useForgetTypedNotes(): (tripId?: string) => void {
  const setTyped = useSetAtom(typedNotes);
  return useCallback(
    (tripId) => setTyped((all) => (tripId ? { ...all, [tripId]: undefined } : {})),
    [setTyped],
  );
}

type Notes = {
  text: string;
  change(text: string): void;
  failure: StorageError | null;
  retry(): void;
};

export function useNotes({ id, notes, notesDraft }: Trip): Notes {
  const { write } = useRepository();
  const atoms = useStore();
  const forget = useForgetTypedNotes();
  const [typed, setTyped] = useAtom(typedNotes);
  const [autosave, failure] = useAutosave((text: string) => write(saveNotes, id, text));

  useFocusEffect(
    useCallback(() => {
      const typedNow = (): string | undefined => atoms.get(typedNotes)[id];
      const leftOver = typedNow();
      if (leftOver !== undefined) autosave.save(leftOver);

      async function leave(): Promise<void> {
        const text = typedNow();
        if (text === undefined || !(await autosave.flush())) return;
        if (typedNow() === text) forget(id);
      }
      return () => void leave();
    }, [atoms, autosave, forget, id]),
  );

  return {
    text: typed[id] ?? notesDraft ?? notes,
    change(text) {
      setTyped((all) => ({ ...all, [id]: text }));
      autosave.save(text);
    },
    failure,
    retry: () => void autosave.flush(),
  };
}
