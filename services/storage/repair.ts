// A repair writes the next database beside the damaged one, which it only reads. Making the new
// one's sign of use is the single step that puts it in the other's place.
import { rebuildDatabase, safetyCopyOf, type Remains, type Repository } from '@/db';
import type { SinceSpare } from '@/libs/repair/merge';
import { repairReportRule, type RepairReport } from '@/libs/repair/report';
import { toAppError, withAppErrors } from '@/libs/app-error';
import { files } from '@/services/files';

import { listDatabases, moveOutOfPool, readDatabase, removeDatabases } from './database-files';
import { readJson, writeJson } from './json-files';
import { databaseName, numberOf, repairReportFile, spareTimeOf, startedSign } from './names';
import { readNumbers } from './numbers';
import { findSpare, type Spare } from './spare';
import { readSpareNotes } from './spare-notes';

export type Repairs = {
  /** Checks the whole database, and rebuilds it if it is damaged. The storage stays open. */
  repairIfDamaged(options?: { silently?: boolean }): Promise<void>;
  /** Hears of damage that a read or a write meets, and of each repair that is not silent. */
  onDamage(listener: (event: 'found' | 'repaired') => void): () => void;
};

/** The copy to fill gaps from: the spare or, if an upgrade was the last thing done, its safety copy. */
async function findFallback(number: number): Promise<string | undefined> {
  const safetyCopy = safetyCopyOf(databaseName(number));
  return (await findSpare(number)) ?? (await listDatabases()).find((name) => name === safetyCopy);
}

export async function readRemains(number: number, since?: SinceSpare): Promise<Remains> {
  const fallback = await findFallback(number);
  return {
    damaged: await readDatabase(databaseName(number)),
    spare: fallback ? await readDatabase(fallback) : null,
    since: since ?? (await readSpareNotes(number)),
  };
}

/** Gives the name of the database that is now in use. */
async function replaceDamaged(number: number, since?: SinceSpare): Promise<string> {
  const [damaged, rebuilt] = [databaseName(number), databaseName(number + 1)];
  const fallback = await findFallback(number);
  // Unfinished copies would take the room that the new database needs.
  await removeDatabases(
    (name) => numberOf(name) >= number && name !== damaged && name !== fallback,
  );
  await moveOutOfPool(number);

  const losses = await rebuildDatabase(rebuilt, await readRemains(number, since));
  const spareTime = spareTimeOf(fallback ?? '');
  const spareAt = spareTime ? new Date(spareTime).toISOString() : null;
  await writeJson(repairReportFile(number + 1), { spareAt, losses } satisfies RepairReport);
  await files.makeFolder(startedSign(number + 1));
  return rebuilt;
}

/** For a storage that could not be opened. */
export function repairStorage(): Promise<void> {
  return withAppErrors(async () => {
    await replaceDamaged((await readNumbers()).inUse);
  });
}

export function repairsFor(repository: Repository, spare: Spare): Repairs {
  const listeners = new Set<Parameters<Repairs['onDamage']>[0]>();
  let repairing = false;
  repository.onDamage(() => {
    if (!repairing) listeners.forEach((listener) => listener('found'));
  });

  async function isDamaged(): Promise<boolean> {
    try {
      await repository.checkUp('integrity_check');
      return false;
    } catch (error) {
      if (toAppError(error).fault !== 'damaged') throw error;
      return true;
    }
  }

  async function repair(): Promise<boolean> {
    repairing = true;
    try {
      if (!(await isDamaged())) return false;
      const number = numberOf(repository.name());
      await repository.replaceDatabase(async () => replaceDamaged(number, await spare.since()));
      return true;
    } finally {
      repairing = false;
    }
  }

  return {
    async repairIfDamaged({ silently = false } = {}) {
      if (!(await spare.whileIdle(repair))) return;
      // The repair has happened, so none of what follows may report it as failed.
      await moveOutOfPool(numberOf(repository.name())).catch(() => undefined);
      await repository.flush().catch(() => undefined);
      await repository.announceNewData();
      if (!silently) listeners.forEach((listener) => listener('repaired'));
    },
    onDamage(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
  };
}

/** What the repair that made this database could not save, until the traveller has been told. */
export async function readRepairReport(repository: Repository): Promise<RepairReport | null> {
  const number = numberOf(repository.name());
  if (number === 1) return null;
  const report = await readJson(repairReportFile(number), repairReportRule);
  return typeof report === 'string' ? null : report;
}

export function removeRepairReport(repository: Repository): Promise<void> {
  return files.remove(repairReportFile(numberOf(repository.name())));
}
