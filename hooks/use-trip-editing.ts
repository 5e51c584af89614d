import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useEffect, useId, useRef, useState } from 'react';

import {
  countItemsByDay,
  createTrip,
  duplicateTrip,
  getTrip,
  getTripDraft,
  updateTrip,
} from '@/db';
import type { CopyForm } from '@/libs/forms/trip';
import type { DayCount } from '@/libs/itinerary/itinerary';
import type { StoredTrip, Trip, TripDraft, TripFields } from '@/libs/records';
import type { CoverFiles } from '@/services/covers/cover-files';
import { pickCover } from '@/services/covers/picker';

import { useOpenApp, useRepository } from './app-context';
import { useDraftTyping, useNotesTyping } from './use-trip-typing';

export type TripOpening = { trip: StoredTrip | null; notes: string; draft: TripDraft };

/** Null if the trip to edit has been deleted. The editor's own draft never has it read again. */
export function useTripOpening(tripId: string | null): UseQueryResult<TripOpening | null> {
  const { read } = useRepository();
  const typedDraft = useDraftTyping(tripId);
  const typedNotes = useNotesTyping(tripId ?? '');

  async function queryFn(): Promise<TripOpening | null> {
    const [trip, storedDraft] = await Promise.all([
      tripId === null ? null : read(getTrip, tripId),
      read(getTripDraft, tripId),
    ]);
    if (tripId !== null && !trip) return null;
    const draft = { ...(typedDraft.unwritten() ?? storedDraft) };
    const unwritten = typedNotes.unwritten();
    if (unwritten !== undefined) delete draft.notes;
    return { trip, draft, notes: unwritten ?? trip?.notesDraft ?? trip?.notes ?? '' };
  }
  return useQuery({ queryKey: ['trip editor', useId()], queryFn, gcTime: 0 });
}

type TripWrites = {
  keepDraft(changes: TripDraft): void;
  discardDraft(): Promise<void>;
  countPlans(id: string): Promise<DayCount[]>;
  create(fields: TripFields): Promise<string>;
  update(id: string, changes: Partial<TripFields>, movePlans: boolean): Promise<void>;
};

export function useTripWrites(tripId: string | null): TripWrites {
  const { read, write, flush } = useRepository();
  const draft = useDraftTyping(tripId);
  // A draft that cannot be written yet is still in the form, and is tried again.
  const writeDraft = (changes: TripDraft): Promise<void> =>
    draft.write(changes).catch(() => undefined);
  return {
    keepDraft: (changes) => void writeDraft(changes),
    discardDraft: () => writeDraft({}),
    countPlans: (id) => read(countItemsByDay, id),
    // Typing that still waits goes first, so that it cannot land on top of what is saved.
    create: (fields) => flush().then(() => write(createTrip, fields)),
    update: (...args) => flush().then(() => write(updateTrip, ...args)),
  };
}

export type CoverPicker = {
  /** A photo can take seconds to fetch and shrink. */
  picking: boolean;
  /** Null if nothing was picked, or if the editor has closed meanwhile. */
  pick(): Promise<string | null>;
};

/** Picked photos are kept while the editor is open, and after it only if a row names them. */
export function useCoverPicker(): CoverPicker {
  const { covers } = useOpenApp().storage;
  const [picking, setPicking] = useState(false);
  const visit = useRef({ open: false, picked: [] as string[] });

  useEffect(() => {
    const current = visit.current;
    current.open = true;
    return () => {
      current.open = false;
      letGoOfCovers(covers, current.picked);
    };
  }, [covers]);

  return {
    picking,
    async pick() {
      setPicking(true);
      const name = await pickCover(covers).finally(() => setPicking(false));
      if (name && visit.current.open) visit.current.picked.push(name);
      else if (name) letGoOfCovers(covers, [name]);
      return visit.current.open ? name : null;
    },
  };
}

function letGoOfCovers(covers: CoverFiles, names: string[]): void {
  if (names.length === 0) return;
  covers.release(names);
  // A stray that stays is swept at the next start.
  covers.sweep().catch(() => undefined);
}

/** The copy gets a cover file of its own. If the original's cannot be read, it gets the drawn one. */
export function useDuplicateTrip({ id, coverFile }: Trip): (copy: CopyForm) => Promise<string> {
  const { repository, covers } = useOpenApp().storage;
  return async (copy) => {
    const jpeg = coverFile && (await covers.read(coverFile).catch(() => null));
    const names = jpeg ? [await covers.add(jpeg)] : [];
    return repository
      .write(duplicateTrip, id, { ...copy, coverFile: names[0] ?? null })
      .finally(() => letGoOfCovers(covers, names));
  };
}
