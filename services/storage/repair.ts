// A repair writes the next database beside the damaged one, which it keeps. Creating the new one's
// folder under `started/` is the single step that puts it in use.
import { rebuildDatabase, safetyCopyOf } from '@/db';
import type { PlaceholderNames, RepairSources, Repository } from '@/db';
import { withAppErrors, type AppError } from '@/libs/app-error';
import { createListeners } from '@/libs/listeners';
import type { RepairOutcome } from '@/libs/repair/outcome';
import { files } from '@/services/files';

import { copyWriter, readCopy, readValue, removeCopy, writeValue } from './copy-files';
import {
  listDatabases,
  moveOutOfPool,
  readDatabase,
  removeDatabases,
  sizeOf,
} from './database-files';
import { databaseName, isOldSpare, numberOf, outcomeFile, startedFolder } from './names';
import { readNumbers } from './numbers';
import type { Spare } from './spare';

export type DamageEvent = 'found' | 'repaired';

export type Repairs = {
  /** Compares the database with its copy, and rebuilds it if it is damaged. The storage stays open. */
  repairIfDamaged(options?: { silently?: boolean }): Promise<void>;
  /** Listens for damage that any call meets, and for each repair that is not silent. */
  onDamage(listener: (event: DamageEvent) => void): () => void;
};

/** In bytes, what an empty database and its log take. */
const SMALLEST_REBUILD = 512 * 1024;

let placeholderNames: PlaceholderNames = { trip: '?', category: '?' };

/** The screens supply the wording, since a backup or an erase can start a repair by itself. */
export function setPlaceholderNames(names: PlaceholderNames): void {
  placeholderNames = names;
}

export async function readRepairSources(number: number): Promise<RepairSources> {
  const name = databaseName(number);
  const own = (await listDatabases()).filter((each) => numberOf(each) === number);
  const unchecked = own.find(isOldSpare) ?? safetyCopyOf(name);
  return {
    ...(await readCopy(number)),
    readDamaged: () => readDatabase(name),
    readUnchecked: () => readDatabase(unchecked),
    names: placeholderNames,
  };
}

/** SQLite can report a full disk as any I/O error, so a trial write finds out whether it is one. */
async function throwIfDiskFull(number: number): Promise<void> {
  const size = Math.max(SMALLEST_REBUILD, await sizeOf(databaseName(number)));
  const trial = outcomeFile(number + 1);
  await files.write(trial, new Uint8Array(size)).finally(() => removeCopy(number + 1));
}

function replaceDamaged(number: number): Promise<string> {
  return withAppErrors(() => rebuildAsNext(number)).catch(async (error: AppError) => {
    if (error.fault === 'failed') await throwIfDiskFull(number);
    throw error;
  });
}

/** Returns the name of the database that is now in use. */
async function rebuildAsNext(number: number): Promise<string> {
  const next = number + 1;
  // An interrupted repair can have left files that take the room which this one needs.
  await removeDatabases((name) => numberOf(name) > number);
  await removeCopy(next);
  await moveOutOfPool(number);

  const { outcome, copy } = await rebuildDatabase(
    databaseName(next),
    await readRepairSources(number),
  );
  await writeValue(outcomeFile(next), outcome);
  // If there is no room for a spare, the next comparison makes one.
  const writer = copyWriter(next);
  await writer.writeSpare(copy, (await writer.digest(copy)).correction, []).catch(() => undefined);
  await files.makeFolder(startedFolder(next));
  return databaseName(next);
}

/** For a storage that could not be opened. */
export function repairStorage(): Promise<void> {
  return withAppErrors(async () => {
    await replaceDamaged((await readNumbers()).inUse);
  });
}

export function repairsFor(repository: Repository, spare: Spare): Repairs {
  const events = createListeners<DamageEvent>();
  let repairing = false;
  repository.onDamage(() => repairing || events.emit('found'));

  async function repair(): Promise<boolean> {
    repairing = true;
    try {
      if (!(await spare.isDamaged())) return false;
      await repository.replaceDatabase(() => replaceDamaged(numberOf(repository.name())));
      return true;
    } finally {
      repairing = false;
    }
  }

  return {
    async repairIfDamaged({ silently = false } = {}) {
      if (!(await spare.whileIdle(repair))) return;
      // The repair has happened, so nothing that follows may make it look failed.
      await moveOutOfPool(numberOf(repository.name())).catch(() => undefined);
      await repository.flush().catch(() => undefined);
      await repository.announceNewData();
      if (!silently) await events.emit('repaired');
    },
    onDamage: events.add,
  };
}

/** The outcome of the repair that made this database, until the traveller has seen it. */
export async function readRepairOutcome(repository: Repository): Promise<RepairOutcome | null> {
  const number = numberOf(repository.name());
  return (number > 1 && (await readValue<RepairOutcome>(outcomeFile(number)))) || null;
}

export function removeRepairOutcome(repository: Repository): Promise<void> {
  return files.remove(outcomeFile(numberOf(repository.name())));
}
