import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useId } from 'react';

import {
  createTrip,
  duplicateTrip,
  getDatedContents,
  getTrip,
  getTripDraft,
  updateTrip,
} from '@/db';
import type { CopyForm } from '@/libs/forms/trip';
import type { StoredTrip, Trip, TripDraft, TripFields } from '@/libs/records';
import type { DatedContents } from '@/libs/trips/moving';
import { pickCover } from '@/services/covers/picker';

import { useOpenApp, useRepository } from './app-context';
import { useBusy } from './use-busy';
import { releaseFiles, useHeldFiles } from './use-held-files';
import { useDraftTyping, useNotesTyping } from './use-trip-typing';

export type TripOpening = { trip: StoredTrip | null; notes: string; draft: TripDraft };

/** Null if the trip to edit has been deleted. Saving the editor's own draft does not invalidate it. */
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

type TripEditorWrites = {
  saveDraft(changes: TripDraft): void;
  discardDraft(): Promise<void>;
  readDatedContents(id: string): Promise<DatedContents>;
  create(fields: TripFields): Promise<string>;
  update(
    id: string,
    changes: Partial<TripFields>,
    movePlans: boolean,
    moveCosts: boolean,
  ): Promise<void>;
};

export function useTripEditorWrites(tripId: string | null): TripEditorWrites {
  const { read, write, flush } = useRepository();
  const draft = useDraftTyping(tripId);
  // A draft that cannot be written yet is still in the form, and is tried again.
  const writeDraft = (changes: TripDraft): Promise<void> =>
    draft.write(changes).catch(() => undefined);
  return {
    saveDraft: (changes) => void writeDraft(changes),
    discardDraft: () => writeDraft({}),
    readDatedContents: (id) => read(getDatedContents, id),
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
  const { storedFiles } = useOpenApp().storage;
  const { busy, run } = useBusy();
  const held = useHeldFiles();
  return {
    picking: busy !== null,
    async pick() {
      const name = await run(() => pickCover(storedFiles));
      return name && held.hold(name) ? name : null;
    },
  };
}

type TripCopyWrites = { duplicate(trip: Trip, copy: CopyForm): Promise<string> };

export function useTripCopyWrites(): TripCopyWrites {
  const { repository, storedFiles } = useOpenApp().storage;
  return {
    // The copy gets a cover file of its own. If the original's cannot be read, it gets a drawn one.
    async duplicate({ id, coverFile }, copy) {
      const jpeg = coverFile && (await storedFiles.read(coverFile).catch(() => null));
      const names = jpeg ? [await storedFiles.add(jpeg)] : [];
      return repository
        .write(duplicateTrip, id, { ...copy, coverFile: names[0] ?? null })
        .finally(() => releaseFiles(storedFiles, names));
    },
  };
}
