// A trip, a plan or an expense lists its attachments in `files`. Each file holds its own name.
import { addAttachments, deleteAttachment, getSnapshot } from '@/db';
import type { AttachmentOwner } from '@/libs/records/attachment';

import {
  deleteUndoably,
  label,
  onTrip,
  remove,
  undoLastDelete,
  type Operation,
  type Write,
} from './choices';
import { copyOf, type IdFinder, type ModelTrip, type WithFiles, type World } from './world';

type Owner = { record: WithFiles; ids(idOf: IdFinder): AttachmentOwner };

function ownersIn(trip: ModelTrip): Owner[] {
  const owner = (record: WithFiles, field?: string, text?: string): Owner => ({
    record,
    ids(idOf) {
      const tripId = idOf(trip.title)!;
      return { tripId, ...(field && { [field]: idOf(tripId + text) }) };
    },
  });
  return [
    owner(trip),
    ...trip.items.map((each) => owner(each, 'itemId', each.title)),
    ...trip.expenses.map((each) => owner(each, 'expenseId', each.description)),
  ];
}

const attachFile = onTrip((world, dice, trip) => {
  const { record, ids } = dice.pick(ownersIn(trip))!;
  const name = label(world, 'Ticket');
  record.files = [...(record.files ?? []), name];
  return async ({ repository, storedFiles }, idOf) => {
    const file = await storedFiles.add(new Uint8Array(Buffer.from(name)), 'pdf');
    try {
      await repository.write(addAttachments, ids(idOf), [{ name, type: 'pdf', file }]);
    } finally {
      storedFiles.release([file]);
      await storedFiles.removeOrphans().catch(() => undefined);
    }
  };
});

const deleteFile: Operation = (world, dice) => {
  const owner = dice.pick(
    world.records.trips.flatMap(ownersIn).filter(({ record }) => record.files),
  );
  const files = owner?.record.files;
  if (!files) return undefined;
  const [name] = remove(files, dice.pick(files)!);
  if (files.length === 0) delete owner.record.files;
  return async (storage, idOf) => {
    const { attachments } = await storage.repository.read(getSnapshot, [owner.ids(idOf).tripId]);
    await deleteUndoably(
      storage,
      deleteAttachment,
      attachments.find((each) => each.name === name)!.id,
    );
  };
};

export const ATTACHMENT_OPERATIONS: Record<string, Operation> = {
  attachFile,
  deleteAttachment: deleteFile,

  undoDeleteAttachment(world, dice) {
    const after: World = copyOf(world);
    const write = deleteFile(after, dice);
    const undo: Write = (storage) => undoLastDelete(storage);
    return write && Object.assign(undo, { earlier: [{ name: 'deleteAttachment', write, after }] });
  },
};
