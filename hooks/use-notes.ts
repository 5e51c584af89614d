import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useFocusEffect } from 'expo-router';
import { useEffect, useState } from 'react';

import { getNotes, getTrip, type Notes } from '@/db';

import { useRepository } from './app-context';
import { useDraftTyping, useNotesTyping } from './use-trip-typing';

export type { Notes };

/** Read each time that their screen comes into view, and never because of the typing there. */
export function useOpeningNotes(tripId: string): UseQueryResult<Notes | null> {
  const { read } = useRepository();
  const typing = useNotesTyping(tripId);
  const draft = useDraftTyping(tripId);

  async function queryFn(): Promise<Notes | null> {
    const stored = await read(getNotes, tripId);
    const unwritten = typing.unwritten();
    if (!stored || unwritten === undefined) {
      // The editor's text was discarded, but that has not been written yet.
      const trip = stored?.leftInEditor && draft.unwritten() && (await read(getTrip, tripId));
      return trip ? { text: trip.notesDraft ?? trip.notes, leftInEditor: false } : stored;
    }
    return { text: unwritten, leftInEditor: false };
  }

  const notes = useQuery({
    queryKey: ['notes', tripId],
    queryFn,
    gcTime: 0,
    structuralSharing: false,
  });
  const { refetch } = notes;
  useFocusEffect(() => void refetch({ cancelRefetch: false }));
  return notes;
}

type TypedNotes = Notes & {
  change(text: string): void;
  /** Why the text is not on disk yet. */
  failure: unknown;
};

/** `onLeftUnsaved` is called if the screen is left and one more try does not save the text. */
export function useNotes(tripId: string, opening: Notes, onLeftUnsaved: () => void): TypedNotes {
  const { onWrite } = useRepository();
  const { write, unwritten } = useNotesTyping(tripId);
  const [typed, setTyped] = useState<{ over: Notes; text: string } | null>(null);
  const [failure, setFailure] = useState<unknown>(null);

  useFocusEffect(() => {
    const retry = async (): Promise<void> => {
      const text = unwritten();
      if (text !== undefined) await write(text);
    };
    retry().catch(setFailure);
    return () => void retry().catch(onLeftUnsaved);
  });
  // A retry can succeed at any later write.
  useEffect(
    () => onWrite(() => void (unwritten() === undefined && setFailure(null))),
    [onWrite, unwritten],
  );

  return {
    ...(typed?.over === opening ? { text: typed.text, leftInEditor: false } : opening),
    failure,
    change(text) {
      setTyped({ over: opening, text });
      write(text).catch(setFailure);
    },
  };
}
