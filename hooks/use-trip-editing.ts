import type { UseQueryResult } from '@tanstack/react-query';
import { useCallback, useEffect, useRef, useState } from 'react';

import {
  createTrip,
  getLedger,
  getTrip,
  getTripDraft,
  listItems,
  saveTripDraft,
  updateTrip,
} from '@/db';
import { tripCurrencies } from '@/libs/money/budget';
import type { Item, Trip, TripDraft, TripFields } from '@/libs/records';
import { pickCover } from '@/services/covers/picker';

import { useOpenApp } from './app-context';
import { useAutosave } from './use-autosave';
import { useForgetTypedNotes } from './use-notes';
import { useOpeningRead } from './use-opening-read';

export type TripOpening = {
  trip: Trip | null;
  draft: TripDraft;
  items: Item[];
  currencies: string[];
};

/** Null if the trip to edit has been deleted. */
export function useTripOpening(tripId: string | undefined): UseQueryResult<TripOpening | null> {
  return useOpeningRead([tripId], async (tx) => {
    const draft = await getTripDraft(tx, tripId ?? null);
    if (!tripId) return { trip: null, draft, items: [], currencies: [] };
    const trip = await getTrip(tx, tripId);
    if (!trip) return null;
    const currencies = tripCurrencies(trip.homeCurrency, await getLedger(tx, tripId));
    return { trip, draft, items: await listItems(tx, tripId), currencies };
  });
}

type TripEditing = {
  keepDraft(changes: TripDraft): void;
  discardDraft(): Promise<void>;
  /** A photo can take seconds to fetch and shrink. */
  picking: boolean;
  /** Null if nothing was picked, or if the editor has closed meanwhile. */
  pickCover(): Promise<string | null>;
  create(fields: TripFields): Promise<string>;
  update(id: string, changes: Partial<TripFields>, movePlans: boolean): Promise<void>;
};

export function useTripEditing(tripId: string | null): TripEditing {
  const { repository, covers } = useOpenApp().storage;
  const forgetTypedNotes = useForgetTypedNotes();
  const [draft] = useAutosave((changes: TripDraft) =>
    repository.write(saveTripDraft, tripId, changes),
  );
  // The draft's own writes end first, so that none lands after the write that clears it.
  const commit = <T>(write: () => Promise<T>): Promise<T> => draft.drop().then(write);

  const [picking, setPicking] = useState(false);
  const picked = useRef<string[]>([]);
  const open = useRef(false);
  const letGoOfPicks = useCallback(() => {
    covers.release(picked.current);
    // A stray that stays is swept at the next start.
    draft
      .flush()
      .then(covers.sweep)
      .catch(() => undefined);
  }, [covers, draft]);
  useEffect(() => {
    open.current = true;
    return () => {
      open.current = false;
      letGoOfPicks();
    };
  }, [letGoOfPicks]);

  return {
    keepDraft: draft.save,
    async discardDraft() {
      draft.save({});
      await draft.flush();
    },
    picking,
    async pickCover() {
      setPicking(true);
      const name = await pickCover(covers).finally(() => setPicking(false));
      if (name) picked.current.push(name);
      if (open.current) return name;
      letGoOfPicks();
      return null;
    },
    create: (fields) => commit(() => repository.write(createTrip, fields)),
    async update(id, changes, movePlans) {
      await commit(() => repository.write(updateTrip, id, changes, movePlans));
      if ('notes' in changes) forgetTypedNotes(id);
    },
  };
}
