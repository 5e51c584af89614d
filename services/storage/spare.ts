// A new spare is made beside the old one, which goes only once the new one has checked out. So of
// two spares, the older is the one to trust.
import { spareChangeOf, type Repository } from '@/db';
import { createQueue } from '@/libs/queue';
import type { SinceSpare } from '@/libs/repair/merge';
import { withAppErrors } from '@/libs/app-error';

import { listDatabases, removeDatabases } from './database-files';
import { numberOf, spareName, spareTimeOf } from './names';
import { readSpareNotes, removeSpareNotes, writeSpareNotes } from './spare-notes';

export type Spare = {
  /** Copies the database, unless the spare is up to date. Rejects as `damaged` if the database is. */
  renew(): Promise<void>;
  discard(): Promise<void>;
  /** Runs `work` once no copy is being made, and makes none until it ends. */
  whileIdle<T>(work: () => Promise<T>): Promise<T>;
  since(): Promise<SinceSpare>;
};

type State = SinceSpare & {
  number: number;
  /** Until a first spare is begun, there is nothing to keep notes for. */
  hasSpare: boolean;
  /** Whether the file of notes says what this does. */
  noted: boolean;
};

export async function findSpare(number: number): Promise<string | undefined> {
  return (await listDatabases()).find((name) => numberOf(name) === number && spareTimeOf(name));
}

const removeSpares = (number: number, except?: string): Promise<void> =>
  removeDatabases((name) => numberOf(name) === number && spareTimeOf(name) > 0 && name !== except);

export async function removeUnfinishedSpares(number: number): Promise<void> {
  await removeSpares(number, await findSpare(number));
}

export function keepSpare(repository: Repository): Spare {
  const [whileIdle, inTurn] = [createQueue(), createQueue()];
  let state: State | undefined;
  let writes = 0;

  function withState<T>(work: (current: State) => Promise<T>): Promise<T> {
    return inTurn(async () => {
      const number = numberOf(repository.name());
      if (state?.number !== number) {
        const [notes, spare] = await Promise.all([readSpareNotes(number), findSpare(number)]);
        state = { ...notes, number, hasSpare: Boolean(spare), noted: notes.changed };
      }
      return work(state);
    });
  }

  async function note(current: State): Promise<void> {
    current.changed = true;
    if (!current.hasSpare || current.noted) return;
    await writeSpareNotes(current.number, current.deleted);
    current.noted = true;
  }

  async function clearNotes(current: State): Promise<void> {
    await removeSpareNotes(current.number);
    Object.assign(current, { changed: false, deleted: new Set(), noted: false });
  }

  repository.onWrite((report) => {
    const change = spareChangeOf(report);
    if (!change) return undefined;
    writes++;
    return withState((current) => {
      for (const [key, gone] of change.deleted) {
        if (gone === current.deleted.has(key)) continue;
        current.deleted[gone ? 'add' : 'delete'](key);
        current.noted = false;
      }
      return note(current);
    });
  });

  async function renew(): Promise<void> {
    const number = numberOf(repository.name());
    const old = await findSpare(number);
    const changed = await withState(async (current) => current.changed);
    // A kill or a full disk can have kept a change out of the notes.
    if (old && !changed && (await repository.countsAgreeWith(old))) return;

    await removeUnfinishedSpares(number);
    // With the note, a copy that is cut short by a kill is made again at the next start.
    await withState((current) => note(Object.assign(current, { hasSpare: true })));
    const writesBefore = writes;
    const name = spareName(number, Math.max(Date.now(), spareTimeOf(old ?? '') + 1));
    await repository.copyChecked(name);
    await removeSpares(number, name);
    await withState(async (current) => {
      if (writes === writesBefore) await clearNotes(current);
    });
  }

  async function discard(): Promise<void> {
    await removeSpares(numberOf(repository.name()));
    await withState((current) => clearNotes(Object.assign(current, { hasSpare: false })));
  }

  return {
    renew: () => whileIdle(() => withAppErrors(renew)),
    discard: () => whileIdle(discard),
    whileIdle,
    since: () => withState(async ({ changed, deleted }) => ({ changed, deleted })),
  };
}
