// The trip is sent, a companion edits the file, and it is merged. Sending is a step of its own.
import { appendFileSync, renameSync, writeFileSync } from 'node:fs';

import { forCompanion, getSnapshot, newId, prepareToSend, type Snapshot } from '@/db';
import { afterAddOrDelete, afterEdit, type Versions } from '@/libs/merge/versions';
import type { ItemFields } from '@/libs/records';
import { itemRecord } from '@/libs/records/item';
import { writeArchive } from '@/services/backup/archive';
import type { Storage } from '@/services/storage';
import { addFile, quiet } from '@/testing/backup';
import { itemFields, onDevice } from '@/testing/storage';

import { keepTrip } from './backup-operations';
import { label, onTrip, remove, someDay, type Operation, type Step, type Write } from './choices';
import { copyOf } from './world';

type Edits = { plan: ItemFields; notes: string; cover: string; deletedBudget?: string };

const COMPANION = 'companion';
const COVER_FILE = 'theirs.jpg';
const CHOICES = { expenses: true, attachmentIds: [] };
const theirFile = (): string => onDevice('outside', 'from-companion');

/** Edits the file's records, and stamps them as the companion's phone would. */
function edit(snapshot: Snapshot, { plan, notes, deletedBudget }: Edits): void {
  const trip = snapshot.trips[0]!;
  function stamp(list: string, key: string, next: (last: Versions) => Versions, deleted = false) {
    const last = snapshot.stamps.find((each) => each.list === list && each.key === key);
    if (last) remove(snapshot.stamps, last);
    const versions = next(last?.versions ?? {});
    snapshot.stamps.push({ id: newId(), tripId: trip.id, list, key, deleted, versions });
  }
  const addedOrDeleted = (last: Versions) => afterAddOrDelete(last, COMPANION);

  Object.assign(trip, { notes, coverFile: COVER_FILE });
  stamp('trips', trip.id, (last) => afterEdit(last, ['notes', 'coverFile'], COMPANION));

  const sameDay = snapshot.items.filter(({ dayDate }) => dayDate === plan.dayDate);
  const position = Math.max(0, ...sameDay.map((each) => each.position + 1));
  const added = { ...plan, id: newId(), tripId: trip.id, position, done: false, doneAt: null };
  snapshot.items.push(itemRecord.parse(added));
  stamp('items', added.id, addedOrDeleted);

  if (!deletedBudget) return;
  snapshot.budgetLines = snapshot.budgetLines.filter(({ currency }) => currency !== deletedBudget);
  stamp('budgetLines', deletedBudget, addedOrDeleted, true);
}

const exchange =
  (title: string, edits: Edits): Write =>
  async ({ repository }, idOf) => {
    const tripId = idOf(title)!;
    await repository.write(prepareToSend, tripId, CHOICES);
    const snapshot = forCompanion(await repository.read(getSnapshot, [tripId]), CHOICES);
    edit(snapshot, edits);
    const unfinished = `${theirFile()}.part`;
    writeFileSync(unfinished, '');
    await writeArchive(
      { savedAt: new Date().toISOString(), partial: true, snapshot },
      async () => new TextEncoder().encode(edits.cover),
      (bytes) => appendFileSync(unfinished, bytes),
      quiet,
    );
    renameSync(unfinished, theirFile());
  };

const undos = new WeakMap<Storage, () => Promise<void>>();

const mergeFile = onTrip((world, dice, trip) => {
  const budget = dice.pick(trip.lines);
  const edits = {
    plan: itemFields({ title: label(world, 'Item'), dayDate: someDay(dice) }),
    notes: label(world, 'Notes'),
    cover: label(world, 'Cover'),
    deletedBudget: budget?.currency,
  };
  const sent: Step = { name: 'sendTrip', write: exchange(trip.title, edits), after: copyOf(world) };

  keepTrip(world, trip);
  Object.assign(trip, { notes: edits.notes, cover: edits.cover });
  trip.items.push({ ...edits.plan, done: false });
  if (budget) remove(trip.lines, budget);
  const write: Write = async (storage, idOf) => {
    const { undo } = await addFile(storage, theirFile(), { merging: [idOf(trip.title)!] });
    undos.set(storage, undo);
  };
  return Object.assign(write, { earlier: [sent] });
});

export const MERGE_OPERATIONS: Record<string, Operation> = {
  mergeFile,

  undoMerge(world, dice) {
    const after = copyOf(world);
    const write = mergeFile(after, dice);
    if (!write) return undefined;
    world.labels = after.labels;
    const earlier = [...(write.earlier ?? []), { name: 'mergeFile', write, after }];
    return Object.assign((storage: Storage) => undos.get(storage)!(), { earlier });
  },
};
