import { useState } from 'react';

import type { ChosenTrips, OpenBackup } from '@/hooks/use-backup';
import { useMergePreviews, type TripPreview } from '@/hooks/use-merge';
import { countByTrip } from '@/libs/backup/format';
import type { Answers, Conflict } from '@/libs/merge/merge-trip';

import type { Incoming, TripChoice } from './incoming-trip';
import { describeChanges } from './merge-words';

export type Row =
  | { incoming: Incoming; choice: TripChoice; preview?: TripPreview }
  | { conflict: Conflict; preview: TripPreview };

type TripChoices = {
  /** Each trip, followed by its conflicts if it is to be merged. */
  rows: Row[];
  chosen: ChosenTrips;
  unanswered: number;
  comparing: boolean;
  /** The chosen trips are all to be merged, and that would change nothing. */
  nothingNew: boolean;
  error?: unknown;
  choose(tripId: string, choice: TripChoice): void;
  answer(answers: Answers): void;
  compareAgain(): void;
};

function incomingTrips({ backup: { snapshot }, here }: OpenBackup): Incoming[] {
  const counts = countByTrip(snapshot);
  const mine = new Map(here.map((trip) => [trip.id, trip]));
  return snapshot.trips.map((trip) => ({
    trip,
    counts: counts.get(trip.id) ?? { items: 0, expenses: 0 },
    mine: mine.get(trip.id),
  }));
}

const isUpToDate = (preview?: TripPreview): boolean =>
  preview?.conflicts.length === 0 && describeChanges(preview.summary).length === 0;

/** The traveller's choice for each trip of a file. Nothing is compared unless `tripByTrip`. */
export function useTripChoices(open: OpenBackup, tripByTrip: boolean): TripChoices {
  const [choices, setChoices] = useState<Record<string, TripChoice>>({});
  const [answered, setAnswered] = useState<Answers>({});

  const trips = incomingTrips(open);
  const ifHere = open.backup.isEarlierCopy ? 'replace' : 'merge';
  const choiceFor = ({ trip, mine }: Incoming): TripChoice =>
    choices[trip.id] ?? (mine ? ifHere : 'add');
  const idsWith = (...wanted: TripChoice[]): string[] =>
    trips.filter((each) => wanted.includes(choiceFor(each))).map(({ trip }) => trip.id);
  const merging = tripByTrip ? idsWith('merge') : [];
  const { previews, error, refresh } = useMergePreviews(open, merging.length > 0);

  const rows = trips.flatMap((incoming): Row[] => {
    const choice = choiceFor(incoming);
    const preview = tripByTrip && choice === 'merge' ? previews?.get(incoming.trip.id) : undefined;
    const conflicts = preview?.conflicts.map((conflict) => ({ conflict, preview })) ?? [];
    return [{ incoming, choice, preview }, ...conflicts];
  });
  const asked = rows.flatMap((row) => ('conflict' in row ? row.conflict.id : []));
  const answers = Object.fromEntries(
    asked.flatMap((id) => (answered[id] ? [[id, answered[id]]] : [])),
  );

  return {
    rows,
    chosen: { adding: idsWith('add', 'replace'), replacing: idsWith('replace'), merging, answers },
    unanswered: asked.length - Object.keys(answers).length,
    nothingNew:
      merging.length > 0 &&
      idsWith('add', 'replace').length === 0 &&
      merging.every((id) => isUpToDate(previews?.get(id))),
    comparing: merging.length > 0 && !previews,
    error: merging.length > 0 ? error : undefined,
    choose: (tripId, choice) => setChoices((others) => ({ ...others, [tripId]: choice })),
    answer: (added) => setAnswered((others) => ({ ...others, ...added })),
    compareAgain: refresh,
  };
}
